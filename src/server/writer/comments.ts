import { AppError } from "@/lib/errors/app-error";
import { atLeast } from "@/lib/sharing/roles";
import type { Thread, ThreadAnchor } from "@/lib/writer/thread";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { json, NOW } from "@/server/db/values";
import { announceInDocument, type DocumentAccess } from "./access";
import { insertThreads } from "./placed-threads";
import { readThread } from "./threads";

type User = { id: string };

function changeThreads<Result>(
  db: Db,
  documentId: string,
  change: (trx: Trx) => Promise<Result>,
): Promise<Result> {
  return transact(db, async (trx) => {
    await announceInDocument(trx, documentId, [`/documents/${documentId}/threads`]);
    return change(trx);
  });
}

export function addThread(
  db: Db,
  user: User,
  documentId: string,
  { text, ...place }: Pick<Thread, "anchor" | "quote"> & { text: string },
): Promise<Thread> {
  return changeThreads(db, documentId, async (trx) => {
    const [id] = await insertThreads(trx, documentId, [
      { ...place, comments: [{ userId: user.id, text }] },
    ]);
    return readThread(trx, documentId, id);
  });
}

async function setThread(
  trx: Trx,
  documentId: string,
  id: string,
  { resolved, anchor }: { resolved?: boolean; anchor?: ThreadAnchor },
): Promise<void> {
  await trx
    .updateTable("documentThreads")
    .set(({ ref }) => ({ anchor: anchor ? json(anchor) : ref("anchor") }))
    .$if(resolved !== undefined, (update) => update.set({ resolvedAt: resolved ? NOW : null }))
    .where((where) => where.and({ id, documentId }))
    .returning("id")
    .executeTakeFirstOrThrow(() => new AppError("not_found"));
}

export function changeThread(
  db: Db,
  documentId: string,
  threadId: string,
  changes: Parameters<typeof setThread>[3],
): Promise<void> {
  return changeThreads(db, documentId, (trx) => setThread(trx, documentId, threadId, changes));
}

export function addReply(
  db: Db,
  user: User,
  documentId: string,
  threadId: string,
  text: string,
): Promise<Thread> {
  return changeThreads(db, documentId, async (trx) => {
    await setThread(trx, documentId, threadId, { resolved: false });
    await trx.insertInto("documentComments").values({ threadId, userId: user.id, text }).execute();

    return readThread(trx, documentId, threadId);
  });
}

/** Locks its thread too, so that a reply cannot arrive in a thread that is being deleted. */
function lockComment(
  trx: Trx,
  documentId: string,
  commentId: string,
): Promise<{ threadId: string; userId: string | null }> {
  return trx
    .selectFrom("documentComments")
    .innerJoin("documentThreads", "documentThreads.id", "threadId")
    .select(["threadId", "userId"])
    .where("documentComments.id", "=", commentId)
    .where("documentId", "=", documentId)
    .forUpdate()
    .executeTakeFirstOrThrow(() => new AppError("not_found"));
}

export function rewordComment(
  db: Db,
  user: User,
  documentId: string,
  commentId: string,
  text: string,
): Promise<void> {
  return changeThreads(db, documentId, async (trx) => {
    const { userId } = await lockComment(trx, documentId, commentId);
    if (userId !== user.id) throw new AppError("no_document_permission");

    await trx
      .updateTable("documentComments")
      .set({ text, editedAt: NOW })
      .where("id", "=", commentId)
      .execute();
  });
}

/** The replies of others stay. A thread goes with its last comment. */
export function removeComment(
  db: Db,
  user: User,
  document: DocumentAccess,
  commentId: string,
): Promise<void> {
  return changeThreads(db, document.id, async (trx) => {
    const { userId, threadId } = await lockComment(trx, document.id, commentId);
    if (userId !== user.id && !atLeast(document.role, "admin"))
      throw new AppError("no_document_permission");

    const remaining = trx
      .selectFrom("documentComments")
      .select("id")
      .where("threadId", "=", threadId);

    await trx.deleteFrom("documentComments").where("id", "=", commentId).execute();
    await trx
      .deleteFrom("documentThreads")
      .where("id", "=", threadId)
      .where(({ not, exists }) => not(exists(remaining)))
      .execute();
  });
}
