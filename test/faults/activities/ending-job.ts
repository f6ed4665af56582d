import { clearExpiredJob } from "@/server/accounts/expiry";
import { enqueue } from "@/server/jobs/job";
import { finishJobs } from "@test/faults/aftermath";
import type { Activity } from "./activity";

/** A job has run, and the queue has not recorded it. */
export const endingJob: Activity = async (stage) => {
  const marker = crypto.randomUUID();

  const reached = await stage.gates.close("_private_jobs", marker);
  await enqueue(stage.db, clearExpiredJob.kind, { marker });
  await reached();

  return { check: () => finishJobs(stage) };
};
