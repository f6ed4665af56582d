import { Extension } from "@tiptap/core";
import { NodeSelection, TextSelection, type Selection, type Transaction } from "@tiptap/pm/state";
import { ySyncPluginKey } from "@tiptap/y-tiptap";
import { carryPosition } from "@/lib/writer/carry-position";

function carrySelection(selection: Selection, { before, doc }: Transaction): Selection | null {
  const [anchor, head] = [selection.anchor, selection.head].map((position) =>
    carryPosition(before, doc, position),
  );

  if (selection instanceof NodeSelection) {
    const { node } = selection;

    // Words typed against one of its edges leave the other to go by.
    for (const start of [anchor, head && Math.max(head - node.nodeSize, 0)])
      if (start !== null && doc.nodeAt(start)?.eq(node)) return NodeSelection.create(doc, start);
  }

  return selection instanceof TextSelection && anchor !== null && head !== null
    ? TextSelection.between(doc.resolve(anchor), doc.resolve(head))
    : null;
}

/**
 * After someone else's edit, the Yjs binding guesses the cursor's paragraph by its text, and can
 * pick another that starts alike. Where the edit lies clear of the cursor, no guess is needed.
 */
export const SteadyCursor = Extension.create({
  name: "steadyCursor",

  dispatchTransaction({ transaction: tr, next }) {
    const { selection, storedMarks } = this.editor.state;
    const isFromOthers = tr.getMeta(ySyncPluginKey)?.isUndoRedoOperation === false;

    if (isFromOthers) {
      const carried = carrySelection(selection, tr);

      if (carried) tr.setSelection(carried);
      if (storedMarks) tr.setStoredMarks(storedMarks);
    }

    next(tr);
  },
});
