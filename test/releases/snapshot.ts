import { readFile } from "node:fs/promises";
import { sql } from "kysely";
import type { Db } from "@/server/db/connection";
import { readSettings } from "@/server/settings";
import { blobPath } from "@/server/storage/blobs";
import type { Site } from "@test/support/site";

/** Counters, the sweep's notes, a cache, and the operator's OCR data, which is megabytes. */
const NO_USERS_DATA = ["rate_limits", "unused_blobs", "document_renderings", "ocr_languages"];

/** A site as a release wrote it. */
export interface Snapshot {
  takenAt: string;
  migrations: string[];
  /** Each table's rows as PostgreSQL prints them. A table comes after those that it refers to. */
  tables: Record<string, string[]>;
  /** The jobs that had not ended. */
  jobs: { name: string; payload: object }[];
  /** Uploads in base64, by their path in the data folder. */
  uploads: Record<string, string>;
}

export const firstColumn = async (db: Db, query) =>
  (await query.execute(db)).rows.map((row) => Object.values(row)[0]);

async function readTables(db: Db) {
  const { rows: pending } = await sql<{ name: string; needs: string[] }>`
    select tablename as name, array(
      select confrelid::regclass::text from pg_constraint
      where conrelid = tablename::text::regclass and contype = 'f' and confrelid <> conrelid
    ) as needs
    from pg_tables where schemaname = 'public' and tablename !~ '^(kysely_|rate_limits)' order by 1
  `.execute(db);
  const tables = {};

  async function read({ name, needs }) {
    for (const needed of pending.filter(
      (table) => needs.includes(table.name) && !(table.name in tables),
    ))
      await read(needed);
    tables[name] ??= await firstColumn(db, sql`select whole::text from ${sql.table(name)} whole`);
  }

  for (const table of pending) await read(table);
  return tables;
}

async function readUploads({ db, environment }: Site) {
  const settings = readSettings(environment);
  const uploads = {};

  for (const hash of await firstColumn(db, sql`select hash from blobs`)) {
    const file = blobPath(settings, hash);
    uploads[file.slice(settings.dataDir.length)] = await readFile(file, "base64");
  }

  return uploads;
}

export async function takeSnapshot(site: Site): Promise<Snapshot> {
  const { db } = site;
  // The queue's own view leaves out the payloads.
  const jobs = sql`
    select json_build_object('name', task_identifier, 'payload', payload)
    from graphile_worker.jobs join graphile_worker._private_jobs using (id) order by id`;

  return {
    takenAt: new Date().toISOString(),
    migrations: await firstColumn(db, sql`select name from kysely_migration order by name`),
    tables: await readTables(db),
    jobs: await firstColumn(db, jobs),
    uploads: await readUploads(site),
  };
}

/** The tables for users' data in which a snapshot has no row. */
export function uncoveredTables({ tables }: Pick<Snapshot, "tables">) {
  return Object.keys(tables).filter(
    (name) => tables[name].length === 0 && !NO_USERS_DATA.includes(name),
  );
}
