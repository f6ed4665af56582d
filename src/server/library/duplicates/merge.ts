import { sql } from "kysely";
import { mergeDetails } from "@/lib/library/duplicates/merge-details";
import type { Trx } from "@/server/db/connection";
import { json, NOW } from "@/server/db/values";
import { announceInLibrary, requireWithin } from "@/server/library/access";
import { updateAttachment } from "@/server/library/attachments";
import { putInFolders } from "@/server/library/organise";
import { fileColumns, repoint, type FileColumn } from "./repoint";

/** Attachments keep their ids, so annotations and cited passages hold. The first that was primary stays so. */
async function gatherAttachments(
  trx: Trx,
  libraryId: string,
  survivorId: string,
  otherIds: string[],
): Promise<void> {
  const attachments = await trx
    .selectFrom("attachments")
    .select("id")
    .where("fileId", "in", otherIds)
    .orderBy("isPrimary", "desc")
    .orderBy("createdAt")
    .execute();

  for (const { id } of attachments)
    await updateAttachment(trx, libraryId, id, { fileId: survivorId });
}

async function mergeSet(
  trx: Trx,
  libraryId: string,
  fileIds: string[],
  columns: FileColumn[],
): Promise<void> {
  await requireWithin(trx, libraryId, "files", fileIds);

  const [survivorId, ...otherIds] = fileIds;
  await gatherAttachments(trx, libraryId, survivorId, otherIds);

  const files = await trx
    .selectFrom("files")
    .select(["id", "citationKey", "cslItem", "guessedFields", "tags", "folderIds", "trashedAt"])
    .where("id", "in", fileIds)
    .orderBy(sql`array_position(${fileIds}, id)`)
    .forUpdate()
    .execute();

  await putInFolders(
    trx,
    [survivorId],
    files.flatMap(({ folderIds }) => folderIds),
  );

  for (const { id, citationKey } of files.slice(1)) {
    for (const column of columns) await repoint(trx, column, id, survivorId);
    await trx.insertInto("mergedFiles").values({ id, survivorId, citationKey }).execute();
  }
  await trx.deleteFrom("files").where("id", "in", otherIds).execute();

  const { cslItem, ...merged } = mergeDetails(files);
  const trashedAt = files.every((file) => file.trashedAt) ? undefined : null;
  await trx
    .updateTable("files")
    .set({ ...merged, cslItem: json(cslItem), trashedAt, updatedAt: NOW })
    .where("id", "=", survivorId)
    .execute();
}

/** Merges each set into its first file. The others' ids go on leading to it. */
export async function mergeSets(trx: Trx, libraryId: string, sets: string[][]): Promise<void> {
  const columns = await fileColumns(trx);
  for (const fileIds of sets) await mergeSet(trx, libraryId, fileIds, columns);

  // Searches, chats and documents may all be showing one of them.
  await announceInLibrary(trx, libraryId, ["/*"]);
}
