import { constants, getPriority, setPriority } from "node:os";
import { Worker } from "node:worker_threads";
import workerpool from "workerpool";
import { MB } from "@/config/limits";
import { isAppError, type ErrorBody } from "@/lib/errors/app-error";
import { CHILD_MEMORY_MB } from "./task";

export type Outcome = { result: unknown } | { refusal: ErrorBody };

const watchdog = new Worker(new URL("./watchdog.mjs", import.meta.url), {
  workerData: CHILD_MEMORY_MB * MB,
  execArgv: [],
});
watchdog.unref();

async function runTask(module: string, input: unknown): Promise<Outcome> {
  const { run } = await import(new URL(`../${module}.ts`, import.meta.url).href);

  try {
    watchdog.postMessage(true);
    return { result: await run(input, workerpool.workerEmit) };
  } catch (error) {
    if (isAppError(error)) return { refusal: error.body };
    throw error;
  } finally {
    watchdog.postMessage(false);
  }
}

// Jobs and visitors give way to the server and to work that a user is waiting for.
if (["job", "visitor"].includes(process.argv[2]))
  setPriority(Math.max(getPriority(), constants.priority.PRIORITY_BELOW_NORMAL));

// Ctrl+C reaches the whole group. The parent ends us once our work is done.
process.on("SIGINT", () => undefined);

// The channel to a parent that has died fails here.
process.on("error", () => process.exit(1));

workerpool.worker({ runTask });
