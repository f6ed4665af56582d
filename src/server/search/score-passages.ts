import { sql, type RawBuilder } from "kysely";
import { candidateQuery } from "@/lib/search/candidates";
import type { Language } from "@/lib/search/languages";
import { phraseQuery } from "@/lib/search/phrases";
import type { Candidate } from "@/lib/search/signals";
import { lexemeWeights } from "@/lib/search/terms";
import { BM25, REFERENCE_FACTOR } from "@/lib/search/weights";
import type { Db } from "@/server/db/connection";
import type { Reach } from "./scope";
import { throughIndexes } from "./through-indexes";
import type { WeighedQuery } from "./weigh-query";

export type Scored = Omit<Candidate, "found" | "nearby" | "title"> & {
  language: Language;
  found: string;
  nearby: string;
  title: string;
};

/** About how many passages of a large library are scored. */
export const CANDIDATES = 1_000;
/** Words go together more than chance has them, so more may match. Past this many times as many, the rest are left. */
const OVERRUN = 20;
const WIDENING = 10;

function isReached({ libraryIds, attachments }: Reach): RawBuilder<boolean> {
  const inLibraries = sql`library_id = any(${libraryIds}::uuid[])`;
  if (attachments) return sql`${inLibraries} and attachment_id = any(${attachments.ids}::uuid[])`;

  return sql`${inLibraries} and attachment_id not in (
    select attachments.id from files join attachments on attachments.file_id = files.id
    where files.library_id = any(${libraryIds}::uuid[]) and files.trashed_at is not null
  )`;
}

function holdsPhrases({ phrases, stems, held }: WeighedQuery): RawBuilder<boolean> {
  const conditions = phrases.map(
    (phrase) => sql`vector @@ ${phraseQuery(phrase, stems, held)}::tsquery`,
  );

  return sql`${sql.join(conditions, sql` and `)}`;
}

function topByBm25(
  db: Db,
  query: WeighedQuery,
  isCandidate: RawBuilder<boolean>,
  limits: { scored: number; kept: number },
): Promise<Scored[]> {
  const weights = lexemeWeights(query.terms);
  const lexemes = sql`${[...weights.keys()]}::text[]`;
  const found = sql`ts_filter(setweight(vector, 'A', ${lexemes}), '{a}')`;
  const { k1, b, meanWords } = BM25;

  const statement = sql<Scored>`
    with candidates as (
      select attachment_id, ordinal, length, is_reference, ${found} as found
      from passage_vectors
      where ${isCandidate}
      limit ${Number.isFinite(limits.scored) ? limits.scored : null}
    ), best as (
      select candidates.*, bm25, bm25 * case when is_reference then ${REFERENCE_FACTOR}::float8 else 1 end as standing
      from candidates, lateral (
        select coalesce(sum(
          (${[...weights.values()]}::float8[])[array_position(${lexemes}, lexeme)]
          * ${k1 + 1}::float8 * cardinality(positions)
          / (cardinality(positions) + ${k1 * (1 - b)}::float8 + ${(k1 * b) / meanWords}::float8 * length)
        ), 0) as bm25
        from unnest(found)
      ) as scored
      order by standing desc, attachment_id, ordinal
      limit ${limits.kept}
    )
    select best.attachment_id, best.ordinal, length, is_reference, bm25, found::text, file.*, (
      select language from passages where (attachment_id, ordinal) = (best.attachment_id, best.ordinal)
    ), (
      select coalesce(string_agg(${found}::text, ' '), '') from passage_vectors
      where attachment_id = best.attachment_id and ordinal in (best.ordinal - 1, best.ordinal + 1)
    ) as nearby
    from best, lateral (
      select files.id as file_id, left(coalesce(files.csl_item ->> 'title', ''), 500) as title
      from attachments join files on files.id = attachments.file_id
      where attachments.id = best.attachment_id
      limit 1
    ) as file
    order by standing desc, best.attachment_id, best.ordinal
  `;

  return throughIndexes(db, statement);
}

/** The `kept` passages with the best BM25, among about `candidates` that hold the query's rarest words. */
export async function scorePassages(
  db: Db,
  reach: Reach,
  query: WeighedQuery,
  kept: number,
  candidates: number,
): Promise<Scored[]> {
  const canRank = query.terms.some(({ lexemes }) => lexemes.length > 0);
  const limits = { kept, scored: canRank ? OVERRUN * candidates : kept };

  if (query.passageCount === 0) return [];
  if (query.phrases.length > 0) {
    return topByBm25(db, query, sql`${isReached(reach)} and ${holdsPhrases(query)}`, limits);
  }
  if (!canRank) return [];

  const { tsquery, complete } = candidateQuery(query.terms, query.passageCount, candidates);
  const rows = await topByBm25(
    db,
    query,
    sql`${isReached(reach)} and vector @@ ${tsquery}::tsquery`,
    limits,
  );

  return complete || rows.length === kept
    ? rows
    : scorePassages(db, reach, query, kept, WIDENING * candidates);
}
