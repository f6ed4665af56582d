"use client";

import type { Editor } from "@tiptap/core";
import { useEditorState } from "@tiptap/react";
import type { ReactNode } from "react";
import { assisting } from "@/hooks/writer/ai/commands";
import { GHOST_TEXT } from "@/hooks/writer/ai/ghost-text";
import { useAutosuggest } from "@/hooks/writer/ai/use-autosuggest";
import type { WriterDocument } from "@/lib/writer/document";
import "@/styles/ghost-text.css";
import { OutlineDialog } from "./outline-dialog";
import { RewriteDialog } from "./rewrite-dialog";
import { SupportDialog } from "./support-dialog";

export function AiLayer({
  editor,
  document,
}: {
  editor: Editor;
  document: WriterDocument;
}): ReactNode {
  const dialog = assisting.useField(editor, "dialog");
  const ghostText = useEditorState({ editor, selector: () => GHOST_TEXT.getState(editor.state) });

  useAutosuggest(editor, document.id);

  function close(): void {
    assisting.of(editor).set({ dialog: null });
    editor.commands.focus(null, { scrollIntoView: false });
  }

  if (dialog === "support") return <SupportDialog editor={editor} onClose={close} />;
  if (dialog === "outline")
    return <OutlineDialog editor={editor} document={document} onClose={close} />;
  if (dialog)
    return <RewriteDialog editor={editor} document={document} mode={dialog} onClose={close} />;

  return (
    <p aria-live="polite" className="sr-only">
      {ghostText && `Suggestion: ${ghostText} Press Tab to accept it.`}
    </p>
  );
}
