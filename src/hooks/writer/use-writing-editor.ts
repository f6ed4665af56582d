import type { Editor, EditorOptions } from "@tiptap/core";
import type { EditorView } from "@tiptap/pm/view";
import { useEditor } from "@tiptap/react";
import { use, useEffect, useState } from "react";
import { AccountContext } from "@/hooks/accounts/use-account";
import { allows, type WriterDocument } from "@/lib/writer/document";
import { writingExtensions } from "./editor/extensions";
import type { Session } from "./session/session";
import { collaboratorOf } from "./session/use-collaborators";
import type { ChangeDesk } from "./use-desk";
import { useSuggesting } from "./use-suggesting";

const CURSOR_CLEARANCE_PX = { top: 40, bottom: 96, left: 0, right: 0 };

/** Nearly always so, which spares ProseMirror measuring every ancestor of the text at each key. */
function isCursorInView(view: EditorView): boolean {
  const { $head } = view.state.selection;
  const frame = view.dom.closest("[data-sheet-scroller]")?.getBoundingClientRect();
  if (!frame || $head.depth !== 1) return false;

  const { top, bottom } = view.coordsAtPos($head.pos);
  return (
    top > frame.top + CURSOR_CLEARANCE_PX.top && bottom < frame.bottom - CURSOR_CLEARANCE_PX.bottom
  );
}

function editorProps(editable: boolean): EditorOptions["editorProps"] {
  return {
    handleScrollToSelection: isCursorInView,
    scrollMargin: CURSOR_CLEARANCE_PX,
    scrollThreshold: CURSOR_CLEARANCE_PX,
    attributes: {
      class: "manuscript flow-root",
      role: "textbox",
      tabindex: "0",
      "aria-label": "Document text",
      "aria-multiline": "true",
      "aria-readonly": String(!editable),
    },
  };
}

/** The editor of one session. A change in the right to edit starts a new session, and so a new editor. */
export function useWritingEditor(
  document: WriterDocument,
  session: Session,
  changeDesk: ChangeDesk,
): Editor | null {
  const account = use(AccountContext);
  const [isSuggesting] = useSuggesting(document.id);

  const [options] = useState(() => ({
    editable: allows(document, "edit"),
    editorProps: editorProps(allows(document, "edit")),
    extensions: writingExtensions(session, {
      documentId: document.id,
      user: collaboratorOf(account),
      changeDesk,
      isSuggesting,
    }),
    // They would take the asterisks and underscores out of pasted text.
    enablePasteRules: false,
    // It works out every deletion for an event that nobody listens to.
    enableCoreExtensions: { delete: false as const },
  }));

  const editor = useEditor({ ...options, immediatelyRender: false });

  useEffect(() => {
    if (editor) editor.storage.desk.isSuggesting = isSuggesting;
  }, [editor, isSuggesting]);

  return editor;
}
