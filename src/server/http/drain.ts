import { setTimeout as sleep } from "node:timers/promises";
import type { Context } from "@/server/context";

/** How long a process that is told to stop waits for what it has begun. */
export const DRAIN_MS = 20_000;
const CHECK_EVERY_MS = 50;

const workInProgress = (context: Context): { count: number } =>
  context.shared("work in progress", () => ({ count: 0 }));

/** Makes a shutdown wait until the function returned is called. */
export function beginWork(context: Context): () => void {
  const work = workInProgress(context);

  work.count += 1;
  return () => void (work.count -= 1);
}

export async function drain(context: Context): Promise<void> {
  const deadline = Date.now() + DRAIN_MS;
  while (workInProgress(context).count > 0 && Date.now() < deadline) await sleep(CHECK_EVERY_MS);
}
