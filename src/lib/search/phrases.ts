import type { Span } from "@/lib/reader/reading";
import { anyOf } from "./candidates";
import { findKeyword } from "./keywords";
import { isStopWord, lexemesOf, quoteLexeme, stopLexeme, type Stems } from "./lexemes";
import type { Word } from "./words";

interface Placed {
  /** Any one of them will do. */
  lexemes: string[];
  at: number;
}

function inSequence(places: Placed[]): string {
  return places
    .map(({ at, lexemes }, index) =>
      index === 0 ? anyOf(lexemes) : `<${at - places[index - 1].at}>${anyOf(lexemes)}`,
    )
    .join("");
}

function phraseIn(stems: Stems, phrase: Word[], held: Set<string>): string {
  const ownLexemes = (word: Word): string[] => lexemesOf({ ...word, capitals: false }, stems);

  // A word whose stem no passage holds can only be a stop word typed without its accent.
  const stopWords = phrase.filter(
    (word) => isStopWord(word, stems) || !ownLexemes(word).some((lexeme) => held.has(lexeme)),
  );

  const places = phrase.flatMap((word, at) => {
    if (!stopWords.includes(word)) return { lexemes: ownLexemes(word), at };

    const next = phrase[at + 1];
    return stopWords.includes(next) ? { lexemes: [stopLexeme(word, next)], at } : [];
  });
  const anywhere = new Set(stopWords.map((word) => quoteLexeme(stopLexeme(word))));

  return [inSequence(places), ...anywhere].filter(Boolean).join("&");
}

/** A tsquery for the phrase in any of the languages: its stems at their distances, and its stop words. */
export function phraseQuery(phrase: Word[], stems: Stems[], held: Set<string>): string {
  return [...new Set(stems.map((each) => phraseIn(each, phrase, held)))].join("|");
}

/** Where a phrase stands word for word. Case, accents and punctuation make no difference. */
export function findPhrase(words: Word[], phrase: Word[]): Span[] {
  return findKeyword(words, { parts: phrase.map(({ text }) => text), quoted: true });
}
