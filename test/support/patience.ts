import { setTimeout as sleep } from "node:timers/promises";

const SHORTEST_PAUSE_MS = 30;
const LONGEST_PAUSE_MS = 400;

/** Pauses for a tenth of the time waited so far, so that asking takes little CPU from the work itself. */
export function pauseSince(startedAt: number) {
  const tenth = (Date.now() - startedAt) / 10;
  return sleep(Math.min(Math.max(tenth, SHORTEST_PAUSE_MS), LONGEST_PAUSE_MS));
}
