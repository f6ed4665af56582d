import { soughtInFiles, termToDefine } from "@/lib/search/answer-forms";
import { isAskedOfAnyPaper } from "@/lib/search/stock-questions";
import type { Db } from "@/server/db/connection";
import { reachOf, type Selection } from "./scope";
import { weighQuery } from "./weigh-query";

/** Shorter words are seldom what a question turns on. */
const MIN_LETTERS = 4;

/** The words of a question that the selected files do not use. None if they know no word of it. */
export async function missingWords(
  db: Db,
  user: { id: string },
  asked: Selection & { query: string },
): Promise<string[]> {
  if (isAskedOfAnyPaper(asked.query)) return [];

  const { terms } = await weighQuery(db, await reachOf(db, user, asked), {
    query: termToDefine(asked.query) ?? soughtInFiles(asked.query) ?? asked.query,
    asQuestion: true,
  });
  const subject = terms.filter(({ role, importance }) => role === "word" && importance > 0);
  const missing = subject.filter(({ isMissing }) => isMissing);
  if (missing.length === subject.length) return [];

  return missing
    .filter(({ text, standIns }) => text.length >= MIN_LETTERS && standIns.length === 0)
    .map(({ text }) => text);
}
