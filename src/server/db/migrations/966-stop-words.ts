import { sql } from "kysely";
import { dictionaryOf, type Language } from "@/lib/search/languages";
import { stopLexeme } from "@/lib/search/lexemes";
import { numberedParts, writeVector, type Vector } from "@/lib/search/vector";
import { wordsOf } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";

interface Passage {
  ordinal: number;
  heading: string;
  text: string;
  body: number;
}

async function stopWordsAmong(db: Db, language: Language, words: string[]): Promise<Set<string>> {
  const { rows } = await sql<{ word: string }>`
    select word from string_to_table(${[...new Set(words)].join(" ")}, ' ') as word
    where ts_lexize(${dictionaryOf(language)}::regdictionary, word) = '{}'
  `.execute(db);

  return new Set(rows.map(({ word }) => word));
}

async function addStopWords(db: Db, id: string, language: Language): Promise<void> {
  const { rows } = await sql<Passage>`
    select ordinal, heading, text, body_offset as body from passages
    where attachment_id = ${id} and language = ${language}
  `.execute(db);

  const passages = rows.map(({ heading, text, body }) =>
    numberedParts(wordsOf(heading), wordsOf(text.slice(body))),
  );
  const spellings = passages.flat().flatMap(({ words }) => words.map(({ text }) => text));
  const stopWords = await stopWordsAmong(db, language, spellings);

  const additions = passages.map((parts) => {
    const vector: Vector = new Map();

    for (const { words, first } of parts) {
      words.forEach((word, at) => {
        const lexeme = stopWords.has(word.text) && stopLexeme(word);
        if (lexeme) vector.set(lexeme, [...(vector.get(lexeme) ?? []), first + at]);
      });
    }
    return writeVector(vector);
  });

  // They are joined as text, since joining two vectors would shift the positions of one.
  await sql`
    update passage_vectors set vector = concat(vector, ' ', added)::tsvector
    from unnest(${rows.map(({ ordinal }) => ordinal)}::integer[], ${additions}::text[]) as given (place, added)
    where attachment_id = ${id} and ordinal = place
  `.execute(db);
}

/** Adds each passage's stop words to its vector, so that the index finds a phrase that holds them. */
export async function up(db: Db): Promise<void> {
  await sql`drop index passage_vectors_library_id_vector_idx`.execute(db);

  const { rows } = await sql<{ id: string; language: Language }>`
    select distinct attachment_id as id, language from passages
  `.execute(db);
  for (const { id, language } of rows) await addStopWords(db, id, language);

  await sql`
    create index on passage_vectors using gin (library_id, vector) with (gin_pending_list_limit = 1024)
  `.execute(db);
}
