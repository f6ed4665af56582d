import { eachLexeme, isStopWord, quoteLexeme, stopLexeme, type Stems } from "./lexemes";
import type { Word } from "./words";

/** A passage's words are numbered from here. The positions before it are its headings'. */
export const BODY_POSITION = 120;
const MAX_HEADING_WORDS = 100;

/** Each lexeme of a passage, with its positions. */
export type Vector = Map<string, number[]>;

/** The words of a passage that are indexed, in two runs, each with the position of its first. */
export function numberedParts(heading: Word[], body: Word[]): { words: Word[]; first: number }[] {
  return [
    { words: heading.slice(-MAX_HEADING_WORDS), first: 1 },
    { words: body, first: BODY_POSITION },
  ];
}

export function toVector(heading: Word[], body: Word[], stems: Stems): Vector {
  const vector: Vector = new Map();

  function add(lexeme: string, position: number): void {
    const positions = vector.get(lexeme);

    if (positions) positions.push(position);
    else vector.set(lexeme, [position]);
  }

  for (const { words, first } of numberedParts(heading, body)) {
    eachLexeme(words, stems, (lexeme, _, at) => add(lexeme, first + at));

    // Only quoted phrases look for stop words. Their pairs pick out "to be or not to be".
    const stops = words.map((word) => isStopWord(word, stems));
    words.forEach((word, at) => {
      if (stops[at]) add(stopLexeme(word), first + at);
      if (stops[at] && stops[at + 1]) add(stopLexeme(word, words[at + 1]), first + at);
    });
  }

  return vector;
}

/** In the form that PostgreSQL reads as a tsvector. */
export function writeVector(vector: Vector): string {
  return Array.from(vector, ([lexeme, at]) => `${quoteLexeme(lexeme)}:${at.join()}`).join(" ");
}

/** Reads tsvectors as PostgreSQL prints them. */
export function readVector(printed: string): Vector {
  return new Map(
    Array.from(printed.matchAll(/'((?:[^']|'')+)':(\S+)/g), ([, lexeme, positions]) => [
      lexeme.replace(/(['\\])\1/g, "$1"),
      positions.split(",").map((position) => parseInt(position, 10)),
    ]),
  );
}
