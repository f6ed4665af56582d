import { sql, type RawBuilder } from "kysely";
import type { Counts } from "@/lib/search/terms";
import type { Db } from "@/server/db/connection";

/**
 * Each lexeme's count in each of some rows. Joining a row's counts to an empty object unpacks them
 * once, and not again for every lexeme.
 */
function countsIn(rows: RawBuilder<unknown>, lexemes: string[]): RawBuilder<unknown> {
  return sql`
    select term, (counts -> term)::integer as passage_count
    from (select counts || '{}' as counts from ${rows} offset 0) as unpacked,
      unnest(${lexemes}::text[]) as term
  `;
}

async function sumByLexeme(db: Db, counted: RawBuilder<unknown>): Promise<Map<string, number>> {
  const { rows } = await sql<{ term: string; count: number }>`
    select term, sum(passage_count) as count from (${counted}) as counted
    where passage_count > 0
    group by term
  `.execute(db);

  return new Map(rows.map(({ term, count }) => [term, count]));
}

/** How many passages of these libraries hold each lexeme, with those not yet folded in. */
export function libraryCounts(
  db: Db,
  libraryIds: string[],
  lexemes: string[],
): Promise<Map<string, number>> {
  const inLibraries = sql`library_id = any(${libraryIds}::uuid[])`;

  return sumByLexeme(
    db,
    sql`
      select term, passage_count from library_terms
      where ${inLibraries} and term = any(${lexemes}::text[])
      union all
      ${countsIn(sql`term_changes where ${inLibraries} and sign > 0`, lexemes)}
    `,
  );
}

/** How many passages of these attachments hold each lexeme. */
export function attachmentCounts(
  db: Db,
  ids: string[],
  lexemes: string[],
): Promise<Map<string, number>> {
  return sumByLexeme(
    db,
    countsIn(sql`attachment_terms where attachment_id = any(${ids}::uuid[])`, lexemes),
  );
}

/** The same for each of them by itself. */
export async function countsByAttachment(
  db: Db,
  ids: string[],
  lexemes: string[],
): Promise<Map<string, Counts>> {
  const own = countsIn(sql`attachment_terms where attachment_id = file.attachment_id`, lexemes);
  const { rows } = await sql<{ id: string; passages: number; held: [string, number][] | null }>`
    select attachment_id as id, passage_count as passages, (
      select json_agg(json_build_array(term, passage_count)) from (${own}) as own where passage_count > 0
    ) as held
    from attachment_terms file where attachment_id = any(${ids}::uuid[])
  `.execute(db);

  return new Map(rows.map(({ id, passages, held }) => [id, { passages, byLexeme: new Map(held) }]));
}
