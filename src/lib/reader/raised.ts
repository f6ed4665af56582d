import type { Raised, Span } from "./reading";

const DIGITS = "⁰¹²³⁴⁵⁶⁷⁸⁹";

/** A number, or a list of them, in raised characters. */
export const RAISED_RUN = new RegExp(`(⁻?[${DIGITS}]+(?:[,;⁻][${DIGITS}]+)*)`, "g");

/** What follows an isotope's mass, as in "by ¹⁴C". */
const ELEMENT = /^(?:\p{L}| \p{Lu}\b)/u;

/** Spans are in order, and do not overlap. */
function rewritten(text: string, spans: Span[], rewrite: (words: string) => string): string {
  const parts = spans.map(
    ({ start, end }, index) =>
      text.slice(spans[index - 1]?.end, start) + rewrite(text.slice(start, end)),
  );

  return parts.join("") + text.slice(spans.at(-1)?.end);
}

/** Those of a text's raised spans that lie in a part of it, counted from that part's start. */
export function raisedWithin(raised: Raised[], part: Span): Raised[] {
  return raised
    .filter(({ start, end }) => start < part.end && end > part.start)
    .map(({ start, end, ...kind }) => ({
      ...kind,
      start: Math.max(start, part.start) - part.start,
      end: Math.min(end, part.end) - part.start,
    }));
}

/** The text with these spans in raised characters. Like the next two, it keeps every offset. */
export function withRaised(text: string, raised: Span[]): string {
  return rewritten(text, raised, (number) =>
    number.replace(/\d/g, (digit) => DIGITS[Number(digit)]).replace(/[-–−]/g, "⁻"),
  );
}

export function withoutRaisedReferences(text: string, raised: Raised[]): string {
  const references = raised.filter(({ mayBeWording }) => !mayBeWording);
  return rewritten(text, references, ({ length }) => " ".repeat(length));
}

/** Raised characters as ordinary ones. */
export function lowered(text: string): string {
  return text.replace(RAISED_RUN, (run) => run.normalize("NFKC").replace(/(?<=\d)−/g, "–"));
}

/** The spaces that indexing sets between a raised number and its word, or the stop after it. */
function addedSpaces(text: string, raised: Span[]): Span[] {
  return raised
    .flatMap(({ start, end }) => {
      const after = text.slice(end, end + 3);
      const followsWord = /\p{L} $/u.test(text.slice(Math.max(0, start - 2), start));

      return [
        ...(followsWord && !ELEMENT.test(after) ? [start - 1] : []),
        ...(/^ [,.;:)]/.test(after) ? [end] : []),
      ];
    })
    .filter((offset) => text[offset] === " ")
    .map((start) => ({ start, end: start + 1 }));
}

/** A text as it is printed, "as shown before¹²,¹³", and where its offsets have moved to. */
export function asPrinted(
  text: string,
  raised: Span[] = [],
): { text: string; moved: (offset: number) => number } {
  const spaces = addedSpaces(text, raised);

  return {
    text: rewritten(withRaised(text, raised), spaces, () => ""),
    moved: (offset) => offset - spaces.filter(({ end }) => end <= offset).length,
  };
}

/** An anchor's words, to show or to copy. Its `quote` is for finding them. */
export function printedQuote({ quote, raised }: { quote: string; raised?: Span[] }): string {
  return asPrinted(quote, raised).text;
}
