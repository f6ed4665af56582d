import { sql } from "kysely";
import type * as v from "valibot";
import type { organiseFiles } from "@/lib/library/endpoints";
import type { Trx } from "@/server/db/connection";
import { requireWithin } from "./access";
import { retag } from "./tags";

/** The caller has checked that all are one library's. */
export async function putInFolders(
  trx: Trx,
  fileIds: string[],
  folderIds: string[],
): Promise<void> {
  await sql`
    insert into file_folders (file_id, folder_id)
    select * from unnest(${fileIds}::uuid[]) file_id, unnest(${folderIds}::uuid[]) folder_id
    on conflict do nothing
  `.execute(trx);
}

export async function organise(
  trx: Trx,
  libraryId: string,
  {
    fileIds,
    addTags,
    removeTags,
    addFolderIds,
    removeFolderIds,
    confirmGuesses,
  }: v.InferOutput<typeof organiseFiles.body>,
): Promise<void> {
  await requireWithin(trx, libraryId, "files", fileIds);
  await requireWithin(trx, libraryId, "folders", [...addFolderIds, ...removeFolderIds]);

  await retag(trx, libraryId, sql`id = any(${fileIds})`, { add: addTags, remove: removeTags });

  await sql`
    delete from file_folders where file_id = any(${fileIds}) and folder_id = any(${removeFolderIds})
  `.execute(trx);

  await putInFolders(trx, fileIds, addFolderIds);

  if (confirmGuesses) {
    await sql`
      update files set guessed_fields = '{}' where id = any(${fileIds}) and guessed_fields <> '{}'
    `.execute(trx);
  }
}
