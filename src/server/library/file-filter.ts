import { sql, type RawBuilder } from "kysely";
import { DOI_PREFIX } from "@/lib/citations/csl";
import type { Condition, FileFilter } from "@/lib/library/file-query";
import type { Db } from "@/server/db/connection";
import { requireWithin } from "./access";
import { withSubfolders } from "./folders";

type Test = RawBuilder<unknown>;

/** A filter as SQL on `files`. Each sort order has an index that serves `shelf` alone. */
export interface FileTests {
  shelf: Test;
  narrowing?: Test;
}

/** An undated file has a year below this, so that no range takes it in. */
const EARLIEST_YEAR = -9_999;

function conditionTest(libraryId: string, condition: Condition): Test {
  if (condition === "attached") return sql`size > 0`;
  if (condition === "unattached") return sql`size = 0`;
  if (condition === "guessed") return sql`guessed_fields <> '{}'`;

  return sql`id in (
    select file_id from attachments
    where library_id = ${libraryId} and indexing_status = ${condition} and is_primary
  )`;
}

export async function testsFor(db: Db, libraryId: string, filter: FileFilter): Promise<FileTests> {
  const { shelf, folderId, q, tag, type, yearFrom, yearTo, condition } = filter;
  const tests: Test[] = [];

  if (folderId) {
    await requireWithin(db, libraryId, "folders", [folderId]);
    tests.push(
      sql`folder_ids && ${filter.subfolders ? await withSubfolders(db, folderId) : [folderId]}`,
    );
  }

  if (shelf === "unsorted") tests.push(sql`folder_ids = '{}'`);
  if (q) tests.push(sql`label_words @@ label_query(${libraryId}, ${q.replace(DOI_PREFIX, "")})`);
  if (tag) tests.push(sql`tags @> ${tag}`);
  if (type) tests.push(sql`sort_type = any(${type})`);
  if ((yearFrom ?? yearTo) !== undefined)
    tests.push(sql`sort_year >= ${yearFrom ?? EARLIEST_YEAR}`);
  if (yearTo !== undefined) tests.push(sql`sort_year <= ${yearTo}`);
  if (condition) tests.push(conditionTest(libraryId, condition));

  return {
    shelf: sql`library_id = ${libraryId} and trashed_at ${shelf === "trash" ? sql`is not null` : sql`is null`}`,
    narrowing: tests.length > 0 ? sql.join(tests, sql` and `) : undefined,
  };
}
