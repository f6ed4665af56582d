import { setTimeout as sleep } from "node:timers/promises";
import { sql } from "kysely";
import type { Site } from "@test/support/site";

const ARRIVAL_DEADLINE_MS = 60_000;

// A write that waits holds an advisory lock on its gate's id, which shows that it has arrived.
const SCHEMA = `
  create schema faults;
  create table faults.gates (id serial, table_name text, marker text);
  create table faults.full_disk ();

  create function faults.pass() returns trigger language plpgsql as $$
  declare
    written text := coalesce(new, old)::text;
    gate integer;
  begin
    for gate in select id from faults.gates where table_name = tg_table_name and written ~ marker loop
      perform pg_advisory_xact_lock_shared(0, gate);
      while exists (select from faults.gates where id = gate) loop
        perform pg_sleep(0.05);
      end loop;
    end loop;

    if exists (select from faults.full_disk) then
      -- PostgreSQL's messages can quote a row, so this one does.
      raise disk_full using message = 'No space left for ' || written;
    end if;
    return coalesce(new, old);
  end $$;

  create trigger pass before delete on graphile_worker._private_jobs
    for each row execute function faults.pass();
  do $$ declare name text; begin
    for name in select tablename from pg_tables where schemaname = 'public' loop
      execute format(
        'create trigger pass before insert or update on %I for each row execute function faults.pass()', name
      );
    end loop;
  end $$`;

export type Gates = Awaited<ReturnType<typeof fitGates>>;

/**
 * Lets a test stop the app at a chosen write, inside its transaction, or fail every write as a full
 * disk does. Unlike a lock, a gate picks out one row, and outlasts a cut of the connections.
 */
export async function fitGates({ db }: Pick<Site, "db">) {
  const run = async (query) => (await query.execute(db)).rows;
  await run(sql.raw(SCHEMA));

  return {
    /** Holds up each row of `table` that matches `marker`. Gives a way to wait for the first. */
    async close(table: string, marker = "") {
      const [{ id }] = await run(
        sql`insert into faults.gates (table_name, marker) values (${table}, ${marker}) returning id`,
      );
      const waiting = sql`
        select from pg_locks join pg_database on database = pg_database.oid
        where datname = current_database() and locktype = 'advisory' and objsubid = 2 and objid = ${id}`;

      return async function reached() {
        for (const deadline = Date.now() + ARRIVAL_DEADLINE_MS; Date.now() < deadline;) {
          if ((await run(waiting)).length > 0) return;
          await sleep(50);
        }

        throw new Error(`Nothing wrote "${marker}" to ${table}.`);
      };
    },

    openAll: () => run(sql`delete from faults.gates`),
    fillDisk: () => run(sql`insert into faults.full_disk default values`),
    freeDisk: () => run(sql`delete from faults.full_disk`),
  };
}
