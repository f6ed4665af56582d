import { sql } from "kysely";
import { LIMITS } from "@/config/limits";
import type { List } from "@/lib/api/fields";
import { AppError } from "@/lib/errors/app-error";
import { isZipName } from "@/lib/library/exchange/list-names";
import type { ImportReceipt, ImportRemark, ImportSummary } from "@/lib/library/exchange/receipt";
import { formatSize } from "@/lib/text/quantities";
import { requireStorage } from "@/server/billing/allowances";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import { transact } from "@/server/db/transactions";
import { bodyChunks } from "@/server/http/input";
import { enqueue, type JobKind } from "@/server/jobs/job";
import { announceInLibrary, requireWithin } from "@/server/library/access";
import type { OwnedLibrary } from "@/server/library/changes";
import { withStagedBlob } from "@/server/storage/blobs";
import type { PlannedRemark } from "./plan";

export const RUN_IMPORT: JobKind<{ importId: string }> = { name: "run-import" };

const SUMMARY = [
  "id",
  "name",
  "status",
  "message",
  "imported",
  "duplicates",
  "attached",
  "createdAt",
  sql<number>`case status when 'done' then 1 else steps_done::real / greatest(steps, 1) end`.as(
    "progress",
  ),
] as const;

/** Stores an upload and queues its import, whose id it gives. */
export async function queueImport(
  context: Context,
  user: { id: string; byKey?: boolean },
  library: OwnedLibrary,
  { name, folderId }: { name: string; folderId?: string },
  request: Request,
): Promise<string> {
  await requireWithin(context.db, library.id, "folders", [folderId]);

  const maxBytes = isZipName(name) ? LIMITS.unpackedBytes : LIMITS.fileBytes;
  const tooLarge = new AppError("file_too_large", {
    message: `This file is over the limit of ${formatSize(maxBytes)}.`,
  });

  return withStagedBlob(context.settings, bodyChunks(request, maxBytes, tooLarge), async (blob) => {
    if (blob.size === 0) throw new AppError("empty_file");
    if (blob.size > LIMITS.largeFileBytes)
      await context.rates.spend("largeFiles", user.id, "large_file_rate_limit");

    return transact(context.db, async (trx) => {
      if (blob.size > LIMITS.fileBytes) await requireStorage(trx, library.ownerId, blob.size);
      await blob.keep(trx);

      const { id } = await trx
        .insertInto("imports")
        .values({
          libraryId: library.id,
          folderId,
          createdBy: user.id,
          byKey: user.byKey,
          name,
          blobHash: blob.hash,
        })
        .returning("id")
        .executeTakeFirstOrThrow();

      await enqueue(trx, RUN_IMPORT, { importId: id });
      await announceInLibrary(trx, library.id, [`/libraries/${library.id}/imports`]);
      return id;
    });
  });
}

function remarksOf(db: Db, importId: string, kind: PlannedRemark["kind"]): Promise<ImportRemark[]> {
  return db
    .selectFrom("importRemarks")
    .select(["source", "line", "reason"])
    .where("importId", "=", importId)
    .where("kind", "=", kind)
    .orderBy("source")
    .orderBy("line")
    .orderBy("id")
    .execute();
}

/** An import into any library that the user can see. */
export async function describeImport(
  db: Db,
  user: { id: string },
  id: string,
): Promise<ImportReceipt> {
  const summary = await db
    .selectFrom("imports")
    .innerJoin("libraryRoles", "libraryRoles.libraryId", "imports.libraryId")
    .select([...SUMMARY, "limitMet"])
    .where("id", "=", id)
    .where("userId", "=", user.id)
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  if (summary.status === "running") return { ...summary, rejected: [], missing: [], notices: [] };

  return {
    ...summary,
    rejected: await remarksOf(db, id, "rejected"),
    missing: await remarksOf(db, id, "missing"),
    notices: await remarksOf(db, id, "notice"),
  };
}

export function importsInto(
  db: Db,
  libraryId: string,
  paging: Paging,
): Promise<List<ImportSummary>> {
  const imports = db.selectFrom("imports").select(SUMMARY).where("libraryId", "=", libraryId);
  return newestFirst(db, imports, paging);
}
