import { sql } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import type { Format } from "@/lib/library/formats";
import { fitName } from "@/lib/library/titles";
import { requireStorage } from "@/server/billing/allowances";
import type { Trx } from "@/server/db/connection";
import type { StagedBlob } from "@/server/storage/blobs";
import { requireWithin } from "./access";
import type { OwnedLibrary } from "./changes";
import { queueGuessing, queueIndexing } from "./indexing-queue";
import { insertFiles } from "./insert-files";
import { setTrashed } from "./trash";
import { lockFile } from "./update-file";

export interface NewAttachment {
  fileId: string;
  name: string;
  format: Format;
  blob: StagedBlob;
  /** Sent with an API key, so its pages are paid for with API credits first. */
  byKey?: boolean;
}

/** Whether the file has an attachment of this name, or of these bytes. */
export async function isAttached(
  trx: Trx,
  { fileId, name, blob }: NewAttachment,
): Promise<boolean> {
  const held = await trx
    .selectFrom("attachments")
    .select("id")
    .where("fileId", "=", fileId)
    .where((where) => where.or({ name: fitName(name), blobHash: blob.hash }))
    .executeTakeFirst();

  return held !== undefined;
}

/** Attaches bytes within the owner's storage, queues their indexing, and gives the attachment's id. A file's first is its primary. */
export async function attachBlob(
  trx: Trx,
  library: OwnedLibrary,
  userId: string | null,
  { fileId, name, format, blob, byKey }: NewAttachment,
): Promise<string> {
  await requireStorage(trx, library.ownerId, blob.size);
  await blob.keep(trx);

  const { id } = await trx
    .insertInto("attachments")
    .values({
      fileId,
      libraryId: library.id,
      name: fitName(name),
      format,
      blobHash: blob.hash,
      size: blob.size,
      isPrimary: sql`not exists (select from attachments where file_id = ${fileId})`,
      byKey,
      createdBy: userId,
      createdAt: sql`clock_timestamp()`,
    })
    .returning("id")
    .executeTakeFirstOrThrow();

  await queueIndexing(trx, id);
  return id;
}

/** Gives each of these files that has attachments but no primary one its oldest. */
async function ensurePrimary(trx: Trx, fileIds: string[]): Promise<void> {
  await sql`
    update attachments set is_primary = true
    where not is_primary and id in (
      select distinct on (file_id) id from attachments where file_id = any(${fileIds})
      order by file_id, is_primary desc, created_at, id
    )
  `.execute(trx);
}

/** Locks the file, since indexing takes that before the attachment or a citation key. */
function whereAttached(
  trx: Trx,
  attachmentId: string,
): Promise<{ fileId: string; name: string; folderIds: string[] }> {
  return trx
    .selectFrom("attachments")
    .innerJoin("files", "files.id", "attachments.fileId")
    .select(["fileId", "attachments.name", "folderIds"])
    .where("attachments.id", "=", attachmentId)
    .forNoKeyUpdate("files")
    .executeTakeFirstOrThrow(() => new AppError("file_not_found"));
}

/** Gives the id of the file that holds the attachment afterwards. */
export async function updateAttachment(
  trx: Trx,
  libraryId: string,
  attachmentId: string,
  changes: { name?: string; isPrimary?: true; fileId?: string },
): Promise<string> {
  const before = await whereAttached(trx, attachmentId);
  const { name, isPrimary, fileId = before.fileId } = changes;
  await requireWithin(trx, libraryId, "files", [fileId]);
  await lockFile(trx, fileId);

  if (isPrimary)
    await trx
      .updateTable("attachments")
      .set({ isPrimary: false })
      .where("fileId", "=", fileId)
      .execute();

  await trx
    .updateTable("attachments")
    .set({ name, fileId, isPrimary: fileId === before.fileId ? isPrimary : Boolean(isPrimary) })
    .where("id", "=", attachmentId)
    .execute();

  await ensurePrimary(trx, [before.fileId, fileId]);
  if (fileId !== before.fileId) await queueGuessing(trx, attachmentId);
  return fileId;
}

/** Makes an attachment a file of its own, so that its annotations and citations hold. Gives that file's id. */
export async function detach(
  trx: Trx,
  library: OwnedLibrary,
  userId: string,
  attachmentId: string,
  toTrash = false,
): Promise<string> {
  const { name, folderIds } = await whereAttached(trx, attachmentId);
  const [file] = await insertFiles(trx, library, userId, [
    { name, folderIds, cslItem: { type: "document" }, hasProvisionalKey: true },
  ]);

  await updateAttachment(trx, library.id, attachmentId, { fileId: file.id });
  if (toTrash) await setTrashed(trx, library.id, [file.id], true);
  return file.id;
}
