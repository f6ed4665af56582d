import { stat } from "node:fs/promises";
import { sql } from "kysely";
import { LIMITS } from "@/config/limits";
import { AppError, isAppError } from "@/lib/errors/app-error";
import { completeGuide } from "@/server/billing/guides";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { announceInLibrary } from "@/server/library/access";
import { ensureFolderPath } from "@/server/library/folder-paths";
import type { Job } from "@/server/jobs/job";
import type { Task } from "@/server/pool/task";
import { blobPath } from "@/server/storage/blobs";
import { importStep, noteLimit, saveRemarks, type RunningImport } from "./import-step";
import { RUN_IMPORT } from "./imports";
import type { PlannedEntry } from "./plan";
import { saveAttachments } from "./save-attachments";
import { saveBatch } from "./save-batch";
import type { BatchedPlan, run as planImport } from "./tasks/plan-import";

const PLAN_IMPORT: Omit<Task<typeof planImport>, "lane"> = {
  module: "library/exchange/tasks/plan-import",
  timeoutMs: 300_000,
};

function begin(
  db: Db,
  running: RunningImport,
  { steps, folders, remarks }: BatchedPlan,
): Promise<void> {
  return importStep(db, running, async (trx) => {
    for (const path of folders)
      await ensureFolderPath(trx, running.libraryId, path, running.folderId);

    const isFirstRun = await trx
      .updateTable("imports")
      .set({ steps })
      .where("id", "=", running.id)
      .where("steps", "is", null)
      .returning("id")
      .executeTakeFirst();
    if (isFirstRun) await saveRemarks(trx, running.id, remarks);

    return { steps: 0 };
  });
}

/**
 * Until its statistics know of a library, PostgreSQL expects one file there and takes any index that
 * starts with the library. Each entry's search for a duplicate would then read all those before it.
 */
async function recountLibraries(db: Db): Promise<void> {
  await sql`analyze (skip_locked) files (library_id)`.execute(db);
}

function finish(db: Db, importId: string, failure?: AppError): Promise<void> {
  return transact(db, async (trx) => {
    const ended = await trx
      .updateTable("imports")
      .set({ status: failure ? "failed" : "done", message: failure?.message, blobHash: null })
      .where("id", "=", importId)
      .where("status", "=", "running")
      .returning("libraryId")
      .executeTakeFirst();
    if (!ended) return;

    await trx.deleteFrom("importAttachments").where("importId", "=", importId).execute();
    await announceInLibrary(trx, ended.libraryId, [
      `/imports/${importId}`,
      `/libraries/${ended.libraryId}/imports`,
    ]);
  });
}

async function carryOut(context: Context, importId: string): Promise<void> {
  const { db, pool, settings } = context;
  const running = await db
    .selectFrom("imports")
    .selectAll()
    .where("id", "=", importId)
    .executeTakeFirst();
  if (!running?.blobHash) return;

  const path = blobPath(settings, running.blobHash);
  // Someone is watching, so only an upload that takes long to read waits behind indexing.
  const lane = (await stat(path)).size > LIMITS.largeFileBytes ? "job" : "request";
  const plan = await pool.run({ ...PLAN_IMPORT, lane }, { path, name: running.name });
  if (running.steps === null) await begin(db, running, plan);

  const keys = new Set(plan.keys);
  let offset = 0;

  for (const [index, batch] of plan.batches.entries()) {
    if (index === 1) await recountLibraries(db);

    const entries: PlannedEntry[] = JSON.parse(batch);

    await saveBatch(db, running, { entries, offset }, keys);
    offset += entries.length;
  }

  await saveAttachments(context, running, path);
  if (plan.steps > 0) await completeGuide(db, running.createdBy, "add_paper");
}

export const importJob: Job<{ importId: string }> = {
  kind: RUN_IMPORT,

  async run(context, { importId }) {
    try {
      await carryOut(context, importId);
      await finish(context.db, importId);
    } catch (error) {
      if (!isAppError(error) || error.status >= 500) throw error;

      await noteLimit(context.db, importId, error);
      await finish(context.db, importId, error);
    }
  },

  giveUp: ({ db }, { importId }) => finish(db, importId, new AppError("unexpected")),
};
