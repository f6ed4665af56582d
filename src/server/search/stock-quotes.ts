import type { Excerpt } from "@/lib/reader/anchor";
import type { QuoteLimits } from "@/lib/search/pick-quotes";
import type { Picker } from "@/lib/search/stock-questions";
import { wordsIn } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";
import { excerptsOf } from "./passages";
import { filesInScope } from "./scope";
import { findPassages } from "./search-passages";
import { readWholeFiles } from "./whole-files";
import { leadingFiles, type Question } from "./word-quotes";

/** All of a paper. Of a book, the parts that share the question's words, and a sample. */
const WORDS_READ = 15_000;
const PASSAGES_TO_CHOOSE_BY = 60;

/** The sentences in which a file states its aim, its sample, its limitations or the like. */
export async function pickFromFile(
  db: Db,
  user: { id: string },
  fileId: string,
  { picker, query, ...limits }: QuoteLimits & { picker: Picker; query: string },
): Promise<Excerpt[]> {
  const files = await readWholeFiles({ db }, user, {
    scope: { fileIds: [fileId] },
    query,
    maxWords: WORDS_READ,
  });
  const passages = files.flatMap((file) => file.passages);

  return excerptsOf(db, passages, picker(passages, limits));
}

/** Of more files than an answer has sentences, those whose words match best. */
async function filesToHear(db: Db, user: { id: string }, question: Question): Promise<string[]> {
  const files = await filesInScope(db, user, question.scope, question.filters);
  if (files.length <= question.maxQuotes) return files.map(({ id }) => id);

  const search = { ...question, asQuestion: true, limit: PASSAGES_TO_CHOOSE_BY };
  return leadingFiles((await findPassages(db, user, search)).found);
}

/** What each file says to a question that could be put to any paper. */
export async function quotesByPicker(
  db: Db,
  user: { id: string },
  question: Question,
  picker: Picker,
): Promise<Excerpt[]> {
  const fileIds = await filesToHear(db, user, question);
  const maxQuotes = Math.max(1, Math.floor(question.maxQuotes / fileIds.length));
  const excerpts: Excerpt[] = [];

  for (const fileId of fileIds) {
    if (excerpts.length === question.maxQuotes) break;

    const maxWords = excerpts.reduce(
      (room, { anchor }) => room - wordsIn(anchor.quote),
      question.maxWords,
    );
    excerpts.push(
      ...(await pickFromFile(db, user, fileId, { ...question, picker, maxWords, maxQuotes })),
    );
  }

  return excerpts;
}
