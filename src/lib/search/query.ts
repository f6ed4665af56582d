import { answerFormOf } from "./answer-forms";
import { otherSpellings } from "./other-spellings";
import { ASKS_FOR_NUMBER, CONCEPTS } from "./vocabulary";
import { isSyllable, wordsOf, type Word } from "./words";

/** A query as it was typed, before anything is known of the files. */
export interface Wording {
  words: Word[];
  /** The words of the question that this one follows up. */
  earlier: Word[];
  /** What stood in quotation marks, and must be found word for word. */
  phrases: Word[][];
  /** Other words for what some of `words` ask about, or other spellings of them. */
  related: { asked: Word[]; written: Word[]; isSpelling?: boolean }[];
  /** Those of the words that are written as names are. */
  names: Word[];
  wantsNumber: boolean;
  answerForm?: RegExp;
}

const MAX_QUERY_WORDS = 300;
const MAX_PHRASES = 8;
const QUOTED = /["“”„«»「『]([^"“”„«»「」『』]+)["“”«»」』]/g;
/** From this many words on, a query all in capitals is shouted, not made of acronyms. */
const SHOUTED_WORDS = 3;

function queryWords(text: string): Word[] {
  const words = wordsOf(text).slice(0, MAX_QUERY_WORDS);

  if (words.length >= SHOUTED_WORDS && text === text.toUpperCase()) {
    for (const word of words) word.capitals = false;
  }

  // Files are indexed under every pair of syllables; a query asks only for those within a word.
  if (words.some((word) => isSyllable(word.text))) {
    const segmenter = new Intl.Segmenter("zh", { granularity: "word" });
    const segments = segmenter.segment(text.slice(0, words.at(-1)!.end));
    const starts = new Set(Array.from(segments, ({ index }) => index));

    for (const word of words) if (isSyllable(word.text) && starts.has(word.end)) word.tied = false;
  }

  return words;
}

function namesAmong(words: Word[], text: string): Word[] {
  const names = words.filter(({ start }) =>
    /^[\p{L}\d,] \p{Lu}/u.test(text.slice(Math.max(0, start - 2), start + 1)),
  );

  // In German, or in Title Case, capitals say nothing.
  return names.length <= words.length / 3 ? names : [];
}

export function parseQuery(text: string, earlier = ""): Wording {
  const words = queryWords(text);
  const earlierWords = queryWords(earlier);

  function wordsUnder({ 0: found, index }: RegExpExecArray): Word[] {
    return words.filter(({ start }) => start >= index && start < index + found.length);
  }

  const phrases = Array.from(text.matchAll(QUOTED), wordsUnder)
    .filter((phrase) => phrase.length > 0)
    .slice(0, MAX_PHRASES);

  const synonyms = CONCEPTS.flatMap(({ asked, written }) => {
    const found = asked.exec(text);
    return found ? [{ asked: wordsUnder(found), written: wordsOf(written) }] : [];
  });
  const spellings = words.flatMap((word) =>
    otherSpellings(word.text).map((other) => ({
      asked: [word],
      written: wordsOf(other),
      isSpelling: true,
    })),
  );

  return {
    words,
    earlier: earlierWords,
    names: [...namesAmong(words, text), ...namesAmong(earlierWords, earlier)],
    phrases,
    related: phrases.length > 0 ? [] : [...synonyms, ...spellings],
    wantsNumber: ASKS_FOR_NUMBER.test(text),
    answerForm: answerFormOf(text),
  };
}
