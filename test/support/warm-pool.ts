import { createProcessPool, type ProcessPool } from "@/server/pool/process-pool";

/**
 * One pool for all the files that a Vitest worker runs, since a child takes seconds to load its
 * libraries. Nothing stops it: its children end with their parent.
 */
export const warmPool: ProcessPool = createProcessPool();
