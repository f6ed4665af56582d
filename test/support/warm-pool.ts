import pLimit from "p-limit";
import { createProcessPool, type ProcessPool } from "@/server/pool/process-pool";

const pool = createProcessPool();
const inTurn = pLimit(1);

/**
 * One pool for all the files that a Vitest worker runs, with as few children as will do, since each
 * takes seconds to load its libraries. Jobs still race. Nothing stops it: its children end with their parent.
 */
export const warmPool: ProcessPool = {
  ...pool,
  run: (task, ...rest) =>
    task.lane === "job" ? pool.run(task, ...rest) : inTurn(() => pool.run(task, ...rest)),
  forVisitors: () => warmPool,
};
