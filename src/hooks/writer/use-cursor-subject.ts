import type { Editor, EditorEvents } from "@tiptap/core";
import { isChangeOrigin } from "@tiptap/extension-collaboration";
import { useEffect, useState } from "react";
import { reformattingOf } from "@/lib/writer/nodes/reformatting";
import { suggestionsOn } from "@/lib/writer/nodes/suggestion";
import { threadAtCursor } from "./editor/thread-marks";
import { grammarHints, type GrammarHint } from "./use-grammar-hints";

/** What the cursor rests on that there is something to do about. */
export type CursorSubject =
  | { kind: "picture" | "selection" }
  | { kind: "suggestion" | "thread"; id: string }
  | { kind: "hint"; hint: GrammarHint }
  | { kind: "link"; href: string };

function subjectOf(editor: Editor): CursorSubject | null {
  const { state } = editor;
  const { $from, empty } = state.selection;

  if (!empty)
    return { kind: editor.isEditable && editor.isActive("image") ? "picture" : "selection" };
  if (!$from.parent.inlineContent) return null;

  const hint = grammarHints.at(state, $from.pos);
  if (hint) return { kind: "hint", hint: hint.detail };

  const beside = $from.nodeAfter ?? $from.nodeBefore;
  const suggestion = beside && (suggestionsOn(beside).at(-1) ?? reformattingOf(beside));
  if (suggestion) return { kind: "suggestion", id: suggestion.id };

  const link = beside?.marks.find(({ type }) => type.name === "link");
  if (link) return { kind: "link", href: link.attrs.href };

  const threadId = threadAtCursor(state);
  if (threadId) return { kind: "thread", id: threadId };

  const ofBlock = reformattingOf($from.parent);
  return ofBlock && { kind: "suggestion", id: ofBlock.id };
}

/** Follows the cursor as it is moved. Typing puts the subject away, as does the function returned. */
export function useCursorSubject(editor: Editor): [CursorSubject | null, () => void] {
  const [subject, setSubject] = useState<CursorSubject | null>(null);

  useEffect(() => {
    function follow({ transaction }: EditorEvents["transaction"]): void {
      if (isChangeOrigin(transaction)) return;

      if (transaction.docChanged) setSubject(null);
      else if (transaction.selectionSet)
        setSubject(editor.view.hasFocus() ? subjectOf(editor) : null);
    }

    editor.on("transaction", follow);
    return () => void editor.off("transaction", follow);
  }, [editor]);

  return [subject, () => setSubject(null)];
}
