import type { Selectable, Updateable } from "kysely";
import type { AppError } from "@/lib/errors/app-error";
import { release, settle } from "@/server/billing/metering";
import type { Db, Trx } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { transact } from "@/server/db/transactions";
import { announceInLibrary } from "@/server/library/access";
import { applyGuesses } from "@/server/library/update-file";
import { importMarks } from "@/server/reader/marks/import-marks";
import { reanchorAnnotations } from "@/server/reader/reanchor";
import { storeText } from "@/server/reader/text-store";
import { foldSoon } from "@/server/search/fold-terms";
import type { PackedPassages } from "@/server/search/pack-passages";
import { storePassages } from "@/server/search/store-passages";
import type { Indexed } from "./tasks/read";

const LOCKED_COLUMNS = ["id", "fileId", "createdBy", "isPrimary", "indexingStatus"] as const;

/** An attachment is paid for once, however often it is indexed. */
export function chargeKey(attachmentId: string): string {
  return `index:${attachmentId}`;
}

/** Changes an attachment that is still indexing, and has open screens follow. */
export async function updateIndexing(
  db: Db,
  attachmentId: string,
  changes: Updateable<Tables["attachments"]>,
): Promise<void> {
  const changed = await db
    .updateTable("attachments")
    .set(changes)
    .where("id", "=", attachmentId)
    .where("indexingStatus", "=", "indexing")
    .returning(["fileId", "libraryId"])
    .executeTakeFirst();
  if (!changed) return;

  const { fileId, libraryId } = changed;
  const paths = changes.indexingStatus
    ? [`/libraries/${libraryId}`, `/attachments/${attachmentId}`, "/me"]
    : [`/libraries/${libraryId}/files`];
  await announceInLibrary(db, libraryId, [`/files/${fileId}`, ...paths]);
}

/** Gives back what is still set aside for an attachment that needs no more work. */
export function releasePages(db: Db, attachmentId: string): Promise<void> {
  return transact(db, (trx) => release(trx, chargeKey(attachmentId)));
}

/**
 * Locks the file, as firmly as a change of its citation key needs, and then the attachment. Gives
 * nothing if it is gone.
 */
export async function lockAttachment(
  trx: Trx,
  attachmentId: string,
): Promise<Pick<Selectable<Tables["attachments"]>, (typeof LOCKED_COLUMNS)[number]> | undefined> {
  const attachment = trx.selectFrom("attachments").where("attachments.id", "=", attachmentId);

  await trx
    .selectFrom("files")
    .select("id")
    .where("id", "=", attachment.select("fileId"))
    .forUpdate()
    .execute();
  return attachment.select(LOCKED_COLUMNS).forNoKeyUpdate().executeTakeFirst();
}

/** Stores what was read, with its charge and its status, all at once. `shortfall` says what is missing. */
export async function saveIndexed(
  db: Db,
  attachmentId: string,
  indexed: Indexed & { packed: PackedPassages },
  shortfall: string | null,
): Promise<void> {
  const isSaved = await transact(db, async (trx) => {
    const attachment = await lockAttachment(trx, attachmentId);
    // Another run may have finished it.
    if (attachment?.indexingStatus !== "indexing") return false;

    await storeText(trx, attachmentId, indexed.reading);
    await storePassages(trx, attachment, indexed.packed);
    await reanchorAnnotations(trx, attachmentId);
    if (indexed.marks) await importMarks(trx, attachment, indexed.marks);
    // A supplement says nothing of the work itself.
    if (attachment.isPrimary) await applyGuesses(trx, attachment.fileId, indexed.guesses);

    await settle(trx, chargeKey(attachmentId));
    await updateIndexing(trx, attachmentId, {
      indexingStatus: shortfall ? "partially_indexed" : "completed",
      indexingMessage: shortfall,
      indexingProgress: 1,
      pageCount: indexed.reading.pages.length,
    });
    return true;
  });

  if (isSaved) await foldSoon(db);
  else await releasePages(db, attachmentId);
}

/** Refunds the work and says why it stopped. Without credits, the file only waits. */
export async function saveRefusal(db: Db, attachmentId: string, refusal: AppError): Promise<void> {
  const isWaiting = ["insufficient_credits", "credits_run_out"].includes(refusal.code);

  await transact(db, async (trx) => {
    await release(trx, chargeKey(attachmentId));
    await updateIndexing(trx, attachmentId, {
      indexingStatus: isWaiting ? "unindexed" : "failed",
      indexingMessage: isWaiting
        ? "Not enough credits to index this file. Each page costs 0.1 credit. It is kept, and will be indexed once the library's owner has enough."
        : refusal.message,
      indexingProgress: 0,
    });
  });
}
