import type { Node } from "@tiptap/pm/model";
import type { Transform } from "@tiptap/pm/transform";
import isEqual from "fast-deep-equal";
import { reformattingOf, type Format, type Nesting } from "@/lib/writer/nodes/reformatting";
import type { Signature } from "@/lib/writer/nodes/suggestion";
import { formatAt, isWrapper, type WholeFormat } from "./format";
import { markReformatting, ownInsertion, partsBetween, type Part } from "./mark";

/** The parts of the earlier document that a change may have set differently. */
function touchedParts({ before, doc }: Transform): Part[] {
  const start = before.content.findDiffStart(doc.content);
  if (start === null) return [];

  const end = before.content.findDiffEnd(doc.content)!.a;
  const [$from, $to] = [Math.min(start, end), Math.max(start, end)].map((at) => before.resolve(at));

  return partsBetween(before, { from: $from.before(1), to: $to.after(1) });
}

/** What became of a part. Text may now be in several pieces. */
function successors({ doc, mapping }: Transform, { node, from, to }: Part): Part[] {
  if (node.isLeaf)
    return partsBetween(doc, { from: mapping.map(from), to: mapping.map(to, -1) }).filter(
      (part) => part.node.type === node.type && (node.isText || !mapping.mapResult(from).deleted),
    );

  const start = Math.max(mapping.map(from + 1, -1) - 1, 0);
  const now = doc.nodeAt(start);

  return now?.type.compatibleContent(node.type) && "reformatting" in now.attrs
    ? [{ node: now, from: start, to: start + now.nodeSize }]
    : [];
}

/**
 * What a rejection has to set again, or null if nothing. With `isAboveMoved`, what a block shares
 * with the one above has changed on that one's account.
 */
function difference(was: WholeFormat, now: WholeFormat, isAboveMoved: boolean): Format | null {
  // Gaining an id for a cross-reference is no change.
  const attrs = Object.entries(was.attrs).filter(
    ([name, value]) => !isEqual(value, now.attrs[name]) && (name !== "id" || value),
  );
  const isMoved =
    !isEqual(was.nesting.wrappers, now.nesting.wrappers) ||
    (!isAboveMoved && was.nesting.sharedAbove !== now.nesting.sharedAbove);

  return isMoved || attrs.length > 0 || was.type !== now.type || !isEqual(was.marks, now.marks)
    ? { ...was, attrs: Object.fromEntries(attrs), nesting: isMoved ? was.nesting : null }
    : null;
}

/** How the nearest block on one side of a position was nested, if it has been suggested elsewhere. */
function formerNesting(doc: Node, position: number, direction: -1 | 1): Nesting | undefined {
  for (let at = position; at >= 0 && at <= doc.content.size; at += direction) {
    const node = doc.resolve(at)[direction < 0 ? "nodeBefore" : "nodeAfter"];
    if (node && !isWrapper(node)) return reformattingOf(node)?.was.nesting ?? undefined;
  }
}

/** A part's format as it was before the suggestions that are pending on it and its neighbours. */
function firstFormat(doc: Node, { node, from, to }: Part): WholeFormat {
  const last = formatAt(doc, from);
  const pending = reformattingOf(node)?.was ?? { ...last, nesting: null };

  return {
    ...pending,
    attrs: { ...(pending.type === last.type && last.attrs), ...pending.attrs },
    nesting: pending.nesting ?? {
      ...last.nesting,
      ...(node.isBlock && {
        sharedAbove: formerNesting(doc, from, -1)?.sharedBelow ?? last.nesting.sharedAbove,
        sharedBelow: formerNesting(doc, to, 1)?.sharedAbove ?? last.nesting.sharedBelow,
      }),
    },
  };
}

/** Has all that a change formats anew remember how it was. What is set back as it was forgets it. */
export function trackFormats(tr: Transform, signature: Signature): void {
  const pairs = touchedParts(tr).flatMap((old) =>
    successors(tr, old).map((part) => ({ old, part })),
  );
  let isAboveMoved = false;

  for (const { old, part } of pairs) {
    const [last, now] = [formatAt(tr.before, old.from), formatAt(tr.doc, part.from)];
    const insertion = ownInsertion(part.node, signature);

    // Formatting what one has suggested oneself is part of that suggestion.
    if (difference(last, now, isAboveMoved) && !(insertion && part.node.isInline)) {
      const was = difference(firstFormat(tr.before, old), now, isAboveMoved);
      markReformatting(tr, part, was && { ...signature, id: insertion?.id ?? signature.id, was });
    }

    if (part.node.isBlock) isAboveMoved = !isEqual(last.nesting.wrappers, now.nesting.wrappers);
  }
}
