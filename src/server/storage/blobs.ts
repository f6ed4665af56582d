import { createHash, randomUUID } from "node:crypto";
import { mkdir, open, rename, rm } from "node:fs/promises";
import path from "node:path";
import { sql } from "kysely";
import { AppError, isAppError } from "@/lib/errors/app-error";
import type { Trx } from "@/server/db/connection";
import type { Settings } from "@/server/settings";

/** Bytes that are on disk, and not yet part of the store. */
export interface StagedBlob {
  hash: string;
  size: number;
  /** Where they can be read until they are kept. */
  path: string;
  /** Moves them into the store. The same transaction must write a row that references `blobs`. */
  keep(trx: Trx): Promise<void>;
}

export function blobFolder({ dataDir }: Settings): string {
  return path.join(dataDir, "blobs");
}

export function stagingFolder({ dataDir }: Settings): string {
  return path.join(dataDir, "incoming");
}

export function blobPath(settings: Settings, hash: string): string {
  return path.join(blobFolder(settings), hash.slice(0, 2), hash);
}

async function write(
  file: string,
  chunks: AsyncIterable<Uint8Array> | Iterable<Uint8Array>,
): Promise<{ hash: string; size: number }> {
  await mkdir(path.dirname(file), { recursive: true });
  const handle = await open(file, "wx");
  const digest = createHash("sha256");
  let size = 0;

  try {
    for await (const chunk of chunks) {
      digest.update(chunk);
      size += chunk.length;
      await handle.appendFile(chunk);
    }
    await handle.sync();
  } finally {
    await handle.close();
  }

  return { hash: digest.digest("hex"), size };
}

async function moveDurably(from: string, to: string): Promise<void> {
  await mkdir(path.dirname(to), { recursive: true });
  await rename(from, to);

  // Windows cannot sync a folder.
  if (process.platform === "win32") return;
  const folder = await open(path.dirname(to));
  await folder.sync().finally(() => folder.close());
}

/** Streams bytes to disk and hands them to `consume`. Unless that keeps them, they are deleted after it. */
export async function withStagedBlob<Result>(
  settings: Settings,
  chunks: AsyncIterable<Uint8Array> | Iterable<Uint8Array>,
  consume: (blob: StagedBlob) => Promise<Result>,
): Promise<Result> {
  const staged = path.join(stagingFolder(settings), randomUUID());
  let moved: Promise<void> | undefined;

  try {
    const { hash, size } = await write(staged, chunks).catch((cause: unknown) => {
      throw isAppError(cause) ? cause : new AppError("upload_failed", { cause });
    });

    return await consume({
      hash,
      size,
      path: staged,
      async keep(trx) {
        // Holds the sweep off these bytes until the row that needs them commits.
        await sql`select pg_advisory_xact_lock_shared(hashtextextended(${hash}, 0))`.execute(trx);
        await (moved ??= moveDurably(staged, blobPath(settings, hash)));
        // Their day of grace starts anew when they next fall out of use.
        await trx.deleteFrom("unusedBlobs").where("hash", "=", hash).execute();
        await trx
          .insertInto("blobs")
          .values({ hash, size })
          .onConflict((conflict) => conflict.doNothing())
          .execute();
      },
    });
  } finally {
    // What cannot be removed now is left to the sweep.
    await rm(staged, { force: true }).catch(() => undefined);
  }
}
