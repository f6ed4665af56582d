import type { Node } from "@tiptap/pm/model";
import type { CitedItem } from "@/lib/citations/citation";
import { readCitation } from "@/lib/citations/nodes";
import type { Span } from "@/lib/reader/reading";
import { sentenceSpans } from "@/lib/text/sentences";
import { isStruck } from "@/lib/writer/nodes/suggestion";
import { quotedSpans } from "./quote-marks";
import { NODE, type Backing, type Sentence } from "./sentence";

/** A paragraph's or a footnote's text, with the position of each character in the document. */
interface Line {
  text: string;
  positions: number[];
  backings: Backing[];
}

export type PlacedSentence = Sentence & Pick<Line, "positions">;

/** The works that an inline node cites. A footnote's citations back the sentence that carries its mark. */
function citedBy(node: Node, position: number): Omit<Backing, "offset">[] {
  if (isStruck(node)) return [];

  if (node.type.name === "citation") {
    const { items, narrative } = readCitation(node.attrs);
    return items.map((item: CitedItem, index) => ({ item, index, narrative, position }));
  }

  const inner: Omit<Backing, "offset">[] = [];
  node.forEach((child, offset) => inner.push(...citedBy(child, position + 1 + offset)));
  return inner.map((backing) => ({ ...backing, narrative: false }));
}

function readLine(block: Node, start: number): Line {
  const line: Line = { text: "", positions: [], backings: [] };

  block.forEach((child, offset) => {
    const cited = citedBy(child, start + offset);
    if (isStruck(child) || (child.type.name === "footnote" && cited.length === 0)) return;

    const isProse = child.isText && !child.marks.some(({ type }) => type.spec.code);
    const text = isProse ? child.text! : child.type.name === "hardBreak" ? " " : NODE;

    for (const backing of cited) line.backings.push({ ...backing, offset: line.text.length });
    for (let unit = 0; unit < text.length; unit += 1) line.positions.push(start + offset + unit);
    line.text += text;
  });

  return line;
}

/** Sentences that cover the line. No quotation is cut, and a citation after a full stop goes with what precedes it. */
function sentenceStarts({ text, backings }: Line, quotes: Span[]): number[] {
  const units = text.split("");

  for (const { offset, narrative } of backings) units[offset] = narrative ? "0" : " ";
  for (const { start, end } of quotes) units.fill("x", start, end - 1);

  const masked = units.join("");
  const worded = sentenceSpans(masked).filter(({ start, end }) =>
    /\p{L}/u.test(masked.slice(start, end)),
  );

  return [0, ...worded.slice(1).map(({ start }) => start)];
}

function sentencesOf(line: Line): PlacedSentence[] {
  const quotes = quotedSpans(line.text);

  return sentenceStarts(line, quotes).map((start, index, starts) => {
    const end = starts[index + 1] ?? line.text.length;
    const within = (offset: number): boolean => offset >= start && offset < end;

    return {
      text: line.text.slice(start, end),
      positions: line.positions.slice(start, end),
      backings: line.backings
        .filter(({ offset }) => within(offset))
        .map((backing) => ({ ...backing, offset: backing.offset - start })),
      quotes: quotes
        .filter((quote) => within(quote.start))
        .map((quote) => ({ start: quote.start - start, end: quote.end - start })),
    };
  });
}

/** Each paragraph of a block quotation is quoted whole. Its citation stands in the block, or else just outside. */
function blockQuotation(lines: Line[], outside: Omit<Backing, "offset">[]): PlacedSentence[] {
  const inside = lines.findLast((line) => line.backings.length > 0)?.backings;

  return lines.map((line) => {
    const borrowed = (inside ?? outside).map((backing) => ({
      ...backing,
      offset: line.text.length,
      narrative: false,
    }));
    const marked = quotedSpans(line.text).find(
      ({ start, end }) => start <= 2 && 2 * end > line.text.length,
    );
    const cited = line.backings.at(-1)?.offset ?? 0;
    const end = 2 * cited > line.text.length ? cited : line.text.length;

    return {
      ...line,
      backings: line.backings.length > 0 ? line.backings : borrowed,
      quotes: [marked ?? { start: 0, end }],
    };
  });
}

/** The sentences of one paragraph or footnote, whose content begins at `start`. */
export function readSentences(block: Node, start: number): PlacedSentence[] {
  return sentencesOf(readLine(block, start));
}

/** A document's sentences as they would read with every suggestion accepted. */
export function readDraft(doc: Node): PlacedSentence[] {
  const sentences: PlacedSentence[][] = [];
  const quoted = new Set<number>();
  let leadIn: Backing[] = [];

  doc.descendants((node, position, parent, index) => {
    if (node.type.spec.code || quoted.has(position) || (node.isInline && isStruck(node)))
      return quoted.has(position);

    if (node.type.name === "blockquote") {
      const lines: Line[] = [];
      const next = parent!.maybeChild(index + 1)?.firstChild;
      const following =
        next?.type.name === "citation" ? citedBy(next, position + node.nodeSize + 1) : [];

      node.descendants((inner, offset) => {
        quoted.add(position + 1 + offset);
        if (inner.isTextblock && !inner.type.spec.code)
          lines.push(readLine(inner, position + offset + 2));
        return !inner.isTextblock;
      });
      sentences.push(blockQuotation(lines, [...following, ...leadIn]));
      leadIn = [];
    } else if (node.inlineContent && node.childCount > 0) {
      sentences.push(readSentences(node, position + 1));
      if (node.isBlock) leadIn = introduces(sentences.at(-1)!.at(-1)!);
    }
  });

  return sentences.flat();
}

/** The citations with which a sentence leads into a block quotation, as in "Lin (2014) writes:". */
function introduces({ text, backings }: Sentence): Backing[] {
  return /[.!?][^\p{L}\p{N}:]*$/u.test(text)
    ? backings.filter(({ narrative }) => narrative)
    : backings;
}
