import type { CslItem } from "@/lib/citations/csl";
import { isAppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { Job, JobKind } from "@/server/jobs/job";
import { GUESS_DETAILS } from "@/server/library/indexing-queue";
import { applyGuesses } from "@/server/library/update-file";
import {
  findAssignment,
  queueScans,
  readTyped,
  readWithScans,
  type Assignment,
  type ScansJobKind,
} from "./assignment";
import { lockAttachment } from "./outcome";

const GUESS_FROM_SCANS: ScansJobKind = { name: "guess-from-scans" };

function saveGuesses(db: Db, attachmentId: string, guesses: Partial<CslItem>): Promise<void> {
  return transact(db, async (trx) => {
    const attachment = await lockAttachment(trx, attachmentId);
    if (attachment?.isPrimary) await applyGuesses(trx, attachment.fileId, guesses);
  });
}

/** Reads an indexed attachment for its details alone: its text, status and charge stay as they are. */
function guessingJob<Payload extends { attachmentId: string }>(
  kind: JobKind<Payload>,
  step: (context: Context, attachment: Assignment, payload: Payload) => Promise<void>,
): Job<Payload> {
  return {
    kind,

    async run(context, payload) {
      const attachment = await findAssignment(context.db, payload.attachmentId);

      try {
        if (attachment) await step(context, attachment, payload);
      } catch (error) {
        // A file that cannot be read has no details to give.
        if (!isAppError(error)) throw error;
      }
    },
  };
}

export const guessDetailsJob = guessingJob(GUESS_DETAILS, async (context, attachment) => {
  const typed = await context.cores.atOnce(() => readTyped(context, attachment));

  if ("scans" in typed) await queueScans(context.db, GUESS_FROM_SCANS, attachment, typed);
  else await saveGuesses(context.db, attachment.id, typed.guesses);
});

export const guessFromScansJob = guessingJob(
  GUESS_FROM_SCANS,
  async (context, attachment, { scans }) => {
    const { whole } = await readWithScans(context, attachment, scans);
    await saveGuesses(context.db, attachment.id, whole.guesses);
  },
);
