import { readdir } from "node:fs/promises";
import { Logger, runMigrations } from "graphile-worker";
import { Migrator, sql, type Migration } from "kysely";
import type pg from "pg";
import type { Db } from "./connection";
import { transact } from "./transactions";

const FOLDER = new URL("./migrations/", import.meta.url);

async function getMigrations(): Promise<Record<string, Migration>> {
  const names = (await readdir(FOLDER)).map((file) => file.replace(/\.ts$/, ""));
  const entries = names.map(async (name) => [name, await import(`./migrations/${name}.ts`)]);

  return Object.fromEntries(await Promise.all(entries));
}

/** Brings the database up to date. Several processes may do so at once. */
export async function migrate(db: Db, connections: pg.Pool): Promise<void> {
  const { rows } = await sql<{ serverEncoding: string }>`show server_encoding`.execute(db);
  if (rows[0].serverEncoding !== "UTF8") {
    throw new Error(
      "The database must be UTF-8. Make it with: createdb --encoding=UTF8 --template=template0 ibidem",
    );
  }

  await transact(db, async (lockHolder) => {
    await sql`select pg_advisory_xact_lock(hashtextextended('migrate', 0))`.execute(lockHolder);
    await runMigrations({ pgPool: connections, logger: new Logger(() => () => undefined) });

    const migrator = new Migrator({
      db: db.withoutPlugins(),
      provider: { getMigrations },
      allowUnorderedMigrations: true,
    });
    const { error } = await migrator.migrateToLatest();
    if (error) throw error;
  });
}
