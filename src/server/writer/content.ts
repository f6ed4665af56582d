import { Fragment, type Node } from "@tiptap/pm/model";
import * as Y from "yjs";
import { parseContent } from "@/lib/writer/parse-content";
import type { Content } from "@/lib/writer/schema";
import { readShared, recordUpdate, writeShared } from "@/lib/writer/shared-text";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { addsTo, appendUpdate, applyRows, lockDocument, readLog } from "./log";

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

/** After the last block with anything in it, but before a closing bibliography and its heading. */
function endOfText(blocks: readonly Node[]): number {
  const last = blocks.findLastIndex(
    (block) => block.type.name !== "paragraph" || block.childCount > 0,
  );
  if (blocks[last]?.type.name !== "bibliography") return last + 1;

  return blocks[last - 1]?.type.name === "heading" ? last - 1 : last;
}

export async function appendContent(
  { db }: Context,
  user: { id: string },
  documentId: string,
  nodes: Content[],
): Promise<void> {
  const { children } = parseContent({ type: "doc", content: nodes }, "nodes");

  await transact(db, (trx) =>
    changeContent(trx, user, documentId, (doc) =>
      doc.copy(Fragment.from(doc.children.toSpliced(endOfText(doc.children), 0, ...children))),
    ),
  );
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
