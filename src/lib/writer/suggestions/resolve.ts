import type { Node } from "@tiptap/pm/model";
import { Selection } from "@tiptap/pm/state";
import { Transform } from "@tiptap/pm/transform";
import { reformattingOf } from "@/lib/writer/nodes/reformatting";
import { suggestionAttribute, suggestionsOn, type Signature } from "@/lib/writer/nodes/suggestion";
import { markReformatting } from "./mark";
import { restoreFormat } from "./restore-format";

export type Verdict = "accept" | "reject";
type NodeTest = (node: Node) => boolean;
type Choice = (suggestion: Signature) => boolean;

/** The end of the text that a block would join, unless a picture or a table's edge lies between. */
function joinPoint(doc: Node, position: number): number | null {
  const $block = doc.resolve(position);
  const $end = Selection.findFrom($block, -1)?.$to;
  if (!$end?.parent.isTextblock) return null;

  const shared = $block.sharedDepth($end.pos);
  for (const $side of [$block, $end]) {
    for (let depth = $side.depth; depth > shared; depth -= 1)
      if ($side.node(depth).type.spec.isolating) return null;
  }

  return $end.pos;
}

function removeBreakBefore(tr: Transform, position: number): void {
  const block = tr.doc.nodeAt(position)!;
  const end = joinPoint(tr.doc, position);
  const previous = end === null ? null : tr.doc.resolve(end).parent;

  if (block.content.size > 0 && previous?.content.size === 0) {
    // Joined to an emptied heading, this block would become one.
    tr.setNodeAttribute(position, "suggestion", previous.attrs.suggestion);
    tr.deleteRange(end! - 1, end! + 1);
    return;
  }

  tr.setNodeAttribute(position, "suggestion", null);
  if (block.content.size === 0) tr.deleteRange(position, position + block.nodeSize);
  else if (previous?.type.validContent(block.content)) tr.delete(end!, position + 1);
}

function removeBreaks(tr: Transform, goes: NodeTest): void {
  const firstJoin = tr.steps.length;

  tr.doc.descendants((node, position) => {
    if (node.isTextblock && goes(node))
      removeBreakBefore(tr, tr.mapping.slice(firstJoin).map(position + 1) - 1);

    return !node.isTextblock;
  });
}

/** Removes what goes, but for the breaks between blocks, and unmarks what stays. */
function resolveContent(tr: Transform, isChosen: Choice, goes: NodeTest): void {
  const { marks } = tr.doc.type.schema;
  const removals: [from: number, to: number][] = [];

  tr.doc.descendants((node, from) => {
    const to = from + node.nodeSize;

    if (goes(node)) {
      if (!node.isTextblock) removals.push([from, to]);
      return node.isTextblock;
    }

    const chosen = suggestionsOn(node).filter(isChosen);
    const others = suggestionsOn(node).filter((suggestion) => !isChosen(suggestion));

    if (node.isText) for (const { kind } of chosen) tr.removeMark(from, to, marks[kind]);
    else if (chosen.length > 0)
      tr.setNodeAttribute(from, "suggestion", suggestionAttribute(others));
  });

  for (const [from, to] of removals.reverse()) tr.delete(from, to);
}

function resolveFormats(tr: Transform, verdict: Verdict, isChosen: Choice, isDue: NodeTest): void {
  const firstStep = tr.steps.length;

  tr.doc.descendants((node, position) => {
    const reformatting = reformattingOf(node);
    if (!reformatting || !isChosen(reformatting) || !isDue(node)) return;

    const from = node.isText ? position : tr.mapping.slice(firstStep).map(position);
    const part = { node, from, to: from + node.nodeSize };

    markReformatting(tr, part, null);
    if (verdict === "reject") restoreFormat(tr, part, reformatting.was);
  });
}

/** Accepts or rejects the suggestions with these ids, or with none given, all of them. */
export function resolveSuggestions(tr: Transform, verdict: Verdict, ids?: string[]): void {
  const isChosen: Choice = ({ id }) => !ids || ids.includes(id);
  const goingKind = verdict === "accept" ? "deletion" : "insertion";
  const goes: NodeTest = (node) =>
    suggestionsOn(node).some((suggestion) => suggestion.kind === goingKind && isChosen(suggestion));

  resolveContent(tr, isChosen, goes);
  // A line that goes may have parted a list, which only its own former format can mend.
  resolveFormats(tr, verdict, isChosen, goes);
  removeBreaks(tr, goes);
  // Blocks come before their text, since one that is code can take no marks.
  resolveFormats(tr, verdict, isChosen, (node) => !node.isText);
  resolveFormats(tr, verdict, isChosen, (node) => node.isText);
}

export function withSuggestionsAccepted(doc: Node): Node {
  const tr = new Transform(doc);
  resolveSuggestions(tr, "accept");

  return tr.doc;
}
