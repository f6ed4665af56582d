import type { Span } from "@/lib/reader/reading";
import { anyOf } from "./candidates";
import { findKeyword } from "./keywords";
import { lexemesOf, quoteLexeme, stopLexeme, type Stems } from "./lexemes";
import type { Word } from "./words";

function phraseIn(stems: Stems, phrase: Word[], held: Set<string>): string {
  // A word whose stem no passage holds can only be a stop word typed without its accent.
  const stemmed = phrase.map((word) =>
    lexemesOf({ ...word, capitals: false }, stems).filter((lexeme) => held.has(lexeme)),
  );
  const isStopWord = (at: number): boolean => stemmed.at(at)?.length === 0;

  const sequence = phrase.map((word, at) =>
    anyOf(isStopWord(at) ? [stopLexeme(word)] : stemmed[at]),
  );
  const pairs = phrase.flatMap((word, at) =>
    isStopWord(at) && isStopWord(at + 1) ? quoteLexeme(stopLexeme(word, phrase[at + 1])) : [],
  );

  return [sequence.join("<->"), ...pairs].join("&");
}

/** A tsquery for the phrase's stems and stop words in their order, in any of the languages. */
export function phraseQuery(phrase: Word[], stems: Stems[], held: Set<string>): string {
  return [...new Set(stems.map((each) => phraseIn(each, phrase, held)))].join("|");
}

/** Where a phrase stands word for word. Case, accents and punctuation make no difference. */
export function findPhrase(words: Word[], phrase: Word[]): Span[] {
  return findKeyword(words, { parts: phrase.map(({ text }) => text), quoted: true });
}
