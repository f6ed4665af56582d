import { SITE } from "@/config/site";
import type { Context } from "@/server/context";
import type { Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { enqueue, type Job } from "@/server/jobs/job";
import type { Task } from "@/server/pool/task";
import { announceInDocument } from "./access";
import { followCitations } from "./follow-citations";
import { appendUpdate, compactLog, lockDocument, readLog, SETTLE_DOCUMENT } from "./log";
import type { LogRow } from "./log-rows";
import { insertThreads } from "./placed-threads";
import type { Digest, run } from "./tasks/digest";
import { storeText } from "./texts";
import { insertVersion, thinVersions } from "./versions";

// In the requests' lane, so that a long queue of files to index does not hold it up.
const DIGEST: Task<typeof run> = {
  module: "writer/tasks/digest",
  lane: "request",
  timeoutMs: 120_000,
};

const VERSION_EVERY_MS = 10 * 60_000;
const COMPACT_PAST_ROWS = 100;
const COMPACT_PAST_BYTES = 100_000;

const RESCUE_NOTE =
  "These words were written in a paragraph that someone else removed or reshaped at the same time. They were put back here so that nothing is lost.";

function isCompactionDue([, ...tail]: LogRow[]): boolean {
  return (
    tail.length > COMPACT_PAST_ROWS ||
    tail.reduce((bytes, { data }) => bytes + data.length, 0) > COMPACT_PAST_BYTES
  );
}

async function commitRescue(
  trx: Trx,
  documentId: string,
  { update, places }: NonNullable<Digest["rescue"]>,
): Promise<void> {
  const comments = [{ authorName: SITE.name, text: RESCUE_NOTE }];

  await appendUpdate(trx, documentId, null, update);
  await insertThreads(
    trx,
    documentId,
    places.map((place) => ({ ...place, comments })),
  );
  await announceInDocument(trx, documentId, [`/documents/${documentId}/threads`]);
}

/** Brings all that is kept beside a document's log up to date: its text, its versions and its compaction. */
export async function settleDocument({ db, pool }: Context, documentId: string): Promise<void> {
  // First, so that an update which comes while this runs queues the job again.
  await db.updateTable("documents").set({ isSettled: true }).where("id", "=", documentId).execute();

  const selectCopy = db
    .selectFrom("documentTexts")
    .select(["updateId", "wordCount", "editorIds", "updatedAt"])
    .where("documentId", "=", documentId);
  const before = await selectCopy.executeTakeFirst();
  if (!before) return;

  const rows = await readLog(db, documentId);
  const fresh = rows.filter(({ id }) => id > before.updateId);
  if (fresh.length === 0) return;

  const lastVersion = await db
    .selectFrom("documentVersions")
    .select(["updateId", "createdAt"])
    .where("documentId", "=", documentId)
    .orderBy("createdAt", "desc")
    .limit(1)
    .executeTakeFirst();

  const { text, wordCount, citationCount, earlier, compacted, rescue } = await pool.run(DIGEST, {
    settled: rows.slice(0, -fresh.length),
    settledWords: before.wordCount,
    fresh,
    isVersionDue: !lastVersion || Date.now() - Date.parse(lastVersion.createdAt) > VERSION_EVERY_MS,
    isCompactionDue: isCompactionDue(rows),
  });

  const freshEditors = fresh.flatMap(({ userId }) => userId ?? []);

  await transact(db, async (trx) => {
    await lockDocument(trx, documentId);

    const [now] = (await trx.executeQuery(selectCopy)).rows;
    if (now?.updateId !== before.updateId) return enqueue(trx, SETTLE_DOCUMENT, { documentId });

    const updateId = fresh.at(-1)!.id;
    const editors = [...(earlier ? [] : before.editorIds), ...freshEditors];

    if (earlier && lastVersion?.updateId !== before.updateId) {
      const { updatedAt: createdAt, ...stamp } = before;
      await insertVersion(trx, { ...stamp, ...earlier, documentId, createdAt, kind: "automatic" });
      await thinVersions(trx, documentId);
    }

    await storeText(trx, documentId, {
      text,
      wordCount,
      updateId,
      editorIds: [...new Set(editors)],
    });
    if (compacted) await compactLog(trx, documentId, updateId, compacted);
    if (rescue) await commitRescue(trx, documentId, rescue);
    await announceInDocument(trx, documentId, ["/documents/"]);
  });

  await followCitations(db, documentId, citationCount, freshEditors);
}

export const settleDocumentJob: Job<{ documentId: string }> = {
  kind: SETTLE_DOCUMENT,
  run: (context, { documentId }) => settleDocument(context, documentId),
};
