import type { Node } from "@tiptap/pm/model";

/** The most that a Markdown shortcut, such as "#### ", takes from the start of its line. */
const SHORTCUT_CHARACTERS = 5;

interface Line {
  node: Node;
  end: number;
}

function linesBetween(doc: Node, from: number, to: number): Line[] {
  const lines: Line[] = [];

  doc.nodesBetween(from, to, (node, position) => {
    if (node.isTextblock) lines.push({ node, end: position + node.nodeSize - 1 });
    return !node.isTextblock;
  });
  return lines;
}

/** Follows a line that kept its words as it became a heading, a list's item or a quotation. To Yjs it is a new line. */
function carryInLine(before: Line[], after: Line[], position: number): number | null {
  const place = before.findIndex(({ end }) => end >= position);
  if (place < 0 || before.length !== after.length) return null;

  const [was, is] = [before[place].node.content, after[place].node.content];
  const dropped = was.size - is.size;
  if (dropped < 0 || dropped > SHORTCUT_CHARACTERS || !was.cut(dropped).eq(is)) return null;

  return after[place].end - Math.min(before[place].end - position, is.size);
}

/** Where a position is after a change, if it lies clear of all the words that differ. Otherwise null. */
export function carryPosition(before: Node, after: Node, position: number): number | null {
  const start = before.content.findDiffStart(after.content);
  if (start === null) return position;

  // Where a letter repeats, the two ends pass each other, and the change could be anywhere between them.
  const { a: end, b: endAfter } = before.content.findDiffEnd(after.content)!;
  const overlap = Math.max(0, start - Math.min(end, endAfter));

  if (position <= start - overlap) return position;
  if (position > end + overlap) return position + endAfter - end;

  return carryInLine(
    linesBetween(before, start - overlap, end + overlap),
    linesBetween(after, start - overlap, endAfter + overlap),
    position,
  );
}
