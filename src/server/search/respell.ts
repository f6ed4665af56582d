import { holds, subjectOf } from "@/lib/search/coverage";
import { eachLexeme } from "@/lib/search/lexemes";
import { spellingsNear, type Slip } from "@/lib/search/slips";
import { ASKING_WORDS } from "@/lib/search/vocabulary";
import { wordsOf } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";
import { reachOf, type Reach, type Selection } from "./scope";
import { findPassages } from "./search-passages";
import { loadStems } from "./stems";
import { libraryCounts } from "./term-counts";
import { weighQuery, type WeighedQuery } from "./weigh-query";

type Typed = Selection & { query: string };

/** With more unknown words than this, a query is on another subject rather than mistyped. */
const MAX_UNKNOWN_WORDS = 2;
/** With no other word to bear it out, a shorter one may well be right: "sleep" is not "steep". */
const MIN_LETTERS_ALONE = 7;
const PASSAGES_READ = 20;

/** Those of some spellings whose stems the libraries hold. */
async function heldAmong(
  db: Db,
  { libraryIds }: Reach,
  { stems }: WeighedQuery,
  spellings: string[],
): Promise<string[]> {
  const words = wordsOf(spellings.join(" "));
  const stemsOf = await loadStems(
    db,
    stems.map(({ language }) => ({ language, words })),
  );

  const stemmed: { lexeme: string; text: string }[] = [];
  for (const { language } of stems)
    eachLexeme(words, stemsOf(language), (lexeme, { text }) => stemmed.push({ lexeme, text }));

  const counts = await libraryCounts(db, libraryIds, [
    ...new Set(stemmed.map(({ lexeme }) => lexeme)),
  ]);
  return stemmed.filter(({ lexeme }) => counts.has(lexeme)).map(({ text }) => text);
}

/** The first of some spellings that a passage uses beside all the rest of a query. */
async function usedBeside(
  db: Db,
  user: { id: string },
  rest: Typed,
  spellings: string[],
): Promise<string | undefined> {
  if (spellings.length === 0) return undefined;

  const { query, found } = await findPassages(db, user, {
    ...rest,
    query: [rest.query, ...spellings].join(" "),
    limit: PASSAGES_READ,
  });
  const others = subjectOf(query.terms).filter(({ text }) => !spellings.includes(text));
  const minLetters = others.length > 0 ? 0 : MIN_LETTERS_ALONE;

  return found
    .filter(({ lexemes }) => others.every((term) => holds(lexemes, term)))
    .flatMap(({ text }) => wordsOf(text))
    .find(({ text }) => text.length >= minLetters && spellings.includes(text))?.text;
}

/** A query with one slip of the keys mended, if the files show what was meant. */
export async function respell(
  db: Db,
  user: { id: string },
  { query, scope, filters }: Typed,
): Promise<Slip | undefined> {
  const reach = await reachOf(db, user, { scope, filters });
  const weighed = await weighQuery(db, reach, { query });

  const unknown = weighed.terms.filter(({ role, lexemes }) => role === "word" && !lexemes.length);
  if (unknown.length > MAX_UNKNOWN_WORDS || weighed.phrases.length > 0) return undefined;

  for (const { text } of unknown) {
    const { start, end } = wordsOf(query).find((word) => word.text === text)!;
    const spelled = (word: string): string => query.slice(0, start) + word + query.slice(end);

    const near = ASKING_WORDS.has(text) ? [] : spellingsNear(text);
    const rest = { query: spelled(""), scope, filters };
    const meant =
      near.find(
        (each) => ASKING_WORDS.has(each) && !each.startsWith(text) && !text.startsWith(each),
      ) ?? (await usedBeside(db, user, rest, await heldAmong(db, reach, weighed, near)));
    if (meant) return { typed: text, meant, query: spelled(meant) };
  }

  return undefined;
}
