import { Extension, type Editor } from "@tiptap/core";
import { isChangeOrigin } from "@tiptap/extension-collaboration";
import type { EditorState, Transaction } from "@tiptap/pm/state";
import { keepApart } from "@/lib/writer/suggestions/keep-apart";
import { resolveSuggestions, type Verdict } from "@/lib/writer/suggestions/resolve";
import { signatureOf } from "@/lib/writer/suggestions/sign";
import { trackChanges } from "@/lib/writer/suggestions/track";

/** A Markdown shortcut prepares its change before its last key has been marked as suggested. */
function onCurrentText(tr: Transaction, state: EditorState): Transaction {
  if (tr.before.eq(state.doc)) return tr;

  const redone = state.tr;
  if (tr.before.nodeSize !== state.doc.nodeSize) return redone;

  for (const step of tr.steps) redone.step(step);
  return redone
    .setSelection(tr.selection.getBookmark().resolve(redone.doc))
    .setStoredMarks(tr.storedMarks);
}

/** While suggesting, turns each edit into a suggestion, unless its transaction has the meta `untracked`. */
export const Suggesting = Extension.create({
  name: "suggesting",

  dispatchTransaction({ transaction, next }) {
    const tr = onCurrentText(transaction, this.editor.state);
    const { user, isSuggesting } = this.editor.storage.desk;
    const isEdit =
      tr.docChanged &&
      !isChangeOrigin(tr) &&
      !tr.getMeta("untracked") &&
      tr.getMeta("addToHistory") !== false;

    if (!isEdit) return next(tr);

    const { storedMarks } = tr;
    keepApart(tr);
    if (isSuggesting) trackChanges(tr, this.editor.state.selection, signatureOf(user));
    if (storedMarks) tr.setStoredMarks(storedMarks);

    next(tr);
  },
});

/** With no ids, all of them. */
export function judgeSuggestions(editor: Editor, verdict: Verdict, ids?: string[]): void {
  const { tr } = editor.state;

  resolveSuggestions(tr, verdict, ids);
  editor.view.dispatch(tr.setMeta("untracked", true));
}
