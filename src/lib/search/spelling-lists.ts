import type { Language } from "./languages";
import { spellingsOf, type Stems } from "./lexemes";
import type { Word } from "./words";

/** One language's spellings, one a line. As text they cross processes and reach SQL cheaply. */
export interface SpellingList {
  language: Language;
  spellings: string;
}

export interface StemmedList extends SpellingList {
  /** Line for line with the spellings. */
  stems: string;
}

/** Every spelling that these words need stemmed, once. */
export function listSpellings(
  texts: Iterable<{ language: Language; words: Word[] }>,
): SpellingList[] {
  const byLanguage = new Map<Language, Set<string>>();

  for (const { language, words } of texts) {
    const spellings = byLanguage.get(language) ?? new Set<string>();
    for (const spelling of spellingsOf(words)) spellings.add(spelling);
    byLanguage.set(language, spellings);
  }

  return Array.from(byLanguage, ([language, spellings]) => ({
    language,
    spellings: [...spellings].join("\n"),
  }));
}

export function readStems(lists: StemmedList[]): (language: Language) => Stems {
  const byLanguage = new Map(
    lists.map((list) => {
      const stems = list.stems.split("\n");
      const pairs = list.spellings.split("\n").map((each, line) => [each, stems[line]] as const);

      return [list.language, new Map(pairs)];
    }),
  );

  return (language) => ({ language, bySpelling: byLanguage.get(language) ?? new Map() });
}
