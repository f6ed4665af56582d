// Each process that the tests start inherits these.

// No test crashes PostgreSQL itself, so no commit need wait for the disk.
process.env.PGOPTIONS ??= "-c synchronous_commit=off";
// Short-lived objects are collected less often.
process.env.NODE_OPTIONS ||= "--max-semi-space-size=48";
