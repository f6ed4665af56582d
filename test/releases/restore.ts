import { mkdir, writeFile } from "node:fs/promises";
import path from "node:path";
import { Migrator, sql } from "kysely";
import type { Db } from "@/server/db/connection";
import type { Site } from "@test/support/site";
import { firstColumn, type Snapshot } from "./snapshot";

const MIGRATIONS = import.meta.glob("/src/server/db/migrations/*.ts", { eager: true });

async function createTables(db: Db, { migrations }: Snapshot) {
  const getMigrations = async () =>
    Object.fromEntries(
      migrations.map((name) => [name, MIGRATIONS[`/src/server/db/migrations/${name}.ts`]]),
    );

  const { error } = await new Migrator({ db, provider: { getMigrations } }).migrateToLatest();
  if (error) throw error;
}

async function writeTable(db: Db, name: string, rows: string[], ageSeconds: number) {
  const table = sql.table(name);
  const columnsWhere = (condition) =>
    firstColumn(
      db,
      sql`select attname from pg_attribute
          where attrelid = ${name}::regclass and attnum > 0 and not attisdropped and ${condition}`,
    );

  const columns = await columnsWhere(sql`attgenerated = ''`);
  const moments = await columnsWhere(sql`atttypid = 'timestamptz'::regtype`);
  const values = columns.map((column) =>
    moments.includes(column)
      ? sql`${sql.id(column)} + make_interval(secs => ${ageSeconds})`
      : sql.id(column),
  );

  await sql`alter table ${table} disable trigger user`.execute(db);
  await sql`
    insert into ${table} (${sql.join(columns.map((column) => sql.id(column)))}) overriding system value
    select ${sql.join(values)} from unnest(${rows}::text[]::${table}[])
  `.execute(db);
  await sql`alter table ${table} enable trigger user`.execute(db);

  for (const column of await columnsWhere(sql`attidentity <> ''`)) {
    const sequence = sql`pg_get_serial_sequence(${name}, ${column})`;
    await sql`select setval(${sequence}, max(${sql.id(column)})) from ${table}`.execute(db);
  }
}

/** Fills an empty site as if the snapshot had just been taken, so that nothing in it has lapsed. */
export async function restore(site: Site, snapshot: Snapshot) {
  const db = site.db.withoutPlugins();
  const ageSeconds = Math.floor((Date.now() - Date.parse(snapshot.takenAt)) / 1_000);

  await createTables(db, snapshot);
  for (const [name, rows] of Object.entries(snapshot.tables))
    await writeTable(db, name, rows, ageSeconds);

  for (const [name, bytes] of Object.entries(snapshot.uploads)) {
    const file = path.join(site.environment.DATA_DIR, name);
    await mkdir(path.dirname(file), { recursive: true });
    await writeFile(file, bytes, "base64");
  }
}
