import { sql } from "kysely";
import type { AppError } from "@/lib/errors/app-error";
import type { Db, Trx } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { announceInLibrary, requireLibrary } from "@/server/library/access";
import { changeLibrary, type OwnedLibrary } from "@/server/library/changes";
import type { PlannedRemark } from "./plan";

export interface RunningImport {
  id: string;
  libraryId: string;
  folderId: string | null;
  createdBy: string;
  byKey: boolean;
}

export interface StepOutcome {
  steps: number;
  imported?: number;
  duplicates?: number;
  attached?: number;
  remarks?: PlannedRemark[];
}

/** `remarks` is a JSON list of `PlannedRemark`. */
export async function saveRemarks(trx: Trx, importId: string, remarks: string): Promise<void> {
  await sql`
    insert into import_remarks (import_id, kind, source, line, reason)
    select ${importId}, kind, source, line, left(reason, 1000)
    from json_to_recordset(${remarks}::json) as remark (kind text, source text, line integer, reason text)
  `.execute(trx);
}

/** Keeps a refusal that a better plan would lift, so that the importer can be offered one. */
export async function noteLimit(db: Db, importId: string, { body }: AppError): Promise<void> {
  if (!body.upgrade) return;

  await db
    .updateTable("imports")
    .set({ limitMet: json(body) })
    .where("id", "=", importId)
    .execute();
}

/**
 * Does a part of an import, and counts it in the same transaction. So a job that dies goes on where
 * it stopped, and its receipt is still exact.
 */
export function importStep(
  db: Db,
  { id, libraryId, createdBy }: RunningImport,
  work: (trx: Trx, library: OwnedLibrary) => Promise<StepOutcome> | StepOutcome,
): Promise<void> {
  return changeLibrary(db, libraryId, async (trx, library) => {
    await requireLibrary(trx, { id: createdBy }, libraryId, "edit");

    const {
      steps,
      imported = 0,
      duplicates = 0,
      attached = 0,
      remarks = [],
    } = await work(trx, library);
    if (remarks.length > 0) await saveRemarks(trx, id, JSON.stringify(remarks));

    await trx
      .updateTable("imports")
      .set((sum) => ({
        stepsDone: sum("stepsDone", "+", steps),
        imported: sum("imported", "+", imported),
        duplicates: sum("duplicates", "+", duplicates),
        attached: sum("attached", "+", attached),
      }))
      .where("id", "=", id)
      .execute();
    await announceInLibrary(trx, libraryId, [`/imports/${id}`]);
  });
}
