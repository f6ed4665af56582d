import { setTimeout as sleep } from "node:timers/promises";

const TEST_MS = 60_000;

/** Quotas and counts go by the day in UTC. Lets midnight pass first, if it could fall within a test. */
export async function avoidMidnight() {
  const leftMs = new Date().setUTCHours(24, 0, 0, 0) - Date.now();
  if (leftMs < TEST_MS) await sleep(leftMs + 1_000);
}
