import { sql } from "kysely";
import type { CslItem } from "@/lib/citations/csl";
import { fullerDates } from "@/lib/library/duplicates/same-details";
import { withOtherFieldsOf } from "@/lib/library/other-fields";
import { cleanTags } from "@/lib/library/tags";
import type { Trx } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { setTrashed } from "@/server/library/trash";
import type { HeldFile } from "./held-files";

/** An entry with the same details as a file that the library holds. */
interface Repeat {
  held: HeldFile;
  cslItem: CslItem;
  tags?: string[];
  folderIds: string[];
}

async function addTagsAndFolders(trx: Trx, repeats: Repeat[]): Promise<void> {
  const rows = repeats
    .map(({ held, tags = [], folderIds }) => ({
      id: held.id,
      tags: cleanTags(tags),
      folders: folderIds,
    }))
    .filter(({ tags, folders }) => tags.length + folders.length > 0);
  if (rows.length === 0) return;

  const given = sql`jsonb_to_recordset(${json(rows)}) as given (id uuid, tags text[], folders uuid[])`;

  await sql`
    update files set tags = files.tags || array(select unnest(added.tags) except select unnest(files.tags))
    from (select id, array_agg(tag) as tags from ${given}, unnest(tags) tag group by id) added
    where files.id = added.id and not files.tags @> added.tags
  `.execute(trx);
  await sql`
    insert into file_folders (file_id, folder_id) select id, unnest(folders) from ${given}
    on conflict do nothing
  `.execute(trx);
}

async function addDetails(trx: Trx, repeats: Repeat[]): Promise<void> {
  const rows = [...new Set(repeats.map(({ held }) => held))].flatMap(({ id, cslItem }) => {
    const items = repeats.filter(({ held }) => held.id === id).map((repeat) => repeat.cslItem);
    const fuller = withOtherFieldsOf(cslItem, items);
    const changes = {
      ...fullerDates(cslItem, items[0]),
      ...(fuller !== cslItem && { custom: fuller.custom }),
    };

    return Object.keys(changes).length > 0 ? { id, changes } : [];
  });
  if (rows.length === 0) return;

  await sql`
    update files set csl_item = csl_item || given.changes, updated_at = now()
    from jsonb_to_recordset(${json(rows)}) as given (id uuid, changes jsonb)
    where files.id = given.id
  `.execute(trx);
}

/** Gives held files the tags, folders, other fields and fuller dates that their repeats came with, and takes them out of the trash. */
export async function takeInRepeats(trx: Trx, libraryId: string, repeats: Repeat[]): Promise<void> {
  const trashed = repeats.filter(({ held }) => held.trashedAt).map(({ held }) => held.id);
  if (trashed.length > 0) await setTrashed(trx, libraryId, trashed, false);

  await addTagsAndFolders(trx, repeats);
  await addDetails(trx, repeats);
}
