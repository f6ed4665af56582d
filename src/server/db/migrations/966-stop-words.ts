import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** The languages for which PostgreSQL lists stop words. */
const DICTIONARIES = {
  da: "danish_stem",
  de: "german_stem",
  en: "english_stem",
  es: "spanish_stem",
  fi: "finnish_stem",
  fr: "french_stem",
  hu: "hungarian_stem",
  it: "italian_stem",
  nl: "dutch_stem",
  no: "norwegian_stem",
  pt: "portuguese_stem",
  ru: "russian_stem",
  sv: "swedish_stem",
  tr: "turkish_stem",
};

/** Adds to each passage's vector the stop words that it holds, so that a quoted one is found by the index. */
export async function up(db: Db): Promise<void> {
  await sql`
    create function stop_words_of(attachment uuid, place integer) returns tsvector language sql stable
    return array_to_tsvector(array(
      select case when octet_length(word) = length(word) then word
        else replace(fold_label(word), 'æ', 'ae') collate "C" end
      from (
        select distinct dictionary, string_to_table(letters collate "C", ' ') as word
        from (
          select (${sql.lit(JSON.stringify(DICTIONARIES))}::jsonb ->> language)::regdictionary as dictionary,
            regexp_replace(lower(normalize(text, nfkc) collate "und-x-icu"), '[^[:alpha:] ]+', ' ', 'g') as letters
          from passages where (attachment_id, ordinal) = (attachment, place)
          offset 0
        ) as passage
        offset 0
      ) as words
      where word <> '' and ts_lexize(dictionary, word) = '{}'
    ));

    -- Unlike an update, this leaves no dead rows, and builds the index in bulk.
    alter table passage_vectors
      alter vector type tsvector using vector || stop_words_of(attachment_id, ordinal);
    analyze passage_vectors;

    drop function stop_words_of;
  `.execute(db);
}
