import type { AwarenessUpdate, Document } from "@hocuspocus/server";
import { applyAwarenessUpdate, encodeAwarenessUpdate } from "y-protocols/awareness";
import { CLOSE_CODES } from "@/lib/writer/sync";
import type { Context } from "@/server/context";
import { publishNews, readLog, topicOf, type DocumentNews } from "@/server/writer/log";
import { applyRows } from "@/server/writer/log-rows";

const FROM_ANOTHER_PROCESS = Symbol("from another process");
const PRESENCE_EVERY_MS = 50;

/**
 * Fills this process's copy of a document from the log, and keeps it and its cursors in step with
 * the other processes until it is destroyed.
 */
export async function openRoom({ db, live }: Context, room: Document): Promise<void> {
  const { name: documentId, awareness } = room;
  const moved = new Set<number>();
  let readUpTo = 0;
  let queue = Promise.resolve();

  async function catchUp(wantedId = Infinity): Promise<void> {
    if (wantedId <= readUpTo || room.isDestroyed) return;

    const rows = await readLog(db, documentId, readUpTo);
    applyRows(room, rows);
    readUpTo = rows.at(-1)?.id ?? readUpTo;
  }

  /** In order, so that a cursor never comes before the words that it stands in. */
  function inTurn(work: () => Promise<void> | void): Promise<void> {
    const done = queue.then(work);

    // A copy that has fallen behind must not pass for current. Its editors connect again.
    queue = done.catch(() =>
      room.getConnections().forEach(({ webSocket }) => webSocket.close(CLOSE_CODES.failed)),
    );
    return done;
  }

  function sharePresence(clients: number[]): void {
    if (moved.size === 0) setTimeout(publishPresence, PRESENCE_EVERY_MS);
    for (const client of clients) moved.add(client);
  }

  function publishPresence(): void {
    for (const client of moved) {
      const base64 = Buffer.from(encodeAwarenessUpdate(awareness, [client])).toString("base64");

      // Every editor repeats its presence, so one that is lost does no harm.
      publishNews(db, documentId, { kind: "presence", base64 }).catch(() => undefined);
    }
    moved.clear();
  }

  function hear(news: DocumentNews): Promise<void> | void {
    if (news.kind === "update") return catchUp(news.id);
    if (news.kind === "joined") sharePresence([...awareness.getStates().keys()]);
    if (news.kind === "presence")
      applyAwarenessUpdate(awareness, Buffer.from(news.base64, "base64"), FROM_ANOTHER_PROCESS);
  }

  const unsubscribe = live.subscribe<DocumentNews>(
    topicOf(documentId),
    (news) => void inTurn(() => hear(news)),
    () => void inTurn(() => catchUp()),
  );

  room.on("destroy", unsubscribe);
  awareness.on("update", ({ added, updated, removed }: AwarenessUpdate, origin: unknown) => {
    if (origin !== FROM_ANOTHER_PROCESS && origin !== "local")
      sharePresence([...added, ...updated, ...removed]);
  });

  try {
    await inTurn(() => catchUp());
    await publishNews(db, documentId, { kind: "joined" });
  } catch (error) {
    room.destroy();
    throw error;
  }
}
