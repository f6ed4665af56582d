import type { Span } from "@/lib/reader/reading";

/** Opens a paragraph that is dense with a paper's subject, and says nothing of it. */
const OPENS_MATTER = new RegExp(
  [
    String.raw`^(?:key ?words|index terms|palavras.chave|mots.clés|schlüsselwörter|palabras clave)\b`,
    String.raw`^(?:how to cite|(?:to |please )?cite (?:this|as)|como citar)\b`,
    String.raw`^(?:(?:recommended |suggested )?citation|to cite|correspondence|acm reference format|abbreviations):`,
  ].join("|"),
  "i",
);
const FRONT_AND_BACK_MATTER = new RegExp(
  [
    String.raw`\w@\w+\.|©|creative commons|remains neutral with regard|\bfunders? had no role\b`,
    String.raw`^\W*\d* ?(?:department|faculty|institute) (?:of|for)\b|\b(?:department|university)\b[^.,]*(?:,[^.,]+){2,}$`,
    String.raw`\b(?:we|I|authors?) (?:\w+ ){0,3}thank\b`,
    String.raw`\(eds?\.?\)|\d ?\(\d+\): ?e?\d|^doi\b`,
  ].join("|"),
  "i",
);
const GLOSSARY = /(?:\b[A-Z]{2,}[:,] [^;]{3,60}; ){3}/;
const FIGURE = String.raw`[-−+±<(]?\d[\d.,]{0,12}[%)*]{0,4}`;
/** Prose parts its numbers with words or commas. */
const FIGURES_IN_A_ROW = new RegExp(
  String.raw`(?<!\S)${FIGURE}(?<!,)(?=\s+${FIGURE}(?<!\s\d{3}\W?|\s\(\S+)(?!\S))`,
  "g",
);
const TABLE_FIGURES = 3;
/** Lists of names, titles and rows of labels have this share of capitalised words. German has half. */
const CAPITALISED = { share: 0.75, leastWords: 4 };

/** Enough to tell, and it keeps the work on a text without stops or breaks in step with its length. */
const CHARACTERS_READ = 1_000;

const MARKER = /^(?:[•▪◦●✓➢]\s*|\d{1,2} ?(?=(?:We|The|This|It|Our|See) )|Abstract[:.] )(?=\S)/u;
const ENDS_A_STATEMENT = /(?<!\s[a-f])[.!。！।]["'”’)[\]\d,–]*$/;
const CUT_FROM_ITS_START = /^\p{Ll}+[ ,]/u;
const SIGNPOST =
  /^in this (?:section|chapter)\b|\b(?:rest|remainder) of (?:the|this) (?:paper|article)\b|\bwe refer (?:the reader )?to\b/i;
export const CITES_OTHERS = /\bet al\b|\p{L}, (?:19|20)\d\d[a-z]?[;)]/u;

/** Shorter ones are labels and formulas, unless they end like a sentence. */
const MIN_WORDS = { unstopped: 10, stopped: 7 };
const FACTORS = { notProse: 0.25, fragment: 0.6, weak: 0.8, secondHand: 0.9 };

/** How much of a sentence's start is a bullet, a footnote's number or the label of its abstract. */
export function markerLength(sentence: string): number {
  return MARKER.exec(sentence)?.[0].length ?? 0;
}

export function endsAsStatement(sentence: string): boolean {
  return ENDS_A_STATEMENT.test(sentence);
}

function isCapitalised(sentence: string): boolean {
  const words = sentence.match(/\p{L}{3,}/gu) ?? [];
  const capitalised = words.filter((word) => /^\p{Lu}.*\p{Ll}/u.test(word)).length;

  return words.length >= CAPITALISED.leastWords && capitalised >= CAPITALISED.share * words.length;
}

/** False for what only lies between two full stops: a table run together, a byline, a "cite as" line. */
export function isProse(text: string, { start, end }: Span): boolean {
  const sentence = text.slice(start, Math.min(end, start + CHARACTERS_READ));
  const before = text.slice(Math.max(0, start - CHARACTERS_READ), start);
  const paragraph = before.slice(before.lastIndexOf("\n\n") + 1).trimStart();

  return !(
    OPENS_MATTER.test(paragraph) ||
    OPENS_MATTER.test(sentence) ||
    FRONT_AND_BACK_MATTER.test(sentence) ||
    GLOSSARY.test(sentence) ||
    (sentence.match(FIGURES_IN_A_ROW)?.length ?? 0) >= TABLE_FIGURES ||
    isCapitalised(sentence.replace(/-\p{L}+/gu, ""))
  );
}

/** From 0 to 1: how fit a sentence of a text, so many words long, is to stand as an answer. */
export function quotability(text: string, span: Span & { length: number }): number {
  const sentence = text.slice(span.start, span.end);

  if (!isProse(text, span)) return FACTORS.notProse;
  if (/[?？](?: [a-f]\.)?$|\t/.test(sentence)) return FACTORS.fragment;

  const isCut = CUT_FROM_ITS_START.test(sentence);
  if (!endsAsStatement(sentence))
    return isCut || span.length < MIN_WORDS.unstopped ? FACTORS.fragment : FACTORS.weak;
  if (isCut || span.length < MIN_WORDS.stopped || SIGNPOST.test(sentence)) return FACTORS.weak;

  return CITES_OTHERS.test(sentence) ? FACTORS.secondHand : 1;
}
