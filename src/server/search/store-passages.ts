import { sql } from "kysely";
import type { Trx } from "@/server/db/connection";
import type { PackedPassages } from "./pack-passages";

/** Replaces an attachment's passages. They can be found as soon as the transaction commits. */
export async function storePassages(
  trx: Trx,
  attachment: { id: string },
  { passageCount, batches, counts }: PackedPassages,
): Promise<void> {
  // The file may have moved to another library while it was read; the lock holds it still now.
  const { id, libraryId } = await trx
    .selectFrom("attachments")
    .select(["id", "libraryId"])
    .where("id", "=", attachment.id)
    .forKeyShare()
    .executeTakeFirstOrThrow();

  for (const table of ["passages", "passageVectors", "attachmentTerms"] as const) {
    await trx.deleteFrom(table).where("attachmentId", "=", id).execute();
  }

  for (const rows of batches) {
    await sql`
      with given as (
        select * from json_to_recordset(${rows}) as given (
          ordinal integer, kind text, language text, heading text, text text, start integer,
          "end" integer, "bodyOffset" integer, length smallint, vector tsvector
        )
      ), texts as (
        insert into passages (attachment_id, ordinal, kind, language, heading, text, start, "end", body_offset)
        select ${id}, ordinal, kind, language, heading, text, start, "end", "bodyOffset" from given
      )
      insert into passage_vectors (attachment_id, library_id, ordinal, length, is_reference, vector)
      select ${id}, ${libraryId}, ordinal, length, kind = 'reference', vector from given
    `.execute(trx);
  }

  await trx
    .insertInto("attachmentTerms")
    .values({ attachmentId: id, libraryId, passageCount, counts: sql`${counts}::jsonb` })
    .execute();
}
