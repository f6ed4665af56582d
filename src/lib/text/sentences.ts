import type { Span } from "@/lib/reader/reading";

/** What may trail a full stop and still belong to its sentence: closing marks, then note numbers. */
const TRAILER = String.raw`["'”’»)\]]{0,3}(?:\[[\d,– -]{1,20}\]|(?<=\p{Ll}{3}\.)\d[\d,–-]{0,12}|[⁰¹²³⁴-⁹][⁰¹²³⁴-⁹,⁻]{0,12}(?<!,))?`;

const BREAK = new RegExp(
  [
    // A word such as "mRNA" or "p53" may open a sentence in lower case.
    String.raw`[.!?…؟।]${TRAILER}(?=\s+(?:[^\s\p{Ll}]|\p{Ll}[\p{Lu}\d]))`,
    String.raw`[。！？]+[”’」』）]*`,
    String.raw`\n[^\S\n]*\n`,
  ].join("|"),
  "gu",
);

const ABBREVIATION =
  /(?<![\p{L}\d])(?:e\.g|i\.e|cf|vs|viz|approx|ca|figs?|eqs?|eqn|refs?|sect?|suppl|vol|pp?|dr|prof|mrs?|z\. ?b|bzw|vgl|abb|nr|sra?)$/iu;
const INITIAL_OR_TITLE = /(?:^|[\s(.-])(?:\p{Lu}|St|Ms|Mt)$/u;
/** These also end sentences, so they hold only before a number or a bracket. */
const BEFORE_NUMBER = /(?<!\p{L})(?:al|nos?|tab|ch|art|spp?|etc|inc|ltd)$/iu;
/** A grant's or a sample's number may start with letters: "Contract No. DE-AC02". */
const NUMBER_SIGN = /(?<!\p{L})nos?$/iu;
const CODE = /^\s+\p{Lu}\S*\d/u;
const LIST_NUMBER = /^\s*\d{1,3}(?:\.\d{1,3})*$/;
const GERMAN_ORDINAL = /(?<!\p{L})(?:am|im|vom|zum|de[mnrs]|das|frühen|späten) \d{1,2}$/iu;
/** After "vitamin D." these open a sentence, where any other word would be a surname. */
const OPENER = /^\s+(?:The|This|These|We|It|In|However|Our|For|They)\b/;
const LOOK_AROUND = 16;

function endsSentence(text: string, start: number, stop: number): boolean {
  if (text[stop] !== ".") return true;

  const before = text.slice(Math.max(start, stop - LOOK_AROUND), stop);
  const after = text.slice(stop + 1, stop + LOOK_AROUND);

  if (ABBREVIATION.test(before) || GERMAN_ORDINAL.test(before)) return false;
  if (INITIAL_OR_TITLE.test(before)) return OPENER.test(after);
  if (NUMBER_SIGN.test(before) && CODE.test(after)) return false;
  if (BEFORE_NUMBER.test(before)) return !/^\s+[\d([]/.test(after);

  return !LIST_NUMBER.test(before);
}

/** The sentences of a text, without the space around them. A blank line always ends one. */
export function sentenceSpans(text: string): Span[] {
  const spans: Span[] = [];
  let start = 0;

  function close(end: number): void {
    const rest = text.slice(start, end).trimStart();
    const first = end - rest.length;

    if (rest) spans.push({ start: first, end: first + rest.trimEnd().length });
    start = end;
  }

  for (const found of text.matchAll(BREAK)) {
    if (endsSentence(text, start, found.index)) close(found.index + found[0].length);
  }

  close(text.length);
  return spans;
}

export function splitSentences(text: string): string[] {
  return sentenceSpans(text).map(({ start, end }) => text.slice(start, end));
}
