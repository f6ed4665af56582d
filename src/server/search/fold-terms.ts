import { sql } from "kysely";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { enqueue, type Job, type JobKind } from "@/server/jobs/job";

const FOLD_TERMS: JobKind<object> = { name: "fold-terms" };

const BATCH_CHANGES = 200;
/** The files of an import share most of their words, so folding them together is cheaper. */
const GATHER_S = 2;

/** Call it after the commit: transactions that shared the job's key would wait for each other. */
export function foldSoon(db: Db): Promise<void> {
  return enqueue(db, FOLD_TERMS, {}, { key: FOLD_TERMS.name, delaySeconds: GATHER_S });
}

/** Folds one batch, and says whether more may wait. It gives way if another job is at work. */
function foldBatch(db: Db): Promise<boolean> {
  return transact(db, async (trx) => {
    const lock = await sql<{ held: boolean }>`
      select pg_try_advisory_xact_lock(hashtextextended(${FOLD_TERMS.name}, 0)) as held
    `.execute(trx);
    if (!lock.rows[0].held) return false;

    const { rows } = await sql<{ libraryId: string; sign: number }>`
      with taken as (
        delete from term_changes
        where id in (select id from term_changes order by id limit ${BATCH_CHANGES})
        returning library_id, sign, counts
      ), standing as (
        select id from libraries where id in (select library_id from taken) for key share
      ), folded as (
        insert into library_terms (library_id, term, passage_count)
        select library_id, key collate "C", sum(sign * value::integer)
        from taken, jsonb_each_text(counts)
        where library_id in (select id from standing)
        group by 1, 2
        on conflict (library_id, term)
          do update set passage_count = library_terms.passage_count + excluded.passage_count
      )
      select distinct library_id, sign from taken
    `.execute(trx);

    for (const { libraryId } of rows.filter(({ sign }) => sign < 0)) {
      await trx
        .deleteFrom("libraryTerms")
        .where("libraryId", "=", libraryId)
        .where("passageCount", "=", 0)
        .execute();
    }

    return rows.length > 0;
  });
}

/**
 * Adds files' term counts to their libraries' totals. Files only append their counts, and one job at
 * a time folds them, because files that update the totals themselves deadlock.
 */
export async function foldTerms(db: Db): Promise<void> {
  while (await foldBatch(db));
}

export const foldTermsJob: Job<object> = {
  kind: FOLD_TERMS,
  run: ({ db }) => foldTerms(db),
  // For the changes that deleting or moving a file leaves behind.
  schedule: "*/5 * * * *",
};
