import { LANGUAGES, type Language } from "@/lib/search/languages";
import { eachLexeme, toLexeme, type Stems } from "@/lib/search/lexemes";
import type { Query } from "@/lib/search/matches";
import { parseQuery, type Wording } from "@/lib/search/query";
import { termsOf, type Counts } from "@/lib/search/terms";
import type { Word } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";
import { completeWord } from "./complete-word";
import type { Reach } from "./scope";
import { loadStems } from "./stems";
import { attachmentCounts, libraryCounts } from "./term-counts";

export interface Asking {
  query: string;
  /** The question that this one follows up. Its words count too, for less. */
  earlier?: string;
  /** Reads even bare keywords, such as "Sample size", as a question. */
  asQuestion?: boolean;
  /** Its last word may be unfinished. */
  asYouType?: boolean;
}

export interface WeighedQuery extends Query {
  /** The stems of its words, in each language that the files have. */
  stems: Stems[];
  /** Those of its words' lexemes that some passage of the libraries holds. */
  held: Set<string>;
  /** How many passages are searched. */
  passageCount: number;
}

const FEW_ATTACHMENTS = 25;

export function allWords({ words, earlier, related }: Wording): Word[] {
  return [...words, ...earlier, ...related.flatMap(({ written }) => written)];
}

async function localCounts(
  db: Db,
  { attachments }: Reach,
  lexemes: string[],
): Promise<Counts | undefined> {
  if (!attachments || attachments.ids.length > FEW_ATTACHMENTS) return undefined;

  const byLexeme = await attachmentCounts(db, attachments.ids, lexemes);
  return { passages: attachments.passageCount, byLexeme };
}

/** Reads a query in each language of the libraries searched, and weighs its words by their rarity there. */
export async function weighQuery(db: Db, reach: Reach, asking: Asking): Promise<WeighedQuery> {
  const wording = parseQuery(asking.query, asking.earlier);
  const words = allWords(wording);

  const sizes = await libraryCounts(
    db,
    reach.libraryIds,
    LANGUAGES.map((each) => toLexeme(each, "")),
  );
  const sizeOf = (language: Language): number => sizes.get(toLexeme(language, "")) ?? 0;
  // People ask in English whatever the language of their files.
  const languages = LANGUAGES.filter((each) => each === "en" || sizeOf(each) > 0).sort(
    (a, b) => sizeOf(b) - sizeOf(a),
  );

  const asTyped = languages.map(
    await loadStems(
      db,
      languages.map((language) => ({ language, words })),
    ),
  );
  const stems = asking.asYouType
    ? await completeWord(db, reach.libraryIds, asTyped, wording.words.at(-1))
    : asTyped;

  const lexemes = new Set<string>();
  const asAcronyms = words.map((word) => ({ ...word, capitals: true }));
  for (const each of stems) eachLexeme(asAcronyms, each, (lexeme) => lexemes.add(lexeme));

  const [byLexeme, local] = await Promise.all([
    libraryCounts(db, reach.libraryIds, [...lexemes]),
    localCounts(db, reach, [...lexemes]),
  ]);
  const library = { byLexeme, passages: languages.reduce((sum, each) => sum + sizeOf(each), 0) };

  return {
    terms: termsOf(wording, { stems, library, local }, asking.asQuestion ?? false),
    phrases: wording.phrases,
    wantsNumber: wording.wantsNumber,
    answerForm: wording.answerForm,
    spansFiles: reach.attachments?.ids.length !== 1,
    stems: stems.filter(({ language }) => sizeOf(language) > 0),
    held: new Set(byLexeme.keys()),
    passageCount: reach.attachments?.passageCount ?? library.passages,
  };
}
