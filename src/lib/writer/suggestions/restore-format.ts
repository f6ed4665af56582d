import { NodeRange } from "@tiptap/pm/model";
import type { Transform } from "@tiptap/pm/transform";
import { fitsInCode } from "@/lib/writer/lost-to-code";
import type { Format, Nesting } from "@/lib/writer/nodes/reformatting";
import { isSuggestionMark, nestingAt } from "./format";
import type { Part } from "./mark";

function restoreMarks(tr: Transform, { node, from, to }: Part, { marks }: Format): void {
  for (const mark of node.marks) if (!isSuggestionMark(mark)) tr.removeMark(from, to, mark);
  for (const mark of marks) tr.addMark(from, to, node.type.schema.markFromJSON(mark));
}

function restoreMarkup(tr: Transform, position: number, was: Format): void {
  const node = tr.doc.nodeAt(position)!;
  const type = node.type.schema.nodes[was.type];
  const attrs = { ...node.attrs, ...was.attrs };

  if (type === node.type)
    for (const [name, value] of Object.entries(was.attrs))
      tr.setNodeAttribute(position, name, value);
  else if (!node.isTextblock) tr.setNodeMarkup(position, type, attrs);
  else if (!type.spec.code || node.children.every(fitsInCode))
    tr.setBlockType(position + 1, position + 1, type, attrs);
}

/** Joins up to `depth` of the wrappers that meet at a position, from the outside in. */
function joinWrappers(tr: Transform, position: number, depth: number): void {
  for (let at = position; at > position - depth; at -= 1) {
    const { nodeBefore, nodeAfter } = tr.doc.resolve(at);
    if (nodeBefore?.type !== nodeAfter?.type) return;

    tr.join(at);
  }
}

/** Lifts a block out of its lists and quotations, wraps it as it was, and joins it to its neighbours. */
function restoreNesting(tr: Transform, position: number, was: Nesting): void {
  const now = nestingAt(tr.doc, position);
  const { nodeSize, type } = tr.doc.nodeAt(position)!;
  const firstStep = tr.steps.length;

  function blockRange(): NodeRange {
    const $from = tr.doc.resolve(tr.mapping.slice(firstStep).map(position));
    return new NodeRange($from, tr.doc.resolve($from.pos + nodeSize), $from.depth);
  }

  if (now.wrappers.length > 0) tr.lift(blockRange(), blockRange().depth - now.wrappers.length);
  if (was.wrappers.length === 0) return;

  const range = blockRange();
  tr.wrap(
    range,
    was.wrappers.map((wrapper) => ({ ...wrapper, type: type.schema.nodes[wrapper.type] })),
  );
  joinWrappers(tr, range.end + 2 * was.wrappers.length, was.sharedBelow);
  joinWrappers(tr, range.start, was.sharedAbove);
}

/** Sets a part as it was. Its content is not replaced, so the comments and cursors in it stay. */
export function restoreFormat(tr: Transform, part: Part, was: Format): void {
  if (part.node.isText) return restoreMarks(tr, part, was);

  restoreMarkup(tr, part.from, was);
  if (was.nesting) restoreNesting(tr, part.from, was.nesting);
}
