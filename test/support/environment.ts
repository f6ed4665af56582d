// Each process that the tests start inherits these.
import { constants, getPriority, setPriority } from "node:os";

// No test crashes PostgreSQL itself, so no commit need wait for the disk.
process.env.PGOPTIONS ??= "-c synchronous_commit=off";

// The app does jobs and visitors' work at this priority. Any higher, the tests would starve what they wait for.
setPriority(Math.max(getPriority(), constants.priority.PRIORITY_BELOW_NORMAL));
