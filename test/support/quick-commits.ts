// No test crashes PostgreSQL itself, so no commit need wait for the disk. Each process that the
// tests start inherits this.
process.env.PGOPTIONS ??= "-c synchronous_commit=off";
