import type { Range } from "@tiptap/core";
import type { Node, Slice } from "@tiptap/pm/model";
import { ReplaceAroundStep, type ReplaceStep, type Transform } from "@tiptap/pm/transform";
import { isStruck, type Signature } from "@/lib/writer/nodes/suggestion";
import { addedNow, type Edit } from "./edits";
import { markPart, ownInsertion, partsBetween, type Part } from "./mark";

/** Marks what its own author takes back, for the moment before it is removed. */
export const WITHDRAWN = "withdrawn";

/** Gives the range that the slice takes once it is made to fit. */
function insertSlice(tr: Transform, from: number, slice: Slice): Range {
  const stepCount = tr.steps.length;
  tr.replace(from, from, slice);

  const step = tr.steps[stepCount] as ReplaceStep | ReplaceAroundStep | undefined;
  const size = step instanceof ReplaceAroundStep ? step.insert : (step?.slice.size ?? 0);

  return { from, to: from + size };
}

export function markAdded(tr: Transform, range: Range, signature: Signature): void {
  for (const part of partsBetween(tr.doc, range))
    markPart(tr, part, { ...signature, kind: "insertion" });
}

function markRemoved(tr: Transform, range: Range, signature: Signature): void {
  for (const part of partsBetween(tr.doc, range)) {
    if (ownInsertion(part.node, signature))
      markPart(tr, part, { ...signature, kind: "deletion", id: WITHDRAWN });
    else if (!isStruck(part.node)) markPart(tr, part, { ...signature, kind: "deletion" });
  }
}

/** Puts back what an edit removed, struck out. Gives where, or null if nothing needed to come back. */
export function strikeOut(tr: Transform, edit: Edit, signature: Signature): number | null {
  const { stepIndex, removed } = edit;
  const before = tr.docs[stepIndex];
  if (partsBetween(before, removed).every(({ node }) => ownInsertion(node, signature))) return null;

  const { from } = addedNow(tr, edit);
  markRemoved(tr, insertSlice(tr, from, before.slice(removed.from, removed.to)), signature);
  return from;
}

/** What an edit wrote, without the blocks' edges that only made it fit where others were removed. */
function writtenIn(doc: Node, range: Range): Slice {
  const parts = partsBetween(doc, range);
  const endOf = ({ node, from, to }: Part): number => (node.isTextblock ? from + 1 : to);
  const opensBlock = !doc.resolve(range.from).parent.inlineContent && parts[0]?.node.isTextblock;
  const from = opensBlock ? endOf(parts[0]) : range.from;

  return doc.slice(
    from,
    parts.reduce((end, part) => Math.max(end, endOf(part)), from),
  );
}

/**
 * For a change that starts by removing the edges of blocks, which could not be put back as they
 * were. It is undone, its range is struck out, and what it wrote is added. Gives where that ends.
 */
export function strikeInPlace(tr: Transform, edits: Edit[], signature: Signature): number {
  const additions = edits.map((edit) => ({
    at: tr.mapping.maps
      .slice(0, edit.stepIndex)
      .reduceRight((position, map) => map.invert().map(position), edit.removed.to),
    slice: writtenIn(tr.doc, addedNow(tr, edit)),
  }));

  for (const [index, step] of [...tr.steps.entries()].reverse())
    tr.step(step.invert(tr.docs[index]));
  markRemoved(tr, edits[0].removed, signature);

  const firstAddition = tr.steps.length;
  let end = edits[0].removed.to;

  for (const { at, slice } of additions) {
    const { parent, pos } = tr.doc.resolve(tr.mapping.slice(firstAddition).map(at));
    const range = insertSlice(tr, pos, slice);

    // The rest of the block keeps its style, though it may now follow a new break.
    if (parent.isTextblock && slice.openEnd > 0)
      tr.setBlockType(range.to, range.to, parent.type, parent.attrs);
    markAdded(tr, range, signature);
    end = range.to;
  }

  return end;
}
