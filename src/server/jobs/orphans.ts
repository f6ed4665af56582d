import { setTimeout as sleep } from "node:timers/promises";
import pg from "pg";
import type { Running } from "@/server/shutdown";

const CHECK_EVERY_MS = 2_000;
const RECONNECT_MS = 500;

/** Workers that lock jobs under one name. */
export interface Crew {
  id: string;
  isBusy(): boolean;
}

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
 * that it lives by holding an advisory lock on its id. A job that our own idle workers still hold is
 * freed too: they could not record its end.
 */
export function watchForOrphans(databaseUrl: string, crews: Crew[]): Running {
  const stopping = new AbortController();
  const pause = (ms: number): Promise<void> =>
    sleep(ms, undefined, { signal: stopping.signal }).catch(() => undefined);

  async function watch(): Promise<void> {
    while (!stopping.signal.aborted) {
      const client = new pg.Client({ connectionString: databaseUrl }).on("error", () => undefined);

      try {
        await client.connect();
        await client.query(SHOW_LIFE, [crews.map(({ id }) => id)]);
        // After a cut, living workers need a moment to take their locks again.
        await pause(CHECK_EVERY_MS);

        while (!stopping.signal.aborted) {
          const busy = crews.filter((crew) => crew.isBusy());
          await client.query(FREE_ORPHANS, [busy.map(({ id }) => id)]);
          await pause(CHECK_EVERY_MS);
        }
      } catch {
        // The database is away. Connect again, and take the lock anew.
        await pause(RECONNECT_MS);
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
