import type { Db, Trx } from "@/server/db/connection";
import { importStep, type RunningImport } from "./import-step";
import type { PlannedEntry } from "./plan";
import { saveEntries } from "./save-entries";

/** PostgreSQL's codes for a value that it cannot take, and for one past its limits. */
const UNSTORABLE = /^(?:22|54)/;

interface Batch {
  entries: PlannedEntry[];
  /** How many of the import's entries come before these. */
  offset: number;
}

/** An earlier run may have saved some, and so may one that was taken for dead and is still going. */
async function unsaved(trx: Trx, { id }: RunningImport, batch: Batch): Promise<PlannedEntry[]> {
  const { stepsDone } = await trx
    .selectFrom("imports")
    .select("stepsDone")
    .where("id", "=", id)
    .executeTakeFirstOrThrow();

  return batch.entries.slice(stepsDone - batch.offset);
}

function reject(db: Db, running: RunningImport, batch: Batch): Promise<void> {
  const reason = "This entry has a value that is too large or cannot be stored.";

  return importStep(db, running, async (trx) => {
    const entries = await unsaved(trx, running, batch);

    return {
      steps: entries.length,
      remarks: entries.map(({ source, line }) => ({ kind: "rejected", source, line, reason })),
    };
  });
}

/** When the database refuses a batch, it is halved until the entry at fault stands alone. */
export async function saveBatch(
  db: Db,
  running: RunningImport,
  batch: Batch,
  keys: Set<string>,
): Promise<void> {
  try {
    await importStep(db, running, async (trx, library) => {
      const entries = await unsaved(trx, running, batch);
      return entries.length > 0 ? saveEntries(trx, library, running, entries, keys) : { steps: 0 };
    });
  } catch (error) {
    if (!UNSTORABLE.test(Object(error).code)) throw error;

    const { entries, offset } = batch;
    if (entries.length === 1) return reject(db, running, batch);

    const middle = Math.floor(entries.length / 2);
    await saveBatch(db, running, { entries: entries.slice(0, middle), offset }, keys);
    await saveBatch(db, running, { entries: entries.slice(middle), offset: offset + middle }, keys);
  }
}
