import type { HocuspocusProvider, onCloseParameters } from "@hocuspocus/provider";
import { produce } from "immer";
import type { IndexeddbPersistence } from "y-indexeddb";
import * as Y from "yjs";
import { CLOSE_CODES, TEXT_FIELD } from "@/lib/writer/sync";
import { startCheckpoints } from "./checkpoints";
import { connect } from "./connection";
import { databaseName, sendUnsaved, unsavedPrefix, type LocalCopy } from "./local-copies";
import { openStore } from "./stored-copy";

export interface SessionStatus {
  /** Whether there is text to show, from the server or from this browser's copy. */
  isReady: boolean;
  connection: "connecting" | "online" | "offline";
  /** Whether PostgreSQL holds everything that was written here. */
  isSaved: boolean;
  isKeptOnDevice: boolean;
  /** Why the server takes no changes from this tab. */
  refusal: "tooLarge" | "outdated" | null;
}

/** One open document: its Yjs text, its socket and its copy in this browser. */
export interface Session {
  shared: Y.Doc;
  provider: HocuspocusProvider;
  status(): SessionStatus;
  subscribe(onChange: () => void): () => void;
  close(): void;
}

type Report = (changes: Partial<SessionStatus>) => void;

/** Keeps the copy in IndexedDB until the document is destroyed. */
async function keepOnDevice(shared: Y.Doc, copy: LocalCopy, report: Report): Promise<void> {
  const store: IndexeddbPersistence | null = await openStore(databaseName(copy), shared).catch(
    () => null,
  );
  report({ isKeptOnDevice: store !== null });

  // Signing out in another tab deletes the copy. It starts again if anything more is written here.
  store?.db?.addEventListener("versionchange", () => {
    void store.destroy();
    shared.once("update", () => void keepOnDevice(shared, copy, report));
  });
}

function followSaving(provider: HocuspocusProvider, copy: LocalCopy, report: Report): void {
  const unsavedKey = `${unsavedPrefix(copy)}:${provider.document.clientID}`;
  let isBack = false;

  const checkpoints = startCheckpoints(provider, {
    onSilence: () => report({ connection: "offline" }),
    onAnswer(isSaved) {
      if (isSaved) localStorage.removeItem(unsavedKey);
      report({ connection: "online", isSaved, refusal: null });

      // Pictures and other documents may have been waiting for the connection too.
      if (isBack) void sendUnsaved(copy.userId);
      isBack = false;
    },
  });

  provider.on("destroy", checkpoints.stop);
  provider.on("synced", () => (isBack = true));
  provider.document.on("update", (_update, origin) => {
    if (origin === provider) return;

    checkpoints.advance();
    report({ isSaved: false });
    localStorage.setItem(unsavedKey, "changed");
  });
}

/** `editorId` is the user's id if they may edit. Someone who only reads leaves nothing in the browser. */
export async function openSession(
  documentId: string,
  editorId: string | null,
  onAccessChanged: () => void,
): Promise<Session> {
  const shared = new Y.Doc();
  const listeners = new Set<() => void>();
  const copy = editorId ? { userId: editorId, documentId } : null;
  let status: SessionStatus = {
    isReady: false,
    connection: "connecting",
    isSaved: !copy,
    isKeptOnDevice: false,
    refusal: null,
  };

  const report: Report = (changes) => {
    const before = status;
    status = produce(status, (draft) => void Object.assign(draft, changes));
    if (status !== before) listeners.forEach((listener) => listener());
  };

  // The copy comes first, so the server hears what was written offline before it says what was deleted meanwhile.
  if (copy) await keepOnDevice(shared, copy, report);
  report({ isReady: shared.getXmlFragment(TEXT_FIELD).length > 0 });

  const provider = connect(documentId, shared);
  if (copy) followSaving(provider, copy, report);

  provider.on("synced", () => report({ isReady: true, connection: "online" }));
  provider.on("close", ({ event: { code } }: onCloseParameters) => {
    report({ connection: "offline" });

    if (code === CLOSE_CODES.accessChanged) onAccessChanged();
    if (code === CLOSE_CODES.tooLarge) report({ refusal: "tooLarge" });
    // No text will come, and the request to reload must not wait for it.
    if (code === CLOSE_CODES.outdated) report({ refusal: "outdated", isReady: true });
  });

  return {
    shared,
    provider,
    status: () => status,
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    close() {
      provider.destroy();
      shared.destroy();
      if (copy && !status.isSaved) void sendUnsaved(copy.userId);
    },
  };
}
