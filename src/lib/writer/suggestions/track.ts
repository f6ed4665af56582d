import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { Selection, type Transaction } from "@tiptap/pm/state";
import { suggestionsOn, type Signature } from "@/lib/writer/nodes/suggestion";
import { addedNow, editsOf, type Edit } from "./edits";
import { resolveSuggestions } from "./resolve";
import { markAdded, strikeInPlace, strikeOut, WITHDRAWN } from "./strike-out";
import { trackFormats } from "./track-formats";

/** An edit that touches its author's earlier suggestion carries that one on. */
function adjoining(doc: Node, { from, to }: Range, { authorId }: Signature): Signature | undefined {
  const [$from, $to] = [doc.resolve(from), doc.resolve(to)];

  const nextBlock = $to.parent.isTextblock ? doc.nodeAt($to.after()) : null;

  return [$from.nodeBefore ?? $from.parent, $from.nodeAfter, $to.nodeAfter ?? nextBlock]
    .flatMap((node) => (node ? suggestionsOn(node) : []))
    .find((suggestion) => suggestion.authorId === authorId);
}

function crossesBlocks(before: Node, { stepIndex, removed }: Edit): boolean {
  return stepIndex === 0 && !before.resolve(removed.from).sameParent(before.resolve(removed.to));
}

function moveCursor(tr: Transaction, position: number): void {
  tr.setSelection(Selection.near(tr.doc.resolve(position), -1));
}

/**
 * Adds the steps that turn a transaction's changes into suggestions. `selection` is from before it,
 * and `fresh` signs them unless they carry an earlier suggestion on.
 */
export function trackChanges(tr: Transaction, selection: Selection, fresh: Signature): void {
  const edits = editsOf(tr);
  if (edits.length === 0) return trackFormats(tr, fresh);

  const [{ stepIndex, removed }] = edits;
  const signature = adjoining(tr.docs[stepIndex], removed, fresh) ?? fresh;
  const isBackspace =
    selection.empty && removed.from < selection.from && tr.selection.from <= removed.from;

  if (crossesBlocks(tr.before, edits[0])) {
    const end = strikeInPlace(tr, edits, signature);
    moveCursor(tr, isBackspace ? removed.from : end);
  } else {
    const isFormatted = edits.length < tr.steps.length;

    for (const edit of edits) markAdded(tr, addedNow(tr, edit), signature);
    if (isFormatted) trackFormats(tr, { ...fresh, id: signature.id });

    const struckAt = edits.flatMap((edit) => strikeOut(tr, edit, signature) ?? []);
    if (struckAt.length === 0) return;
    if (struckAt.length === 1 && isBackspace) moveCursor(tr, struckAt[0]);
  }

  resolveSuggestions(tr, "accept", [WITHDRAWN]);
}
