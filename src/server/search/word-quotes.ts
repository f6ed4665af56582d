import type { Excerpt } from "@/lib/reader/anchor";
import { termToDefine } from "@/lib/search/answer-forms";
import { answeringPassages, holdsSubject } from "@/lib/search/coverage";
import type { Passage } from "@/lib/search/passage";
import { pickQuotes, type QuoteLimits } from "@/lib/search/pick-quotes";
import type { Term } from "@/lib/search/terms";
import {
  withoutPassingMentions,
  withoutStrayFiles,
  type FileCounts,
} from "@/lib/search/topical-files";
import type { Db } from "@/server/db/connection";
import { excerptsOf } from "./passages";
import type { Selection } from "./scope";
import { findPassages } from "./search-passages";
import { countsByAttachment } from "./term-counts";
import type { Asking } from "./weigh-query";

export type Question = Asking & Selection & QuoteLimits;

/**
 * A term is defined once and used often, a follow-up's passages rank among those of the question
 * before, and a list of files must see past the one that says most.
 */
const PASSAGES_READ = { question: 12, followUp: 30, definition: 60, files: 300 };
const FILES_HEARD = 12;
const ONE_FOR_A_FILE = { maxQuotes: 1, maxWords: 60 };

export function leadingFiles(found: { fileId: string }[]): string[] {
  return [...new Set(found.map(({ fileId }) => fileId))].slice(0, FILES_HEARD);
}

/** Nothing for a single file, which has none to be weighed against. */
async function countsOfFiles(db: Db, passages: Passage[], terms: Term[]): Promise<FileCounts> {
  const ids = [...new Set(passages.map(({ attachmentId }) => attachmentId))];
  const sought = terms.flatMap(({ lexemes, standIns }) => [...lexemes, ...standIns]);

  return ids.length > 1 ? countsByAttachment(db, ids, sought) : new Map();
}

/** The sentences that share most with the question, from the files that cover it. */
export async function quotesByWords(
  db: Db,
  user: { id: string },
  question: Question,
): Promise<Excerpt[]> {
  const term = termToDefine(question.query);
  const search = term
    ? { query: `What is ${term}?`, limit: PASSAGES_READ.definition }
    : { limit: question.earlier ? PASSAGES_READ.followUp : PASSAGES_READ.question };
  const { query, found } = await findPassages(db, user, {
    ...question,
    ...search,
    asQuestion: true,
  });

  const statements = found.filter(({ kind }) => kind !== "reference");
  const counts = await countsOfFiles(db, statements, query.terms);
  const topical = withoutPassingMentions(statements, counts, query.terms);
  const sources = withoutStrayFiles(answeringPassages(topical, query), counts, query.terms);

  return excerptsOf(db, sources, pickQuotes(sources, query, question));
}

/** One sentence from each file that speaks of the whole subject. */
export async function quotesByFile(
  db: Db,
  user: { id: string },
  question: Question,
): Promise<Excerpt[]> {
  const { query, found } = await findPassages(db, user, {
    ...question,
    limit: PASSAGES_READ.files,
  });
  const onSubject = found.filter(
    ({ kind, lexemes }) => kind !== "reference" && holdsSubject(lexemes, query.terms),
  );

  const quotes = leadingFiles(onSubject).flatMap((id) => {
    const own = onSubject.filter(({ fileId }) => fileId === id);

    return pickQuotes(own, query, ONE_FOR_A_FILE).map((quote) => ({
      ...quote,
      source: onSubject.indexOf(own[quote.source]),
    }));
  });

  return quotes.length > 1 ? excerptsOf(db, onSubject, quotes) : quotesByWords(db, user, question);
}
