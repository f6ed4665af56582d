import { LRUCache } from "lru-cache";
import * as Y from "yjs";
import { MB } from "@/config/limits";
import { parseContent } from "@/lib/writer/parse-content";
import type { Content } from "@/lib/writer/schema";
import { appendShared, recordUpdate } from "@/lib/writer/shared-text";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import { appendUpdate, lockDocument, readLog } from "./log";
import { applyRows } from "./log-rows";

const KEPT_FOR_MS = 5 * 60_000;
const KEPT_LOG_BYTES = 8 * MB;
const KEPT_DOCUMENTS = 100;

/** A document as of its log's row `updateId`, and how many bytes of the log went into it. */
interface Copy {
  shared: Y.Doc;
  updateId: number;
  bytes: number;
}

/** Documents that were just added to, so that a run of additions reads each of them once. */
function keptCopies(context: Context): LRUCache<string, Copy> {
  return context.shared(
    "appended documents",
    () =>
      new LRUCache<string, Copy>({
        max: KEPT_DOCUMENTS,
        maxSize: KEPT_LOG_BYTES,
        sizeCalculation: ({ bytes }) => bytes,
        ttl: KEPT_FOR_MS,
        ttlAutopurge: true,
      }),
  );
}

export async function appendContent(
  context: Context,
  user: { id: string },
  documentId: string,
  nodes: Content[],
): Promise<void> {
  const { children } = parseContent({ type: "doc", content: nodes }, "nodes");
  const copies = keptCopies(context);

  const committed = await transact(context.db, async (trx): Promise<Copy> => {
    await lockDocument(trx, documentId);

    // Taken out until the commit: a later addition must not build on one that was rolled back.
    const { shared = new Y.Doc(), updateId = 0, bytes = 0 } = copies.get(documentId) ?? {};
    copies.delete(documentId);

    const rows = await readLog(trx, documentId, updateId);
    applyRows(shared, rows);
    const update = recordUpdate(shared, () => appendShared(shared, children))!;

    return {
      shared,
      updateId: await appendUpdate(trx, documentId, user.id, update),
      bytes: rows.reduce((sum, { data }) => sum + data.length, bytes + update.length),
    };
  });

  copies.set(documentId, committed);
}
