import type { Span } from "@/lib/reader/reading";
import { withoutAccents } from "@/lib/text/accents";
import { lexemesOf, type Stems } from "./lexemes";
import type { Wording } from "./query";
import { FRAMING_WORDS } from "./vocabulary";
import type { Word } from "./words";

/** What is looked for in text that has no passages: details, annotations, chats and documents. */
export interface Keyword {
  /** One after the other. The last need only begin a word, unless they were quoted. */
  parts: string[];
  quoted: boolean;
}

const MAX_KEYWORDS = 12;
const MIN_ROOT_LETTERS = 4;
/** A long phrase is picked out well enough by its first words. */
const PARTS_LOOKED_UP = 6;

/** The beginning that a word shares with its other forms: "graz" for "grazing", "stud" for "studies". */
function rootOf({ text }: Word, { bySpelling }: Stems): string {
  const stem = (bySpelling.get(text) || text).replace(/[ei]$/, "");
  let shared = 0;
  while (shared < stem.length && stem[shared] === text[shared]) shared += 1;

  return text.slice(0, text === `${stem}s` ? shared : Math.max(shared, MIN_ROOT_LETTERS));
}

export function keywordsOf({ words, phrases }: Wording, stems: Stems): Keyword[] {
  const compounds: Word[][] = [];

  words.forEach((word, index) => {
    if (phrases.some((phrase) => phrase.includes(word))) return;

    if (words[index - 1]?.tied) compounds.at(-1)?.push(word);
    else compounds.push([word]);
  });

  const meaningful = compounds.filter((parts) =>
    parts.some((word) => lexemesOf(word, stems).length > 0),
  );
  const isQuestion = meaningful.length < compounds.length;
  const telling = meaningful.filter(
    ([first, second]) => second || !isQuestion || !FRAMING_WORDS.has(first.text),
  );
  const kept = telling.length + phrases.length > 0 ? telling : compounds;

  return [
    ...phrases.map((phrase) => ({ parts: phrase.map(({ text }) => text), quoted: true })),
    ...kept.map((parts) => ({
      parts: parts.map((word) => (word === parts.at(-1) ? rootOf(word, stems) : word.text)),
      quoted: false,
    })),
  ].slice(0, MAX_KEYWORDS);
}

/** Both of two keywords, and two in three of more: a question rarely shares every word with a note. */
export function keywordsNeeded(keywords: Keyword[]): number {
  return Math.ceil((2 * keywords.length) / 3);
}

/** In scripts without capitals, a keyword may also stand inside a word. */
function beginsWord({ parts }: Pick<Keyword, "parts">): boolean {
  return /^[\p{LC}\d]/u.test(parts[0]);
}

/** A keyword as one of PostgreSQL's regular expressions, with no capitals in it that folding would change. */
export function keywordPattern({ parts, quoted }: Keyword): string {
  const body = parts.map((part) => part.replace(/[!-/:-@[-`{-~]/g, "\\$&")).join("[^[:alnum:]]*");
  const edge = beginsWord({ parts }) ? "\\y" : "";
  if (!quoted || !edge) return `${edge}${body}`;

  // As in passages, a digit ends a word: "mechanisms12" is a word and its reference number.
  return `${edge}${body}${/\d$/.test(body) ? edge : `(?:${edge}|\\d)`}`;
}

/**
 * For each part of a keyword, the ways in which a word of the text may start so as to hold it:
 * "sea wall" is also found as "seawall".
 */
export function wordStartsOf({ parts }: Keyword): string[][] {
  return parts
    .slice(0, PARTS_LOOKED_UP)
    .map((_, last) => parts.slice(0, last + 1).map((_, first, run) => run.slice(first).join("")));
}

export function findKeyword(words: Word[], { parts, quoted }: Keyword): Span[] {
  const plain = words.map(({ text }) => withoutAccents(text));
  const wanted = parts.map(withoutAccents);
  const last = wanted.length - 1;

  const standsAt = (at: number): boolean =>
    wanted.every((part, offset) =>
      offset === last && !quoted
        ? plain[at + offset]?.startsWith(part)
        : plain[at + offset] === part,
    );

  return words.flatMap(({ start }, at) =>
    standsAt(at) ? { start, end: words[at + last].end } : [],
  );
}
