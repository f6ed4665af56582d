import type { Updateable } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import type { Db } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { transact } from "@/server/db/transactions";
import { announceDocument, announceInDocument } from "./access";
import { publishNews } from "./log";

/** Changes who can reach a document, and has every socket that is open on it checked again. */
export async function changeReach(
  db: Db,
  documentId: string,
  changes: Pick<Updateable<Tables["documents"]>, "linkRole" | "trashedAt">,
): Promise<void> {
  await transact(db, async (trx) => {
    await trx.updateTable("documents").set(changes).where("id", "=", documentId).execute();
    await publishNews(trx, documentId, { kind: "access" });
    await announceDocument(trx, documentId);
  });
}

export async function deleteForGood(db: Db, documentId: string): Promise<void> {
  await transact(db, async (trx) => {
    await announceInDocument(trx, documentId, ["/documents", "/me"]);
    await publishNews(trx, documentId, { kind: "access" });

    await trx
      .deleteFrom("documents")
      .where("id", "=", documentId)
      .where("trashedAt", "is not", null)
      .returning("id")
      .executeTakeFirstOrThrow(() => new AppError("document_not_in_trash"));
  });
}
