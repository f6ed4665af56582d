import { AppError, isAppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Job, JobKind } from "@/server/jobs/job";
import { INDEX_ATTACHMENT, INDEX_BACKLOG } from "@/server/library/indexing-queue";
import { findAssignment, type Assignment } from "./assignment";
import { releasePages, saveRefusal } from "./outcome";
import { INDEX_SCANS, indexAttachment, indexScans } from "./pipeline";

/** A step of the pipeline as a job. It is skipped unless its attachment is still indexing. */
function indexingJob<Payload extends { attachmentId: string }>(
  kind: JobKind<Payload>,
  step: (context: Context, attachment: Assignment, payload: Payload) => Promise<void>,
): Job<Payload> {
  return {
    kind,

    async run(context, payload) {
      const attachment = await findAssignment(context.db, payload.attachmentId);
      if (attachment?.indexingStatus !== "indexing")
        return releasePages(context.db, payload.attachmentId);

      try {
        await step(context, attachment, payload);
      } catch (error) {
        // What is wrong with the file stays wrong. Anything else is worth another attempt.
        if (!isAppError(error)) throw error;
        await saveRefusal(context.db, attachment.id, error);
      }
    },

    giveUp: ({ db }, { attachmentId }) => saveRefusal(db, attachmentId, new AppError("unexpected")),
  };
}

export const indexAttachmentJob = indexingJob(INDEX_ATTACHMENT, (context, attachment) =>
  context.cores.atOnce(() => indexAttachment(context, attachment)),
);

export const indexBacklogJob = indexingJob(INDEX_BACKLOG, (context, attachment) =>
  context.cores.inTurn(() => indexAttachment(context, attachment)),
);

export const indexScansJob = indexingJob(INDEX_SCANS, indexScans);
