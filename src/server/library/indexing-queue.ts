import type { Trx } from "@/server/db/connection";
import { enqueue, type JobKind } from "@/server/jobs/job";

export const INDEX_ATTACHMENT: JobKind<{ attachmentId: string }> = { name: "index-attachment" };
/** The same work, for an attachment that comes after others of its library. */
export const INDEX_BACKLOG: JobKind<{ attachmentId: string }> = { name: "index-backlog" };
export const GUESS_DETAILS: JobKind<{ attachmentId: string }> = { name: "guess-details" };

/** Past this many waiting files, a library's next one goes no further back in the queue. */
const MAX_BACKLOG_PRIORITY = 50;

/**
 * Marks an attachment as indexing and adds its job. The more files its library has waiting, the
 * later it runs, so one person's bulk import never holds up another's single upload.
 */
export async function queueIndexing(trx: Trx, attachmentId: string): Promise<void> {
  const { libraryId } = await trx
    .updateTable("attachments")
    .set({ indexingStatus: "indexing", indexingMessage: null, indexingProgress: 0 })
    .where("id", "=", attachmentId)
    .returning("libraryId")
    .executeTakeFirstOrThrow();

  const backlog = await trx
    .selectFrom("attachments")
    .select("id")
    .where("libraryId", "=", libraryId)
    .where("indexingStatus", "=", "indexing")
    .limit(MAX_BACKLOG_PRIORITY)
    .execute();

  await enqueue(
    trx,
    backlog.length > 1 ? INDEX_BACKLOG : INDEX_ATTACHMENT,
    { attachmentId },
    { key: `index:${attachmentId}`, priority: backlog.length },
  );
}

/**
 * Has an attachment read again for the file that it has moved to, if it is the primary one there.
 * One that is not yet indexed gives its guesses when it is.
 */
export async function queueGuessing(trx: Trx, attachmentId: string): Promise<void> {
  const indexed = await trx
    .selectFrom("attachments")
    .select("id")
    .where("id", "=", attachmentId)
    .where("isPrimary", "=", true)
    .where("indexingStatus", "in", ["completed", "partially_indexed"])
    .executeTakeFirst();

  if (indexed)
    await enqueue(trx, GUESS_DETAILS, { attachmentId }, { key: `guess:${attachmentId}` });
}
