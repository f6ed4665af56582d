import { AppError } from "@/lib/errors/app-error";
import { libraryPaths } from "@/lib/library/links";
import { lockBalance } from "@/server/billing/balance";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { announceInLibrary } from "./access";

export interface OwnedLibrary {
  id: string;
  ownerId: string;
}

/** Has every screen that shows this library's lists, counts or files' details fetch them again. */
export async function announceFiles(db: Db, libraryId: string): Promise<void> {
  await announceInLibrary(db, libraryId, libraryPaths(libraryId));
}

/**
 * Runs a change to a library in a transaction, and announces it. The lock on the owner makes such
 * changes go one at a time, so that checks hold and two bulk changes cannot deadlock.
 */
export function changeLibrary<Result>(
  db: Db,
  libraryId: string,
  change: (trx: Trx, library: OwnedLibrary) => Promise<Result>,
): Promise<Result> {
  return transact(db, async (trx) => {
    const library = await trx
      .selectFrom("libraries")
      .select(["id", "ownerId"])
      .where("id", "=", libraryId)
      .executeTakeFirstOrThrow(() => new AppError("library_not_found"));
    await lockBalance(trx, library.ownerId);

    const result = await change(trx, library);
    await announceFiles(trx, libraryId);
    return result;
  });
}
