import { setTimeout as sleep } from "node:timers/promises";
import pg from "pg";
import type { Running } from "@/server/shutdown";

const CHECK_EVERY_MS = 2_000;

const SHOW_LIFE = "select pg_advisory_lock(hashtextextended(id, 0)) from unnest($1::text[]) as id";

// A lock that we can take is one whose worker is gone. The wait lets a new worker take its own.
const FREE_ORPHANS = `
  select graphile_worker.force_unlock_workers(array_agg(locked_by))
  from (
    select distinct locked_by from graphile_worker.jobs
    where locked_by <> all($1) and locked_at < now() - interval '2 seconds'
    offset 0
  ) as others
  where pg_try_advisory_xact_lock(hashtextextended(locked_by, 0))
  having count(*) > 0`;

/**
 * Frees the jobs of killed workers, which the queue would leave locked for hours. Each worker shows
 * that it lives by holding an advisory lock on its id.
 */
export function watchForOrphans(databaseUrl: string, workerIds: string[]): Running {
  const stopping = new AbortController();
  const pause = (): Promise<void> =>
    sleep(CHECK_EVERY_MS, undefined, { signal: stopping.signal }).catch(() => undefined);

  async function watch(): Promise<void> {
    while (!stopping.signal.aborted) {
      const client = new pg.Client({ connectionString: databaseUrl }).on("error", () => undefined);

      try {
        await client.connect();
        await client.query(SHOW_LIFE, [workerIds]);

        while (!stopping.signal.aborted) {
          await client.query(FREE_ORPHANS, [workerIds]);
          await pause();
        }
      } catch {
        // The database is away. Connect again, and take the lock anew.
        await pause();
      } finally {
        await client.end();
      }
    }
  }

  const watching = watch();

  return {
    async stop() {
      stopping.abort();
      await watching;
    },
  };
}
