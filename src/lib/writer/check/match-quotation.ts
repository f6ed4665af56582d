import { lowered, withoutRaisedReferences } from "@/lib/reader/raised";
import type { Raised, Span } from "@/lib/reader/reading";
import { quoteFinder } from "@/lib/text/find-quote";
import { NODE } from "./sentence";

/** How many characters of the source an ellipsis may skip, and an [insertion] may replace. */
const ELLIPSIS_REACH = 4_000;
const INSERTION_REACH = 150;

const ELLIPSIS = /…|\.\s?\.\s?\./;
/** An insertion takes the word that it touches with it, as in "[T]he" and "walk[ed]". */
const GAP = new RegExp(
  String.raw`(?<!\p{LC})\p{LC}*\[[^\[\]]*\]\p{LC}*|${ELLIPSIS.source}|${NODE}`,
  "gu",
);

const NUMBER_LIST = String.raw`\d{1,3}(?:\s?[,;–-]\s?\d{1,3}){0,20}`;
const BRACKETED_REFERENCE = new RegExp(String.raw`\[\s?${NUMBER_LIST}\s?\]`, "g");
/** Raised numbers come out of a PDF stuck to the word or stop before them. */
const RAISED_REFERENCE = new RegExp(
  String.raw`(?<=(?:\p{L}{2}|\))[.,;:”’"]{0,2})${NUMBER_LIST}(?![\p{L}\d])|[⁰¹²³⁴-⁹]+`,
  "gu",
);

/** Punctuation is not wording, except where it is part of a number: "2.5", "3–4", "−7". */
const PUNCTUATION =
  /((?<=\d)[.,:/‐-―-](?=\d)|(?<![\p{L}\d.)])[-–](?=\d)|%)|[\p{P}ʼ]|(?<=[\p{L}.)])−(?=\d)/gu;
/** Nor are accents that stand alone, or the codes that PDF readers give for glyphs they cannot name. */
const STRAY_GLYPH = /[\p{Sk}\p{Cc}\p{Co}\uFFFD]|(?<![\p{L}\p{M}])\p{M}/gu;

/** A block's last word, where that ends no sentence. */
const UNFINISHED_BLOCK = /(?<![\p{L}\d])([\p{L}\d]+)[-‐,;]?\n\n/gu;

const blank = (found: string): string => " ".repeat(found.length);

/** These keep every character's offset. */
const withoutReferences = (text: string): string => text.replace(BRACKETED_REFERENCE, blank);
const withoutRaised = (text: string): string =>
  withoutReferences(text).replace(RAISED_REFERENCE, blank);
const wording = (text: string): string =>
  lowered(text)
    .replace(STRAY_GLYPH, blank)
    .replace(PUNCTUATION, (found, kept?: string) => kept ?? blank(found));

/** A stretch of a quotation that must stand in the source word for word. */
export interface Piece extends Span {
  /** How much of the source may lie between the piece before and this one. */
  reach: number;
}

/** A quotation cut at its ellipses and insertions, each piece without the punctuation at its ends. */
export function piecesOf(quotation: string): Piece[] {
  const text = withoutReferences(quotation);
  const pieces: Piece[] = [];
  let [from, reach] = [0, 0];

  for (const { 0: gap, index } of [...text.matchAll(GAP), { 0: "", index: text.length }]) {
    const words = wording(text.slice(from, index));

    if (words.trim()) {
      pieces.push({
        start: index - words.trimStart().length,
        end: from + words.trimEnd().length,
        reach,
      });
      reach = 0;
    }

    reach += ELLIPSIS.test(gap) ? ELLIPSIS_REACH : INSERTION_REACH;
    from = index + gap.length;
  }

  return pieces;
}

/** Joins each of the `next` places to the nearest chain that ends before it. Both lists are in order. */
function extend(chains: Span[], next: Span[], reach: number): Span[] {
  let nearest = -1;

  return next.flatMap(({ start, end }) => {
    while (chains[nearest + 1]?.end <= start) nearest += 1;
    return nearest >= 0 && start - chains[nearest].end <= reach
      ? { start: chains[nearest].start, end }
      : [];
  });
}

/**
 * Prepares a source, to find every place where a quotation's words stand in it. The source's own
 * reference numbers may be quoted or left out.
 */
export function quotationMatcher(
  source: string,
  raised: Raised[] = [],
): (quotation: string) => Span[] {
  const readings = [withoutReferences, withoutRaised];
  if (raised.length > 0)
    readings.push((text) => withoutRaised(withoutRaisedReferences(text, raised)));

  const finders: ReturnType<typeof quoteFinder>[] = [];
  let unfinished: RegExpExecArray[] | undefined;

  function placesOf(words: string): Span[] {
    for (const [index, read] of readings.entries()) {
      const places = (finders[index] ??= quoteFinder(wording(read(source))))(
        wording(withoutReferences(words)),
      );
      if (places.length > 0) return places;
    }

    return [];
  }

  /** Words that break off in mid-sentence for a table, a caption or notes, and go on in a later block. */
  function placesAcrossBreak(words: string): Span[] {
    for (const { 1: last, index } of (unfinished ??= [...source.matchAll(UNFINISHED_BLOCK)])) {
      const lead = source.slice(Math.max(0, index - 2), index + last.length);

      for (let at = words.indexOf(lead); at >= 0; at = words.indexOf(lead, at + 1)) {
        const heads = placesOf(words.slice(0, at + lead.length)).filter(
          ({ end }) => end === index + last.length,
        );
        const tails = heads.length > 0 ? placesOf(words.slice(at + lead.length)) : [];
        const places = extend(
          heads,
          tails.filter(({ start }) => source[start - 1] === "\n"),
          ELLIPSIS_REACH,
        );
        if (places.length > 0) return places;
      }
    }

    return [];
  }

  return (quotation) => {
    let chains: Span[] | undefined;

    for (const { start, end, reach } of piecesOf(quotation)) {
      const whole = placesOf(quotation.slice(start, end));
      const places = whole.length > 0 ? whole : placesAcrossBreak(quotation.slice(start, end));

      chains = chains ? extend(chains, places, reach) : places;
    }

    return chains ?? [];
  };
}
