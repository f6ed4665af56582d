import type { Language } from "@/lib/search/languages";
import { toLexeme } from "@/lib/search/lexemes";
import {
  listSpellings,
  readStems,
  type SpellingList,
  type StemmedList,
} from "@/lib/search/spelling-lists";
import { toVector, writeVector } from "@/lib/search/vector";
import { wordsOf, type Word } from "@/lib/search/words";
import { storable } from "@/lib/text/storable";
import type { PreparedPassage } from "./prepare-passages";

/** Few enough that requests are not kept waiting while a book is sent to the database. */
const BATCH_PASSAGES = 200;

/** An attachment's passages as JSON text, which the server passes to PostgreSQL unread. */
export interface PackedPassages {
  passageCount: number;
  /** Lists of rows, each with its vector. */
  batches: string[];
  /** How many passages hold each lexeme. */
  counts: string;
}

function partsOf({ heading, text, bodyOffset }: PreparedPassage): [heading: Word[], body: Word[]] {
  return [wordsOf(heading), wordsOf(text.slice(bodyOffset))];
}

/** The spellings whose stems `packPassages` needs. */
export function spellingsIn(passages: PreparedPassage[]): SpellingList[] {
  // One passage at a time: a book's words would fill the memory.
  function* texts(): Generator<{ language: Language; words: Word[] }> {
    for (const passage of passages)
      for (const words of partsOf(passage)) yield { language: passage.language, words };
  }

  return listSpellings(texts());
}

export function packPassages(passages: PreparedPassage[], stemmed: StemmedList[]): PackedPassages {
  const stemsOf = readStems(stemmed);
  const counts = new Map<string, number>();
  const batches: string[] = [];

  function toRow(passage: PreparedPassage, ordinal: number): object {
    const vector = toVector(...partsOf(passage), stemsOf(passage.language));

    for (const term of [toLexeme(passage.language, ""), ...vector.keys()])
      counts.set(term, (counts.get(term) ?? 0) + 1);

    return {
      ...passage,
      ordinal,
      heading: storable(passage.heading),
      text: storable(passage.text),
      vector: writeVector(vector),
    };
  }

  for (let first = 0; first < passages.length; first += BATCH_PASSAGES) {
    const batch = passages.slice(first, first + BATCH_PASSAGES);
    batches.push(JSON.stringify(batch.map((passage, index) => toRow(passage, first + index))));
  }

  return {
    passageCount: passages.length,
    batches,
    counts: JSON.stringify(Object.fromEntries(counts)),
  };
}
