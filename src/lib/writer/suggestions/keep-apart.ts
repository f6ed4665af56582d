import { ReplaceAroundStep, type Transform } from "@tiptap/pm/transform";
import { addedNow, editsOf } from "./edits";
import { isSuggestionMark } from "./format";

/** Words typed inside a suggestion would inherit it, and go when it does. They are their typist's own. */
function disownTyped(tr: Transform): void {
  for (const edit of editsOf(tr)) {
    const { from, to } = addedNow(tr, edit);
    const around = tr.docs[edit.stepIndex].nodeAt(edit.removed.from)?.marks ?? [];

    for (const mark of around.filter(isSuggestionMark)) tr.removeMark(from, to, mark);
  }
}

/** A block that is given another style would lose what is suggested for it, and the id that cross-references name. */
function keepRestyled(tr: Transform): void {
  tr.steps.forEach((step, index) => {
    if (!(step instanceof ReplaceAroundStep) || step.gapFrom !== step.from + 1) return;

    const old = tr.docs[index].nodeAt(step.from);
    if (!old?.isTextblock) return;

    const position = tr.mapping.slice(index).map(step.gapFrom, -1) - 1;
    const now = tr.doc.nodeAt(position);

    for (const name of ["suggestion", "reformatting", "id"])
      if (old.attrs[name] && now?.attrs[name] === null)
        tr.setNodeAttribute(position, name, old.attrs[name]);
  });
}

/** Keeps a change, tracked or not, from joining or settling the suggestions around it. */
export function keepApart(tr: Transform): void {
  disownTyped(tr);
  keepRestyled(tr);
}
