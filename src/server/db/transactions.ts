import type { Db, Trx } from "./connection";
import { outlastDeadlocks } from "./deadlocks";

/** `work` runs again after a deadlock, so what it does outside the database must bear repeating. */
export function transact<Result>(db: Db, work: (trx: Trx) => Promise<Result>): Promise<Result> {
  return outlastDeadlocks(() => db.transaction().execute(work));
}

/** All of `read` sees the database as it stood at one moment. */
export function inSnapshot<Result>(db: Db, read: (trx: Trx) => Promise<Result>): Promise<Result> {
  return db.transaction().setIsolationLevel("repeatable read").execute(read);
}
