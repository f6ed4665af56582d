import { hash } from "node:crypto";
import { sql } from "kysely";
import type { Trx } from "@/server/db/connection";

/** With the library in it, a look-up reads no other library's copies of the same entry. */
function digestOf(libraryId: string, identity: string): string {
  return hash("sha256", libraryId + identity, "base64");
}

/** Notes the entry that each file was made from, so that it is still known after an edit or a merge. */
export async function rememberEntries(
  trx: Trx,
  libraryId: string,
  made: { identity: string; fileId: string }[],
): Promise<void> {
  await sql`
    insert into imported_entries (file_id, digest)
    select * from unnest(
      ${made.map(({ fileId }) => fileId)}::uuid[],
      ${made.map(({ identity }) => digestOf(libraryId, identity))}::text[]
    )
  `.execute(trx);
}

/** The ids of the files that earlier imports made from these entries, by identity. */
export async function filesMadeFrom(
  trx: Trx,
  libraryId: string,
  identities: string[],
): Promise<Map<string, string>> {
  const byDigest = new Map(identities.map((identity) => [digestOf(libraryId, identity), identity]));

  const { rows } = await sql<{ wanted: string; fileId: string }>`
    select wanted, file_id from unnest(${[...byDigest.keys()]}::text[]) wanted, lateral (
      select file_id from imported_entries where digest = wanted offset 0
    ) made
  `.execute(trx);

  return new Map(rows.map(({ wanted, fileId }) => [byDigest.get(wanted)!, fileId]));
}
