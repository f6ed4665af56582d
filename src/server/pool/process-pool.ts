import { fileURLToPath } from "node:url";
import workerpool, { type Pool } from "workerpool";
import { AppError } from "@/lib/errors/app-error";
import type { Running } from "@/server/shutdown";
import type { Outcome } from "./child";
import { CHILD_MEMORY_MB, CORES, type Task, type TaskFunction } from "./task";

const MAX_WAITING_VISITORS = 200;

export interface ProcessPool extends Running {
  /** Throws the task's own `AppError`, or one that names the cap that it passed. */
  run<Run extends TaskFunction>(
    task: Task<Run>,
    input: Parameters<Run>[0],
    onProgress?: Parameters<Run>[1],
  ): Promise<Awaited<ReturnType<Run>>>;
  /** The cores that no task holds, over which one piece of work may spread. A visitor gets none. */
  freeCores(): number;
  /** The same pool for people with no account. Their work has a narrow lane of its own, so it never holds up a user's. */
  forVisitors(): ProcessPool;
}

function createLane(name: string, maxWorkers: number): Pool {
  return workerpool.pool(fileURLToPath(new URL("./child.ts", import.meta.url)), {
    workerType: "process",
    maxWorkers,
    forkArgs: [name],
    forkOpts: {
      serialization: "advanced",
      execArgv: ["--import", "tsx", `--max-old-space-size=${CHILD_MEMORY_MB}`],
    },
  });
}

function nameCause(error: Error): Error {
  if (error.name === "TimeoutError") return new AppError("task_timed_out");
  // V8 aborts when its heap is full, and the watchdog signals when anything else passes the cap.
  // A kill from outside says nothing of the task, so a job tries again.
  return /SIGABRT|SIGUSR2/.test(error.message) ? new AppError("task_out_of_memory") : error;
}

function poolOver(
  lanes: Record<Task<TaskFunction>["lane"] | "visitor", Pool>,
  isVisitor: boolean,
): ProcessPool {
  return {
    async run<Run extends TaskFunction>(
      task: Task<Run>,
      input: unknown,
      onProgress?: Parameters<Run>[1],
    ): Promise<Awaited<ReturnType<Run>>> {
      const lane = lanes[isVisitor ? "visitor" : task.lane];
      if (isVisitor && lane.stats().pendingTasks >= MAX_WAITING_VISITORS)
        throw new AppError("rate_limit");

      const running = lane
        .exec("runTask", [task.module, input], {
          on: (progress) => onProgress?.(progress),
        })
        .timeout(task.timeoutMs);

      const outcome: Outcome = await Promise.resolve(running).catch((error: Error) => {
        throw nameCause(error);
      });

      if ("refusal" in outcome) throw new AppError(outcome.refusal.code, outcome.refusal);
      return outcome.result as Awaited<ReturnType<Run>>;
    },

    freeCores() {
      const busy = Object.values(lanes).reduce((sum, each) => sum + each.stats().busyWorkers, 0);
      return isVisitor ? 0 : Math.max(CORES - busy, 0);
    },

    forVisitors: () => poolOver(lanes, true),

    async stop() {
      await Promise.all(Object.values(lanes).map((lane) => lane.terminate(true)));
    },
  };
}

export function createProcessPool(): ProcessPool {
  const lanes = {
    request: createLane("request", CORES),
    // One more than bulk work can take, so that a single upload finds a process free.
    job: createLane("job", CORES + 1),
    grammar: createLane("grammar", Math.ceil(CORES / 2)),
    visitor: createLane("visitor", Math.ceil(CORES / 2)),
  };

  return poolOver(lanes, false);
}
