import { sql } from "kysely";
import { requireStorage } from "@/server/billing/allowances";
import type { Trx } from "@/server/db/connection";
import { requireWithin } from "./access";
import type { OwnedLibrary } from "./changes";
import { queueIndexing } from "./indexing-queue";
import { insertFiles } from "./insert-files";

const FILES_PER_BATCH = 1_000;

async function copyAttachments(
  trx: Trx,
  library: OwnedLibrary,
  userId: string,
  originals: { id: string; size: number }[],
  copies: { id: string }[],
): Promise<void> {
  const bytes = originals.reduce((sum, { size }) => sum + size, 0);
  if (bytes === 0) return;

  await requireStorage(trx, library.ownerId, bytes);

  const [fromIds, toIds] = [originals, copies].map((files) => files.map(({ id }) => id));
  const { rows } = await sql<{ id: string }>`
    insert into attachments (file_id, library_id, name, format, blob_hash, size, is_primary, created_by, created_at)
    select to_id, ${library.id}, name, format, blob_hash, size, is_primary, ${userId},
      -- A millisecond apart, which keeps a file's attachments in their order.
      now() + row_number() over (partition by file_id order by created_at, id) * interval '1 ms'
    from unnest(${fromIds}::uuid[], ${toIds}::uuid[]) as pairs (file_id, to_id) join attachments using (file_id)
    returning id
  `.execute(trx);

  for (const { id } of rows) await queueIndexing(trx, id);
}

/** Copies details, keys, tags and attachments. Annotations stay with the people who could see them. */
export async function copyInto(
  trx: Trx,
  library: OwnedLibrary,
  userId: string,
  { fromLibraryId, fileIds }: { fromLibraryId: string; fileIds: string[] },
): Promise<void> {
  await requireWithin(trx, fromLibraryId, "files", fileIds);

  for (let start = 0; start < fileIds.length; start += FILES_PER_BATCH) {
    const batch = fileIds.slice(start, start + FILES_PER_BATCH);

    const originals = await trx
      .selectFrom("files")
      .select(["id", "name", "citationKey", "cslItem", "guessedFields", "tags", "size"])
      .where(sql<boolean>`id = any(${batch})`)
      .orderBy("createdAt")
      .execute();
    const copies = await insertFiles(trx, library, userId, originals);

    await copyAttachments(trx, library, userId, originals, copies);
  }
}
