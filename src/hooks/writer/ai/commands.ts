import type { Editor } from "@tiptap/core";
import { ListTree, TextSearch } from "lucide-react";
import { toast } from "sonner";
import type { WriterCommand } from "@/hooks/writer/editor/commands";
import { isInProse, isOutsideNote } from "@/hooks/writer/editor/cursor-place";
import { editorStore } from "@/hooks/writer/editor/editor-store";
import { readPassage } from "@/lib/writer/ai/passage";
import { SUGGESTION_CONTEXT, type RewriteMode } from "@/lib/writer/ai/requests";
import { readSentences } from "@/lib/writer/check/draft";
import { GAP } from "@/lib/writer/find";
import { quotedWords } from "@/lib/writer/node-words";
import { wordsBetween } from "@/lib/writer/thread-quotes";

export type AiDialog = RewriteMode | "outline" | "support";

export const assisting = editorStore<{ dialog: AiDialog | null }>({ dialog: null });

export function startOutline(editor: Editor): void {
  assisting.of(editor).set({ dialog: "outline" });
}

/** With nothing selected, it takes the paragraph that the cursor is in. */
export function startRewrite(editor: Editor, mode: RewriteMode): void {
  const { empty, $from, $to } = editor.state.selection;

  if (empty) editor.commands.setTextSelection({ from: $from.start(), to: $from.end() });
  // Half a footnote cannot be moved about with the words around it.
  else if (!$from.sameParent($to) && ($from.parent.isInline || $to.parent.isInline))
    editor.commands.setTextSelection({
      from: $from.parent.isInline ? $from.before() : $from.pos,
      to: $to.parent.isInline ? $to.after() : $to.pos,
    });

  if (readPassage(editor.state.doc, editor.state.selection).length > 0)
    assisting.of(editor).set({ dialog: mode });
  else toast("Select some text first.");
}

/** The claim alone: its notes are left out, and its citations with the space before each. */
export function selectedWords({ state: { doc, selection } }: Editor): string {
  return wordsBetween(doc, selection, (leaf) =>
    leaf.type.name === "citation" ? GAP : leaf.isInline ? quotedWords(leaf, doc) : "",
  )
    .replaceAll("\n", " ")
    .replaceAll(` ${GAP}`, "")
    .replaceAll(GAP, "")
    .trim()
    .slice(0, SUGGESTION_CONTEXT);
}

/** With nothing selected, it takes the sentence that the cursor is in. */
export function startSupport(editor: Editor): void {
  const { empty, $head } = editor.state.selection;

  if (empty && $head.parent.inlineContent) {
    const sentences = readSentences($head.parent, $head.start());
    const { positions } =
      sentences.findLast((sentence) => sentence.positions[0] <= $head.pos) ?? {};

    if (positions)
      editor.commands.setTextSelection({ from: positions[0], to: positions.at(-1)! + 1 });
  }

  if (selectedWords(editor)) assisting.of(editor).set({ dialog: "support" });
  else toast("Put the cursor in a sentence first.");
}

export const AI_COMMANDS: WriterCommand[] = [
  { label: "Find support", icon: TextSearch, run: startSupport, applies: isInProse },
  { label: "Generate outline", icon: ListTree, run: startOutline, applies: isOutsideNote },
];
