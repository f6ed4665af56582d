import type { IncomingMessage } from "node:http";
import * as v from "valibot";
import type { WebSocket } from "ws";
import * as Y from "yjs";
import { Id } from "@/lib/api/fields";
import { AppError, isAppError } from "@/lib/errors/app-error";
import { allows } from "@/lib/writer/document";
import { CLOSE_CODES, SCHEMA_VERSION, SOCKET_PATH } from "@/lib/writer/sync";
import type { Context } from "@/server/context";
import { reportCrash } from "@/server/crashes";
import { transact } from "@/server/db/transactions";
import { findCaller, sessionToken } from "@/server/http/caller";
import { clientAddress } from "@/server/http/client-address";
import { ACCESS_TOPIC } from "@/server/live/publish";
import { requireDocument } from "@/server/writer/access";
import { recordVisit } from "@/server/writer/documents";
import { addsTo, appendUpdate, topicOf, type DocumentNews } from "@/server/writer/log";
import { updateIn } from "./message";

/** For what nobody announces, such as a session that runs out. */
const RECHECK_MS = 60_000;

const CODES_BY_STATUS: Record<number, number> = {
  403: CLOSE_CODES.accessChanged,
  404: CLOSE_CODES.accessChanged,
  409: CLOSE_CODES.outdated,
  413: CLOSE_CODES.tooLarge,
  422: CLOSE_CODES.malformed,
};

/** One socket's place in one document. */
export interface Seat {
  documentId: string;
  mayEdit: boolean;
  /** Resolves once this message's change, and all before it, are committed. */
  receive(shared: Y.Doc, message: Uint8Array): Promise<void>;
}

/** Closes a socket with the code that tells its editor what to do next. */
export function dismiss(context: Context, socket: WebSocket, error: unknown): void {
  if (!isAppError(error) && socket.readyState === socket.OPEN)
    reportCrash(context, error, "editing socket");

  socket.close((isAppError(error) && CODES_BY_STATUS[error.status]) || CLOSE_CODES.failed);
}

/** Commits one socket's updates in order. Those that arrive during a commit share the next one. */
function createCommitter(
  context: Context,
  user: { id: string },
  documentId: string,
): (update: Uint8Array | null) => Promise<void> {
  const waiting: Uint8Array[] = [];
  let committed = Promise.resolve();

  async function commit(): Promise<void> {
    const update = Y.mergeUpdates(waiting.splice(0));
    context.cores.noteAtWork(user.id);

    await transact(context.db, async (trx) => {
      await requireDocument(trx, user, documentId, "edit");
      await appendUpdate(trx, documentId, user.id, update);
    });
  }

  return (update) => {
    if (update && waiting.push(update) === 1) committed = committed.then(commit);
    return committed;
  };
}

/** Runs `check` whenever this person's right to this document may have changed, until the socket closes. */
function watchAccess(
  context: Context,
  socket: WebSocket,
  userId: string | undefined,
  documentId: string,
  check: () => void,
): void {
  const timer = setInterval(check, RECHECK_MS);
  const subscriptions = [
    context.live.subscribe<{ userId: string }>(
      ACCESS_TOPIC,
      (news) => news.userId === userId && check(),
      check,
    ),
    context.live.subscribe<DocumentNews>(
      topicOf(documentId),
      ({ kind }) => kind === "access" && check(),
      () => undefined,
    ),
  ];

  function stop(): void {
    clearInterval(timer);
    for (const unsubscribe of subscriptions) unsubscribe();
  }

  if (socket.readyState === socket.CLOSED) stop();
  else socket.once("close", stop);
}

/** Authenticates and authorises a new socket, and closes it as soon as its role changes. */
export async function takeSeat(
  context: Context,
  socket: WebSocket,
  request: IncomingMessage,
): Promise<Seat> {
  const { db, settings, rates } = context;
  const url = new URL(request.url!, settings.appUrl);
  const documentId = url.pathname.slice(SOCKET_PATH.length).toLowerCase();

  if (!settings.origins.includes(request.headers.origin ?? "")) throw new AppError("wrong_origin");
  if (!v.is(Id, documentId)) throw new AppError("document_not_found");
  if (url.searchParams.get("schema") !== SCHEMA_VERSION) throw new AppError("conflict");

  const token = sessionToken(request.headers.cookie);
  const user = await findCaller(db, token);

  if (user) await rates.spend("userRequests", user.id);
  else
    await rates.spend(
      "visitorRequests",
      `${clientAddress(request, settings.trustedProxies)} socket`,
    );

  // Watched from before the first look, so that no change can fall between the two.
  const admitted = requireDocument(db, user, documentId, "view");
  watchAccess(
    context,
    socket,
    user?.id,
    documentId,
    () => void recheck().catch((error) => dismiss(context, socket, error)),
  );

  async function recheck(): Promise<void> {
    const [then, now] = [
      await admitted,
      await requireDocument(db, await findCaller(db, token), documentId, "view"),
    ];
    if (now.role !== then.role || now.trashedAt !== then.trashedAt)
      throw new AppError("no_document_permission");
  }

  const mayEdit = allows(await admitted, "edit");
  const commit = user && mayEdit ? createCommitter(context, user, documentId) : null;
  if (user) await recordVisit(db, user.id, documentId);

  return {
    documentId,
    mayEdit,
    async receive(shared, message) {
      const update = updateIn(message);
      await commit?.(update && addsTo(shared, update) ? update : null);
    },
  };
}
