import { compoundAt, lexemesOf, type Stems } from "./lexemes";
import type { Wording } from "./query";
import { FRAMING_WORDS } from "./vocabulary";
import { TERM_WEIGHTS } from "./weights";
import { isSyllable, type Word } from "./words";

/** How many passages hold each lexeme, out of how many. */
export interface Counts {
  passages: number;
  byLexeme: Map<string, number>;
}

/** One word of a query, as it is indexed in each of the languages searched. */
export interface Term {
  text: string;
  role: "word" | "framing" | "compound" | "earlier" | "related";
  /** Only those that some passage holds. */
  lexemes: string[];
  /** The share of all passages that hold it. */
  frequency: number;
  /** Its rarity, scaled by its role. */
  weight: number;
  /** How much of the question's subject it carries, whether or not any file holds it. */
  importance: number;
  /** How surprising it is to meet it in the libraries searched. */
  rarity: number;
  /** No file searched uses it, or a word that stands in for it. Known only of libraries and of a few files. */
  isMissing: boolean;
  isName: boolean;
  /** Lexemes that answer to it as well as its own do. */
  standIns: string[];
  /** It is asked of any paper, as "findings" is, and the files have other words for it. */
  isGeneral: boolean;
  /** The compound that it is a mere scrap of, as "53" is of "p53". */
  scrapOf?: Term;
}

export interface Vocabulary {
  /** The commonest language first. */
  stems: Stems[];
  library: Counts;
  /** Those of the files searched, when they are few: a paper's own subject tells its passages apart poorly. */
  local?: Counts;
}

/** Long words are the specific ones, in any language. Past this length they are no more so. */
const FULLY_SPECIFIC_LETTERS = 9;

const SCRAP_LETTERS = 2;

/** A small library says little of how rare a word is, so it is judged as if it had this many more. */
const UNSEEN_PASSAGES = 1_000;

/** However long the question before was, it weighs as this many words, or it would drown its follow-up. */
const EARLIER_WORDS = 2;

function countOf(lexemes: string[], { passages, byLexeme }: Counts): number {
  const byLanguage = new Map<string, number>();

  // A word's two lexemes in one language are mostly in the same passages.
  for (const lexeme of lexemes) {
    const [language] = lexeme.split("/");
    byLanguage.set(language, Math.max(byLanguage.get(language) ?? 0, byLexeme.get(lexeme) ?? 0));
  }

  return Math.min(
    passages,
    [...byLanguage.values()].reduce((sum, count) => sum + count, 0),
  );
}

/** BM25's inverse document frequency. */
function inverseFrequency(lexemes: string[], counts: Counts): number {
  const count = countOf(lexemes, counts);
  return Math.log(1 + (counts.passages - count + 0.5) / (count + 0.5));
}

/**
 * The language that knows most of the words, as stop words or from the files. Detectors fail on so
 * few. Stop words count double, since a Portuguese paper's references hold English ones as words.
 */
function languageOf(words: Word[], { stems, library }: Vocabulary): Stems {
  const known = stems.map((each) =>
    words
      .map((word) => lexemesOf(word, each))
      .reduce(
        (sum, lexemes) => sum + (lexemes.length === 0 ? 2 : Math.sign(countOf(lexemes, library))),
        0,
      ),
  );

  return stems[known.indexOf(Math.max(...known))];
}

function importanceOf({ text, capitals }: Word, role: Term["role"]): number {
  if (isSyllable(text)) return role === "compound" ? 1 : 0;
  if (role !== "word" && role !== "earlier") return 0;

  return capitals ? 1 : Math.min(1, text.length / FULLY_SPECIFIC_LETTERS);
}

/**
 * A query's terms, in order, each once. Related words join a question; a bare list of keywords is
 * taken at its word, unless `asQuestion` is set.
 */
export function termsOf(wording: Wording, vocabulary: Vocabulary, asQuestion: boolean): Term[] {
  const { stems, library, local = library } = vocabulary;
  const own = languageOf(wording.words.concat(wording.earlier), vocabulary);
  const terms = new Map<string, Term>();

  const isStopWord = (word: Word): boolean => lexemesOf(word, own).length === 0;
  const heldLexemes = (word: Word): string[] =>
    [...new Set(stems.flatMap((each) => lexemesOf(word, each)))].filter((lexeme) =>
      library.byLexeme.get(lexeme),
    );

  function add(word: Word, given: Term["role"], scale = 1): Term | undefined {
    const [key] = lexemesOf(word, own);
    if (!key || terms.has(key)) return terms.get(key);

    const role = FRAMING_WORDS.has(word.text) ? "framing" : given;
    const lexemes = heldLexemes(word);
    const blended =
      TERM_WEIGHTS.localRarity * inverseFrequency(lexemes, local) +
      (1 - TERM_WEIGHTS.localRarity) * inverseFrequency(lexemes, library);

    const count = countOf(lexemes, library);
    const related = wording.related
      .filter(({ asked }) => asked.includes(word))
      .map(({ written, isSpelling }) => ({ isSpelling, held: written.flatMap(heldLexemes) }));
    const standIns = related.flatMap(({ held }) => held);

    terms.set(key, {
      text: word.text,
      role,
      lexemes,
      frequency: count / Math.max(1, library.passages),
      weight: scale * TERM_WEIGHTS[role] * blended,
      importance: wording.names.includes(word) ? 1 : importanceOf(word, role),
      isName: wording.names.includes(word),
      rarity: Math.log((library.passages + UNSEEN_PASSAGES) / (count + 0.5)),
      isMissing: countOf([...lexemes, ...standIns], local) === 0,
      standIns,
      isGeneral: related.some(({ isSpelling, held }) => !isSpelling && held.length > 0),
    });

    return terms.get(key);
  }

  // Alone, a stop word such as "who" can only mean the acronym.
  const words =
    wording.words.length === 1 && !asQuestion
      ? wording.words.map((word) => ({ ...word, capitals: true }))
      : wording.words;

  const parts = words.map((word, index) =>
    add(word, "word", word.tied || words[index - 1]?.tied ? TERM_WEIGHTS.tiedPart : 1),
  );

  for (const index of words.keys()) {
    const compound = compoundAt(words, index);
    const whole = compound && add(compound, "compound");
    if (!whole?.lexemes.length) continue;

    for (const at of [index, index + 1]) {
      if (parts[at] && words[at].text.length <= SCRAP_LETTERS) parts[at].scrapOf ??= whole;
    }
  }

  const earlier = wording.earlier.filter((word) => !isStopWord(word));
  for (const word of earlier) add(word, "earlier", Math.min(1, EARLIER_WORDS / earlier.length));

  const isQuestion = asQuestion || words.some(isStopWord);
  for (const { written, isSpelling } of wording.related) {
    if (isQuestion || isSpelling) for (const word of written) add(word, "related");
  }

  return [...terms.values()];
}

/** Each lexeme's weight. A term's lexemes in one language share its weight, since they occur together. */
export function lexemeWeights(terms: Term[]): Map<string, number> {
  const weights = new Map<string, number>();

  for (const { lexemes, weight } of terms) {
    const languages = lexemes.map((lexeme) => lexeme.split("/")[0]);

    lexemes.forEach((lexeme, index) => {
      const share = weight / languages.filter((each) => each === languages[index]).length;
      weights.set(lexeme, Math.max(share, weights.get(lexeme) ?? 0));
    });
  }

  return weights;
}
