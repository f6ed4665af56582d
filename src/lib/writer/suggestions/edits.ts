import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { ReplaceAroundStep, ReplaceStep, type Transform } from "@tiptap/pm/transform";
import { partsBetween } from "./mark";

/** A step that adds or removes content. Any other step is a change of format. */
export interface Edit {
  stepIndex: number;
  /** In the document before the step, and in the one after it. */
  removed: Range;
  added: Range;
}

function isLineBreak(doc: Node, { from, to }: Range): boolean {
  const spell = ({ type }: Node): string => (type.name === "hardBreak" ? "\n" : "");
  return to - from === 1 && doc.textBetween(from, to, null, spell) === "\n";
}

export function editsOf(tr: Transform): Edit[] {
  return tr.steps.flatMap((step, stepIndex) => {
    if (!(step instanceof ReplaceStep || step instanceof ReplaceAroundStep)) return [];

    const { from } = step;
    const isAround = step instanceof ReplaceAroundStep;
    const removed = { from, to: isAround ? step.gapFrom : step.to };
    const added = { from, to: from + (isAround ? step.insert : step.slice.size) };

    const [before, after = tr.doc] = tr.docs.slice(stepIndex, stepIndex + 2);
    const [lost, gained] = [partsBetween(before, removed), partsBetween(after, added)];
    const isEmpty = ![...lost, ...gained].some(({ node }) => node.isLeaf);
    const keepsBlocks = lost.length === gained.length && (isAround || lost.length === 0);
    // A line that becomes code, or stops being code, has its line breaks spelled the other way.
    const isRespelled = isLineBreak(before, removed) && isLineBreak(after, added);

    return (isEmpty && keepsBlocks) || isRespelled ? [] : { stepIndex, removed, added };
  });
}

/** Where an edit's new content is in the transaction's document as it now stands. */
export function addedNow(tr: Transform, { stepIndex, added }: Edit): Range {
  const later = tr.mapping.slice(stepIndex + 1);
  const to = later.map(added.to, -1);

  return { from: Math.min(later.map(added.from), to), to };
}
