import { availableParallelism } from "node:os";

/** What a task's module exports as `run`. Input and result cross processes by structured clone. */
export type TaskFunction = (input: never, report: (progress: unknown) => void) => unknown;

/**
 * Heavy or untrusted work, done in a child process. Declare it with a type-only import of its
 * function, so that its libraries load in the child alone.
 */
export interface Task<Run extends TaskFunction> {
  /** From `src/server/`, as in `indexing/tasks/read`. */
  module: string;
  /**
   * Each lane has its own processes, so a queue of jobs never holds up someone who waits. Nor does
   * the grammar checker, which takes seconds to load into each process that meets it.
   */
  lane: "request" | "job" | "grammar";
  timeoutMs: number;
  readonly run?: Run;
}

export const CHILD_MEMORY_MB = 2_048;

/** The cores that one process puts to use. A larger machine runs more processes. */
export const CORES = Math.min(availableParallelism(), 8);
