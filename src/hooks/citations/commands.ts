import type { Editor } from "@tiptap/core";
import { AtSign, BookMarked } from "lucide-react";
import type { WriterCommand } from "@/hooks/writer/editor/commands";
import { isInProse, isOutsideNote } from "@/hooks/writer/editor/cursor-place";
import { insertBibliography } from "./bibliography-edits";

/** Types the "@" that opens the search, after the selection. */
export function startCitation(editor: Editor): void {
  const { $to } = editor.state.selection;
  const text = /[^\s([]$/.test($to.nodeBefore?.text ?? "") ? " @" : "@";

  editor.view.focus();
  editor.commands.insertContentAt($to.pos, { type: "text", text });
}

export const CITATION_COMMANDS: WriterCommand[] = [
  { label: "Citation", icon: AtSign, run: startCitation, applies: isInProse },
  {
    label: "Bibliography",
    icon: BookMarked,
    run: (editor) => insertBibliography(editor, "cursor"),
    applies: isOutsideNote,
  },
];
