import type { EditorEvents } from "@tiptap/core";
import { isChangeOrigin } from "@tiptap/extension-collaboration";
import { useEffect, useRef } from "react";
import { api } from "@/lib/api/client";
import { updateThread } from "@/lib/writer/endpoints";
import { markThreads, slippedThreads, threadAtCursor, UNSENT } from "./editor/thread-marks";
import { useSettledDoc } from "./use-settled-doc";
import { useThreads } from "./use-threads";
import type { Writer } from "./use-writer";

/** Marks the words of open threads, follows the cursor from one to the next, and keeps their anchors true. */
export function useThreadMarks({ editor, document, desk, changeDesk }: Writer): void {
  const { data: threads } = useThreads(document);
  const { newThread, activeThreadId } = desk;
  const doc = useSettledDoc(editor);
  const hasEdited = useRef(false);

  useEffect(() => {
    const open = (threads ?? []).filter(({ resolvedAt }) => !resolvedAt);
    const marked = open.map(({ id, anchor, quote }) => ({
      id,
      anchor,
      quote,
      isActive: id === activeThreadId,
    }));

    markThreads(
      editor,
      newThread ? [...marked, { ...newThread, id: UNSENT, isActive: true }] : marked,
    );
  }, [editor, threads, newThread, activeThreadId, doc]);

  useEffect(() => {
    function note({ transaction }: EditorEvents["update"]): void {
      hasEdited.current ||= !isChangeOrigin(transaction);
    }

    editor.on("update", note);
    return () => void editor.off("update", note);
  }, [editor]);

  // Only the tab that reshaped a paragraph has followed its marks through the change.
  useEffect(() => {
    if (!editor.isEditable || !hasEdited.current) return;

    for (const { id: threadId, anchor } of slippedThreads(editor.state)) {
      // One that fails is still slipped at the next pause, and is sent again then.
      if (threadId !== UNSENT)
        api
          .call(updateThread, { params: { id: document.id, threadId }, body: { anchor } })
          .catch(() => undefined);
    }
  }, [editor, document.id, doc]);

  useEffect(() => {
    let last: string | null = null;

    function follow(): void {
      const id = threadAtCursor(editor.state);

      if (id !== last) changeDesk({ activeThreadId: id });
      last = id;
    }

    editor.on("selectionUpdate", follow);
    return () => void editor.off("selectionUpdate", follow);
  }, [editor, changeDesk]);
}
