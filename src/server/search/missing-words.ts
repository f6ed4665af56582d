import { soughtInFiles, termToDefine } from "@/lib/search/answer-forms";
import { formsOf } from "@/lib/search/irregular-forms";
import { isAskedOfAnyPaper } from "@/lib/search/stock-questions";
import { wordsOf } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";
import { reachOf, type Selection } from "./scope";
import { weighQuery } from "./weigh-query";

/** Shorter words are seldom what a question turns on. */
const MIN_LETTERS = 4;

/**
 * The words of a question, as they were typed, that the selected files use in no form. None if
 * they know no word of it.
 */
export async function missingWords(
  db: Db,
  user: { id: string },
  asked: Selection & { query: string },
): Promise<string[]> {
  if (isAskedOfAnyPaper(asked.query)) return [];

  const sought = termToDefine(asked.query) ?? soughtInFiles(asked.query) ?? asked.query;
  const words = wordsOf(sought);
  const { terms } = await weighQuery(db, await reachOf(db, user, asked), {
    query: [sought, ...words.flatMap(({ text }) => formsOf(text).slice(1))].join(" "),
    asQuestion: true,
  });

  const used = new Set(terms.filter(({ isMissing }) => !isMissing).map(({ text }) => text));
  const subject = terms.flatMap((term) => {
    const word = words.find(({ text }) => text === term.text);
    return word && term.role === "word" && term.importance > 0 ? { ...term, ...word } : [];
  });
  const missing = subject.filter(({ text }) => !formsOf(text).some((form) => used.has(form)));
  if (missing.length === subject.length) return [];

  return missing
    .filter(({ text, isGeneral }) => text.length >= MIN_LETTERS && !isGeneral)
    .map(({ start, end }) => sought.slice(start, end));
}
