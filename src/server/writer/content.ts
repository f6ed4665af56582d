import type { Node } from "@tiptap/pm/model";
import * as Y from "yjs";
import type { Content } from "@/lib/writer/schema";
import { readShared, recordUpdate, writeShared } from "@/lib/writer/shared-text";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { addsTo, appendUpdate, lockDocument, readLog } from "./log";
import { applyRows } from "./log-rows";

/** A private copy of a document as committed, and the id of its last update. */
export async function loadShared(
  db: Db,
  documentId: string,
): Promise<{ shared: Y.Doc; updateId: number }> {
  const rows = await readLog(db, documentId);
  const shared = new Y.Doc();
  applyRows(shared, rows);

  return { shared, updateId: rows.at(-1)?.id ?? 0 };
}

export async function readDoc(db: Db, documentId: string): Promise<Node> {
  return readShared((await loadShared(db, documentId)).shared).doc;
}

export async function readContent(db: Db, documentId: string): Promise<Content> {
  return (await readDoc(db, documentId)).toJSON();
}

/** Edits a document as one more collaborator would. Gives what it was before. A null id is the app itself. */
export async function changeContent(
  trx: Trx,
  user: { id: string | null },
  documentId: string,
  change: (doc: Node) => Node,
): Promise<{ doc: Node; updateId: number }> {
  await lockDocument(trx, documentId);

  const { shared, updateId } = await loadShared(trx, documentId);
  const text = readShared(shared);
  const update = recordUpdate(shared, () => writeShared(text, change(text.doc)));

  if (update) await appendUpdate(trx, documentId, user.id, update);
  return { doc: text.doc, updateId };
}

export async function mergeUpdate(
  db: Db,
  user: { id: string },
  documentId: string,
  update: Uint8Array,
): Promise<void> {
  const { shared } = await loadShared(db, documentId);
  if (!addsTo(shared, update)) return;

  const news = Y.diffUpdate(update, Y.encodeStateVector(shared));
  await transact(db, (trx) => appendUpdate(trx, documentId, user.id, news));
}
