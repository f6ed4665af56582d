import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import type { Transform } from "@tiptap/pm/transform";
import { isStruck } from "@/lib/writer/nodes/suggestion";
import { placeholder } from "./placeholders";
import { wordChanges } from "./word-changes";

/** The selected part of one paragraph, as text to reword. */
export interface PassagePart {
  from: number;
  text: string;
  /** What each placeholder in the text stands for. */
  kept: Map<string, Node>;
}

/** Only prose is reworded. Text with our own brackets in it could pass for a placeholder. */
function isProse(node: Node): boolean {
  return (
    node.isText &&
    !isStruck(node) &&
    !/[⟦⟧]/.test(node.text!) &&
    !node.marks.some(({ type }) => type.spec.code)
  );
}

/** The prose within a range. Tables, lists, pictures and displayed equations keep their places around it. */
export function readPassage(doc: Node, { from, to }: Range): PassagePart[] {
  const parts: PassagePart[] = [];
  const [$from, $to] = [doc.resolve(from), doc.resolve(to)];
  const isInNote = $from.parent.isInline && $from.sameParent($to);
  let count = 0;

  doc.nodesBetween(from, to, (block, position) => {
    // A range inside a footnote is about the note, and not the paragraph around it.
    if (!block.inlineContent || (isInNote && block.isBlock)) return true;

    const part: PassagePart = { from: Math.max(from, position + 1), text: "", kept: new Map() };
    const end = Math.min(to, position + block.nodeSize - 1);

    block.content.cut(part.from - position - 1, end - position - 1).forEach((node) => {
      const piece = isProse(node) ? node.text! : placeholder(++count);

      if (!isProse(node)) part.kept.set(piece, node);
      part.text += piece;
    });

    if (!block.type.spec.code && /\p{L}|(?<![⟦\d])\d/u.test(part.text)) parts.push(part);
    return false;
  });

  return parts;
}

/** Changes only the words that differ, so that the formatting and comments on the others stay. */
export function applyRewrite<Change extends Transform>(
  tr: Change,
  parts: PassagePart[],
  rewritten: string[],
): Change {
  const { doc } = tr;

  const edits = parts.flatMap(({ from: start, text, kept }, index) => {
    const sizeOf = (tokens: string[]): number =>
      tokens.reduce((size, token) => size + (kept.get(token)?.nodeSize ?? token.length), 0);
    let to = start;

    return wordChanges(text, rewritten[index]).map(({ same, removed, added }) => {
      const from = to + sizeOf(same);
      to = from + sizeOf(removed);

      const [first, last] =
        from < to
          ? [doc.resolve(from).nodeAfter, doc.resolve(to).nodeBefore]
          : [doc.resolve(from).nodeBefore, doc.resolve(to).nodeAfter];
      const marks = first?.marks.filter(
        (mark) => mark.type.name !== "deletion" && mark.isInSet((last ?? first).marks),
      );

      return {
        from,
        to,
        nodes: added.map((token) => kept.get(token) ?? doc.type.schema.text(token, marks)),
      };
    });
  });

  for (const { from, to, nodes } of edits.reverse()) tr.replaceWith(from, to, nodes);
  return tr;
}
