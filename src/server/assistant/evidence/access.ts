import type { Selectable } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import type { Db, Trx } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { transact } from "@/server/db/transactions";
import { announce } from "@/server/live/publish";

export type OwnTable = Selectable<Tables["evidenceTables"]>;

/** An evidence table is its maker's alone. */
export function requireTable(db: Db, user: { id: string }, tableId: string): Promise<OwnTable> {
  return db
    .selectFrom("evidenceTables")
    .selectAll()
    .where("id", "=", tableId)
    .where("userId", "=", user.id)
    .$if(db.isTransaction, (query) => query.forUpdate())
    .executeTakeFirstOrThrow(() => new AppError("evidence_table_not_found"));
}

/** Runs a change under the table's lock, so that every row keeps a cell for every question, and announces it. */
export function changeTable(
  db: Db,
  user: { id: string },
  tableId: string,
  change: (trx: Trx, table: OwnTable) => Promise<unknown>,
): Promise<void> {
  return transact(db, async (trx) => {
    await change(trx, await requireTable(trx, user, tableId));
    await announce(trx, [user.id], ["/evidence-tables/", `/evidence-tables/${tableId}`]);
  });
}
