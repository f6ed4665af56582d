import { sql } from "kysely";
import { dictionaryOf, type Language } from "@/lib/search/languages";
import type { Stems } from "@/lib/search/lexemes";
import {
  listSpellings,
  readStems,
  type SpellingList,
  type StemmedList,
} from "@/lib/search/spelling-lists";
import type { Word } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";

/**
 * Has PostgreSQL's dictionaries stem these spellings. Its own parser is left out: what that takes
 * for a word depends on the server's locale.
 */
export async function stemLists(db: Db, lists: SpellingList[]): Promise<StemmedList[]> {
  const asked = lists.map(({ language, spellings }) => ({
    dictionary: dictionaryOf(language),
    spellings,
  }));

  const { rows } = await sql<{ stems: string }>`
    select array_to_string(array(
      select (ts_lexize(dictionary, spelling))[1] from string_to_table(spellings, chr(10)) as spelling
    ), chr(10), '') as stems
    from json_to_recordset(${JSON.stringify(asked)}) as asked (dictionary regdictionary, spellings text)
  `.execute(db);

  return lists.map((list, index) => ({ ...list, stems: rows[index].stems }));
}

export async function loadStems(
  db: Db,
  texts: { language: Language; words: Word[] }[],
): Promise<(language: Language) => Stems> {
  return readStems(await stemLists(db, listSpellings(texts)));
}
