import { sql, type RawBuilder } from "kysely";
import { keywordPattern, keywordsNeeded, wordStartsOf, type Keyword } from "@/lib/search/keywords";
import type { Db } from "@/server/db/connection";
import { throughIndexes } from "@/server/search/through-indexes";
import type { Hunt } from "./finder";

type Sql = RawBuilder<unknown>;

/** One kind of thing that people write, as four queries. */
interface Writings {
  /** The `id` of each one whose word starts match a tsquery. */
  holding: (starts: Sql) => Sql;
  /** The `id` and the `moment` of each one that the user may see. */
  visible: Sql;
  /** The `position` and folded `text` of each part of `candidate.id`. */
  parts: Sql;
  /** What a result shows of `found.id`, whose best part is at `found.position`. */
  shown: Sql;
}

/** A tsquery that matches the word starts of every text that holds the keyword, and of few others. */
export function startsQuery(keyword: Keyword, spelled: (start: string) => Sql = sql.val): Sql {
  const parts = wordStartsOf(keyword).map((starts) => {
    const choices = starts.map((start) => sql`prose_query(${spelled(start)})`);
    return sql`(${sql.join(choices, sql` || `)})`;
  });

  return sql`(${sql.join(parts, sql` && `)})`;
}

function folded(text: string): Sql {
  return sql`fold_label(${text})`;
}

/** How many of the keywords `text` holds. Null if it lacks a phrase. */
function countIn(keywords: Keyword[]): Sql {
  const points = keywords.map((keyword) => {
    const holds = sql`(text collate "und-x-icu" ~ ${folded(keywordPattern(keyword))})::integer`;
    return keyword.quoted ? sql`nullif(${holds}, 0)` : holds;
  });

  return sql.join(points, sql` + `);
}

/**
 * The writings that hold enough keywords: those with most first, then the latest. The index tells
 * how many each can hold at most, so texts are read in their final order, and only until the page is full.
 */
export function findByKeywords<Row>(
  db: Db,
  { keywords, limit, offset }: Hunt,
  { holding, visible, parts, shown }: Writings,
): Promise<Row[]> {
  const hits = keywords.map(
    (keyword) => sql`
      select distinct id, ${sql.lit(keyword.quoted)} as is_phrase
      from (${holding(startsQuery(keyword, folded))}) as holding`,
  );

  return throughIndexes(
    db,
    sql<Row>`
      with bounds as (
        select id, count(*)::integer as most from (${sql.join(hits, sql` union all `)}) as hits
        group by id
        having count(*) filter (where is_phrase) >= ${keywords.filter(({ quoted }) => quoted).length}
          and count(*) >= ${keywordsNeeded(keywords)}
      ), candidate as (
        select id, moment, generate_series(${keywordsNeeded(keywords)}, most) as standing
        from bounds, lateral (select moment from (${visible}) as visible where id = bounds.id offset 0) as seen
        order by standing desc, moment desc, id
        offset 0
      ), found as (
        select candidate.*, position
        from candidate, lateral (
          select position, ${countIn(keywords)} as matched from (${parts} offset 0) as parts
          order by matched desc nulls last, position
          limit 1
        ) as best
        where matched = standing
        order by standing desc, moment desc, id
        limit ${limit} offset ${offset}
      )
      select shown.* from found, lateral (${shown} offset 0) as shown
      order by standing desc, moment desc, found.id
    `,
  );
}
