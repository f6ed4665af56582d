import { sql, type RawBuilder } from "kysely";
import type { CslItem } from "@/lib/citations/csl";
import { identifiersOf } from "@/lib/library/identifiers";
import type { Db } from "@/server/db/connection";

/** Narrows `files` to those that may have an identifier of one of these works, however it is written. */
export function mayShareIdentifier(works: CslItem[]): RawBuilder<boolean> {
  const tests = works.flatMap(identifiersOf).map(({ kind, value }) => {
    // Both lengths of an ISBN share these nine digits.
    const core = kind === "isbn" ? value.slice(3, 12) : value;
    return sql`identifier_marks(csl_item) @> digit_runs(${core})`;
  });

  return sql`(${sql.join([sql`false`, ...tests], sql` or `)})`;
}

/** What a work is known by. A chapter carries its book's ISBN, and is not that book. */
export function identifierKeys(item: CslItem): string[] {
  return identifiersOf(item)
    .filter(({ kind }) => kind !== "isbn" || item.type === "book")
    .map(({ kind, value }) => `${kind}:${value}`);
}

/** The ids of the library's files that may be one of these works, by `identifierKeys`. */
export async function heldByIdentifier(
  db: Db,
  libraryId: string,
  works: CslItem[],
): Promise<Map<string, string>> {
  const files = await db
    .selectFrom("files")
    .select(["id", "cslItem"])
    .where("libraryId", "=", libraryId)
    .where("trashedAt", "is", null)
    .where(mayShareIdentifier(works))
    .execute();

  return new Map(
    files.flatMap(({ id, cslItem }) => identifierKeys(cslItem).map((key) => [key, id])),
  );
}
