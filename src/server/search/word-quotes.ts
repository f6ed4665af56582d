import type { Excerpt } from "@/lib/reader/anchor";
import { termToDefine } from "@/lib/search/answer-forms";
import { answeringPassages, filesOnSubject, holdsSubject } from "@/lib/search/coverage";
import { pickQuotes, type QuoteLimits } from "@/lib/search/pick-quotes";
import type { Term } from "@/lib/search/terms";
import type { Db } from "@/server/db/connection";
import { excerptsOf } from "./passages";
import type { Selection } from "./scope";
import { findPassages } from "./search-passages";
import { attachmentCounts } from "./term-counts";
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

/** Leaves out the passages of a file that has a question's common words, but nowhere the rest. */
async function withoutStrayFiles<Each extends { attachmentId: string }>(
  db: Db,
  passages: Each[],
  terms: Term[],
): Promise<Each[]> {
  const ids = [...new Set(passages.map(({ attachmentId }) => attachmentId))];
  if (ids.length <= 1) return passages;

  const sought = terms.flatMap(({ lexemes, standIns }) => [...lexemes, ...standIns]);
  const files = await Promise.all(
    ids.map(async (attachmentId) => {
      const counts = await attachmentCounts(db, [attachmentId], sought);
      return { attachmentId, lexemes: new Set(counts.keys()) };
    }),
  );
  const kept = filesOnSubject(files, terms).map(({ attachmentId }) => attachmentId);

  return passages.filter(({ attachmentId }) => kept.includes(attachmentId));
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
  const sources = await withoutStrayFiles(db, answeringPassages(statements, query), query.terms);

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
