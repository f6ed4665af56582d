import type { Mark, Node } from "@tiptap/pm/model";
import type { Format, Markup, Nesting } from "@/lib/writer/nodes/reformatting";
import { SUGGESTION_KINDS } from "@/lib/writer/nodes/suggestion";

export type WholeFormat = Format & { nesting: Nesting };

const WRAPPER_TYPES = ["blockquote", "bulletList", "orderedList", "listItem"];

const SUGGESTION_MARKS: string[] = [...SUGGESTION_KINDS, "reformatting"];
const SUGGESTION_ATTRIBUTES = ["suggestion", "reformatting"];

export function isWrapper({ type }: Node): boolean {
  return WRAPPER_TYPES.includes(type.name);
}

export function isSuggestionMark({ type }: Mark): boolean {
  return SUGGESTION_MARKS.includes(type.name);
}

function markupOf({ type, attrs }: Node | Mark): Markup {
  const own = Object.entries(attrs).filter(([name]) => !SUGGESTION_ATTRIBUTES.includes(name));
  return { type: type.name, attrs: Object.fromEntries(own) };
}

export function nestingAt(doc: Node, position: number): Nesting {
  const $at = doc.resolve(position);
  const depths: number[] = [];

  for (let depth = $at.depth; isWrapper($at.node(depth)); depth -= 1) depths.unshift(depth);

  return {
    wrappers: depths.map((depth) => markupOf($at.node(depth))),
    sharedAbove: depths.findLastIndex((depth) => $at.index(depth) > 0) + 1,
    sharedBelow:
      depths.findLastIndex((depth) => $at.index(depth) < $at.node(depth).childCount - 1) + 1,
  };
}

/** The format of the node that starts at a position, or of the text that runs through it. */
export function formatAt(doc: Node, position: number): WholeFormat {
  const node = doc.nodeAt(position)!;

  return {
    ...markupOf(node),
    marks: node.isText ? node.marks.filter((mark) => !isSuggestionMark(mark)).map(markupOf) : [],
    nesting: nestingAt(doc, position),
  };
}
