import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import type { Transform } from "@tiptap/pm/transform";
import type { Reformatting } from "@/lib/writer/nodes/reformatting";
import {
  suggestionAttribute,
  suggestionsOn,
  type Signature,
  type Suggestion,
} from "@/lib/writer/nodes/suggestion";

/** Something that can be suggested: some text, a whole node, or the break before a block of text. */
export interface Part extends Range {
  node: Node;
}

export function partsBetween(doc: Node, range: Range): Part[] {
  const parts: Part[] = [];
  if (range.from >= range.to) return parts;

  doc.nodesBetween(range.from, range.to, (node, from) => {
    const to = from + node.nodeSize;
    const isWithin = from >= range.from && (node.isTextblock || to <= range.to);

    if (node.isText)
      parts.push({ node, from: Math.max(from, range.from), to: Math.min(to, range.to) });
    else if (isWithin && "suggestion" in node.attrs) parts.push({ node, from, to });
  });

  return parts;
}

export function markPart(tr: Transform, { node, from, to }: Part, suggestion: Suggestion): void {
  const earlier = suggestion.kind === "deletion" ? suggestionsOn(node).slice(0, 1) : [];

  if (node.isText) tr.addMark(from, to, node.type.schema.mark(suggestion.kind, suggestion));
  else tr.setNodeAttribute(from, "suggestion", suggestionAttribute([...earlier, suggestion]));
}

/** With null, the part keeps its format and forgets the old one. */
export function markReformatting(
  tr: Transform,
  { node, from, to }: Part,
  reformatting: Reformatting | null,
): void {
  const mark = node.type.schema.marks.reformatting;

  if (!node.isText) tr.setNodeAttribute(from, "reformatting", reformatting);
  else if (reformatting) tr.addMark(from, to, mark.create(reformatting));
  else tr.removeMark(from, to, mark);
}

export function ownInsertion(node: Node, signature: Signature): Suggestion | undefined {
  return suggestionsOn(node).find(
    ({ kind, authorId }) => kind === "insertion" && authorId === signature.authorId,
  );
}
