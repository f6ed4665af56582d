import { mkdir, readdir, rm, stat } from "node:fs/promises";
import path from "node:path";
import { sql } from "kysely";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { Job } from "@/server/jobs/job";
import { blobFolder, stagingFolder } from "./blobs";

/** Bytes that no row needs stay this long, so that a backup in progress still finds them. */
const GRACE_MS = 24 * 3_600_000;

async function namesIn(folder: string): Promise<string[]> {
  await mkdir(folder, { recursive: true });
  return readdir(folder);
}

/** Those of `hashes` that no row points to, by any foreign key to `blobs`. */
async function unreferenced(db: Db, hashes: string[]): Promise<string[]> {
  const keys = await sql<{ source: string; field: string }>`
    select conrelid::regclass::text as source, attname as field
    from pg_constraint join pg_attribute on attrelid = conrelid and attnum = conkey[1]
    where confrelid = 'blobs'::regclass
  `.execute(db);

  const unused = keys.rows.map(
    ({ source, field }) =>
      sql`not exists (select from ${sql.table(source)} where ${sql.ref(field)} = candidate)`,
  );
  const { rows } = await sql<{ candidate: string }>`
    select candidate from unnest(${hashes}::text[]) as candidate where ${sql.join(unused, sql` and `)}
  `.execute(db);

  return rows.map((row) => row.candidate);
}

/** Notes when each of `hashes` was first seen unused, and gives those that have been so since `cutoff`. */
async function longUnused(db: Db, hashes: string[], cutoff: number): Promise<string[]> {
  const unused = await unreferenced(db, hashes);

  const { rows } = await sql<{ hash: string; since: string }>`
    with used_again as (
      delete from unused_blobs where hash = any(${hashes}) and hash <> all(${unused})
    )
    insert into unused_blobs (hash) select unnest(${unused}::text[])
    on conflict (hash) do update set since = unused_blobs.since
    returning hash, since
  `.execute(db);

  return rows.filter(({ since }) => Date.parse(since) <= cutoff).map(({ hash }) => hash);
}

async function removeBlob(db: Db, hash: string, file: string): Promise<void> {
  await transact(db, async (trx) => {
    await sql`select pg_advisory_xact_lock(hashtextextended(${hash}, 0))`.execute(trx);
    await trx.deleteFrom("unusedBlobs").where("hash", "=", hash).execute();
    if ((await unreferenced(trx, [hash])).length === 0) return;

    await trx.deleteFrom("blobs").where("hash", "=", hash).execute();
    await rm(file, { force: true });
  });
}

/** Deletes the leavings of broken uploads, and stored bytes that no row has needed since `cutoff`. */
export async function sweepBlobs(
  { db, settings }: Pick<Context, "db" | "settings">,
  cutoff: number = Date.now() - GRACE_MS,
): Promise<void> {
  for (const name of await namesIn(stagingFolder(settings))) {
    const file = path.join(stagingFolder(settings), name);
    const stats = await stat(file).catch(() => null);
    if (stats && stats.mtimeMs <= cutoff) await rm(file, { force: true, recursive: true });
  }

  for (const prefix of await namesIn(blobFolder(settings))) {
    // A volume or a file manager can leave things of its own here, such as `lost+found`.
    if (!/^[\da-f]{2}$/.test(prefix)) continue;

    const folder = path.join(blobFolder(settings), prefix);
    for (const hash of await longUnused(db, await readdir(folder), cutoff))
      await removeBlob(db, hash, path.join(folder, hash));
  }
}

export const sweepBlobsJob: Job = {
  kind: { name: "sweep-blobs" },
  schedule: "17 * * * *",
  run: (context) => sweepBlobs(context),
};
