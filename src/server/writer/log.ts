import * as Y from "yjs";
import { LIMITS } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import type { Db, Trx } from "@/server/db/connection";
import { NOW } from "@/server/db/values";
import { enqueue, type JobKind } from "@/server/jobs/job";
import { publish } from "@/server/live/publish";
import type { LogRow } from "./log-rows";

export const SETTLE_DOCUMENT: JobKind<{ documentId: string }> = { name: "settle-document" };
const SETTLE_AFTER_S = 5;

/** What the processes that have a document open tell each other. */
export type DocumentNews =
  | { kind: "update"; id: number }
  | { kind: "access" }
  | { kind: "joined" }
  | { kind: "presence"; base64: string };

export function topicOf(documentId: string): string {
  return `document:${documentId}`;
}

export function publishNews(db: Db, documentId: string, news: DocumentNews): Promise<void> {
  return publish(db, topicOf(documentId), news);
}

/** Holds off every other writer of this document until the transaction ends. */
export async function lockDocument(trx: Trx, documentId: string): Promise<void> {
  await trx
    .selectFrom("documents")
    .select("id")
    .where("id", "=", documentId)
    .forNoKeyUpdate()
    .execute();
}

export function readLog(db: Db, documentId: string, afterId = 0): Promise<LogRow[]> {
  return db
    .selectFrom("documentUpdates")
    .select(["id", "userId", "data"])
    .where("documentId", "=", documentId)
    .where("id", ">", afterId)
    .orderBy("id")
    .execute();
}

function decode(update: Uint8Array): ReturnType<typeof Y.decodeUpdate> {
  try {
    return Y.decodeUpdate(update);
  } catch (cause) {
    throw new AppError("invalid_form", {
      message: "Form invalid. body: This is not a Yjs update.",
      cause,
    });
  }
}

/** Whether an update holds anything that the document lacks. Throws if it is no update at all. */
export function addsTo(shared: Y.Doc, update: Uint8Array): boolean {
  const inserts = decode(update).structs.some(
    ({ id }) => id.clock >= Y.getState(shared.store, id.client),
  );
  return inserts || !Y.snapshotContainsUpdate(Y.snapshot(shared), update);
}

/** Adds an update to the log and gives its id. Open editors get it once the transaction commits. */
export async function appendUpdate(
  trx: Trx,
  documentId: string,
  userId: string | null,
  data: Uint8Array,
): Promise<number> {
  const document = await trx
    .updateTable("documents")
    .set((row) => ({ size: row("size", "+", data.length), updatedAt: NOW }))
    .where("id", "=", documentId)
    .returning(["size", "isSettled"])
    .executeTakeFirstOrThrow(() => new AppError("document_not_found"));
  if (userId && document.size > LIMITS.documentBytes) throw new AppError("document_too_large");

  const { id } = await trx
    .insertInto("documentUpdates")
    .values({ documentId, userId, data })
    .returning("id")
    .executeTakeFirstOrThrow();

  if (document.isSettled) {
    await trx
      .updateTable("documents")
      .set({ isSettled: false })
      .where("id", "=", documentId)
      .execute();
    await enqueue(trx, SETTLE_DOCUMENT, { documentId }, { delaySeconds: SETTLE_AFTER_S });
  }

  await publishNews(trx, documentId, { kind: "update", id });
  return id;
}

/**
 * Replaces the rows up to `lastId` with one that holds them all. It keeps that id, so a process that
 * has read only some of them still gets the rest.
 */
export async function compactLog(
  trx: Trx,
  documentId: string,
  lastId: number,
  data: Uint8Array,
): Promise<void> {
  await trx.updateTable("documentUpdates").set({ data }).where("id", "=", lastId).execute();
  await trx
    .deleteFrom("documentUpdates")
    .where("documentId", "=", documentId)
    .where("id", "<", lastId)
    .execute();

  const size = trx
    .selectFrom("documentUpdates")
    .select(({ fn }) => fn.sum<number>(fn("octet_length", ["data"])).as("size"))
    .where("documentId", "=", documentId);
  await trx.updateTable("documents").set({ size }).where("id", "=", documentId).execute();
}
