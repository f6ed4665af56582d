import { withoutAccents } from "@/lib/text/accents";
import { OTHER_LANGUAGE, type Language } from "./languages";
import { isSyllable, type Word } from "./words";

/** One language's stems, by spelling. A stop word's stem is empty. */
export interface Stems {
  language: Language;
  bySpelling: Map<string, string>;
}

/** PostgreSQL stops these for the sake of "don't" and "it's", which would lose "T cell" and "S phase". */
const LETTERS_THAT_COUNT = new Set(["s", "t"]);

/** A lexeme names its language, so the German "Gift" never matches the English "gifts". */
export function toLexeme(language: Language, stem: string): string {
  return `${language}/${stem}`;
}

/** A tied word and the next as one, so that "pre-training" and "pretraining" find each other. */
export function compoundAt(words: Word[], index: number): Word | null {
  const word = words[index];
  const next = words[index + 1];

  return word.tied && next ? { ...word, text: word.text + next.text, end: next.end } : null;
}

/** Every spelling whose stem `lexemesOf` needs for these words. */
export function spellingsOf(words: Word[]): string[] {
  const spellings = new Set<string>();

  words.forEach((word, index) => {
    if (isSyllable(word.text)) return;
    spellings.add(word.text).add(compoundAt(words, index)?.text ?? word.text);
  });

  for (const spelling of spellings) spellings.add(withoutAccents(spelling));
  return [...spellings];
}

/**
 * What a word is indexed and looked up under: nothing for a stop word. One with accents may have
 * two lexemes, since a stemmer cuts "informação" and "informacao" differently.
 */
export function lexemesOf({ text, capitals }: Word, { language, bySpelling }: Stems): string[] {
  if (isSyllable(text)) return [toLexeme(OTHER_LANGUAGE, text)];

  const plain = withoutAccents(text);
  const stem = withoutAccents(bySpelling.get(text) ?? "");
  if (!stem) {
    const counts = capitals || LETTERS_THAT_COUNT.has(text);
    return counts ? [toLexeme(language, plain)] : [];
  }

  const plainStem = plain === text ? stem : withoutAccents(bySpelling.get(plain) || stem);
  return (plainStem === stem ? [stem] : [stem, plainStem]).map((each) => toLexeme(language, each));
}

/** Calls `visit` with each lexeme of these words and of their compounds, in order. */
export function eachLexeme(
  words: Word[],
  stems: Stems,
  visit: (lexeme: string, word: Word, index: number) => void,
): void {
  words.forEach((word, index) => {
    for (const lexeme of lexemesOf(word, stems)) visit(lexeme, word, index);

    const compound = compoundAt(words, index);
    if (compound) for (const lexeme of lexemesOf(compound, stems)) visit(lexeme, compound, index);
  });
}

export function isStopWord({ text }: Word, { bySpelling }: Stems): boolean {
  return !bySpelling.get(text) && !isSyllable(text) && !LETTERS_THAT_COUNT.has(text);
}

/** What a stop word is indexed under, or two that stand side by side. It names no language. */
export function stopLexeme(...words: Word[]): string {
  return withoutAccents(words.map(({ text }) => text).join(" "));
}

/** A lexeme as it is written in a tsvector or a tsquery. */
export function quoteLexeme(lexeme: string): string {
  return `'${lexeme.replace(/['\\]/g, "$&$&")}'`;
}
