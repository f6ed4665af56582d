import { sql } from "kysely";
import type { CslItem } from "@/lib/citations/csl";
import type { Trx } from "@/server/db/connection";
import { matchEntries } from "./identity";
import { filesMadeFrom } from "./imported-entries";
import type { PlannedEntry } from "./plan";

export interface HeldFile {
  id: string;
  citationKey: string;
  cslItem: CslItem;
  trashedAt: string | null;
}

/** The library's files that these entries may repeat, by identity. One outside the trash comes first. */
export async function heldFiles(
  trx: Trx,
  libraryId: string,
  entries: PlannedEntry[],
): Promise<Map<string, HeldFile>> {
  const names = entries.map(({ file }) => file.name);
  const titles = entries.map(({ file }) => file.cslItem.title ?? file.name);
  // An untitled file's name need not be one that its details would give.
  const keys = entries.flatMap(({ file }) => (!file.cslItem.title && file.citationKey) || []);
  const hashes = entries
    .filter(({ file }) => file.hasProvisionalKey)
    .map(({ identity }) => identity);

  // The offsets keep this to index probes, whatever the statistics of a fast-growing table say.
  const { rows } = await sql<{ id: string }>`
    select id from unnest(${names}::text[]) wanted, lateral (
      select id from files where library_id = ${libraryId} and name = wanted offset 0
    ) alike
    union
    select id from (select sort_label(title) as wanted from unnest(${titles}::text[]) title offset 0) titles, lateral (
      select id from files
      where library_id = ${libraryId} and sort_title = wanted and trashed_at is null offset 0
    ) alike
    union
    select id from unnest(${keys}::text[]) wanted, lateral (
      select id from files where library_id = ${libraryId} and citation_key = wanted offset 0
    ) alike
    union
    select file_id from attachments where library_id = ${libraryId} and blob_hash = any(${hashes})
  `.execute(trx);

  const identities = entries.map(({ identity }) => identity);
  const made = await filesMadeFrom(trx, libraryId, identities);
  const ids = [...rows.map(({ id }) => id), ...made.values()];
  if (ids.length === 0) return new Map();

  const files = await trx
    .selectFrom("files")
    .select(["id", "name", "citationKey", "cslItem", "guessedFields", "createdAt", "trashedAt"])
    .select(
      sql<string[]>`array(select blob_hash from attachments where file_id = files.id)`.as("hashes"),
    )
    .where(sql<boolean>`id = any(${ids})`)
    .orderBy("trashedAt")
    .orderBy("id")
    .execute();

  const held = matchEntries(entries, files);
  const byId = new Map(files.map((file) => [file.id, file]));

  for (const [identity, id] of made)
    if (!held.has(identity) && byId.has(id)) held.set(identity, byId.get(id)!);
  return held;
}
