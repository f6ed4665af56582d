import type { Excerpt } from "@/lib/reader/anchor";
import { weightOf, type Query } from "@/lib/search/matches";
import type { Passage } from "@/lib/search/passage";
import type { QuoteLimits } from "@/lib/search/pick-quotes";
import { isProse } from "@/lib/search/quotability";
import { sectionAskedFor } from "@/lib/search/sections";
import { pickerFor } from "@/lib/search/stock-questions";
import { summarise } from "@/lib/search/summary";
import { topicOf } from "@/lib/search/topic";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { excerptsOf, matchPassages } from "./passages";
import { filesInScope, reachOf } from "./scope";
import { pickFromFile } from "./stock-quotes";
import { weighQuery } from "./weigh-query";
import { readWholeFiles, type WholeRequest } from "./whole-files";

const MAX_FILES = 25;
const WORDS_READ_A_FILE = 4_000;
const ONE_SUMMARY = { maxWords: 150, maxQuotes: 6 };
const EACH_OF_SEVERAL = { maxWords: 90, maxQuotes: 3 };

async function summariseOne(
  db: Db,
  passages: Passage[],
  topic: Query,
  limits: QuoteLimits,
): Promise<Excerpt[]> {
  const prose = passages.filter(({ kind }) => kind === "body");
  const sources = await matchPassages(db, prose.length > 0 ? prose : passages, topic);
  // "Its method and results" asks for what any summary has; only other words name a topic.
  const named = topic.terms.filter(
    ({ importance, lexemes, isGeneral }) => importance > 0 && lexemes.length > 0 && !isGeneral,
  );

  const picks = summarise(sources, limits, ({ source, start }) => {
    const { terms } = sources[source].sentences.find((sentence) => sentence.start === start)!;
    return weightOf(named.filter((term) => terms.has(term))) / (weightOf(named) || 1);
  });

  // A sheet of figures has no sentences to sum it up.
  const sentences = picks.filter((pick) => isProse(sources[pick.source].text, pick));
  return excerptsOf(db, sources, sentences);
}

/**
 * Each file in scope in a few of its own sentences: a summary of one, or a comparison of several.
 * A file that was not read has none.
 */
export async function summariseFiles(
  { db }: Pick<Context, "db">,
  user: { id: string },
  { scope, filters, query = "" }: WholeRequest,
): Promise<{ fileId: string; excerpts: Excerpt[] }[]> {
  const files = await filesInScope(db, user, scope, filters);
  const readable = files.filter(({ passageCount }) => passageCount > 0).slice(0, MAX_FILES);
  const selection = { scope: { fileIds: readable.map(({ id }) => id) } };

  const read = await readWholeFiles({ db }, user, {
    ...selection,
    query,
    maxWords: readable.length * WORDS_READ_A_FILE,
  });
  const topic = await weighQuery(db, await reachOf(db, user, selection), {
    query: topicOf(query),
    asQuestion: true,
  });
  const picker = pickerFor(topicOf(query));
  const section = sectionAskedFor(query);
  const limits = read.length > 1 ? EACH_OF_SEVERAL : ONE_SUMMARY;

  const summaries = new Map<string, Excerpt[]>();

  for (const { fileId, passages } of read) {
    const wanted = passages.filter(({ heading }) => section?.heading.test(heading) ?? true);
    const stated = picker ? await pickFromFile(db, user, fileId, { picker, query, ...limits }) : [];
    summaries.set(
      fileId,
      stated.length > 0 ? stated : await summariseOne(db, wanted, topic, limits),
    );
  }

  return files.map(({ id }) => ({ fileId: id, excerpts: summaries.get(id) ?? [] }));
}
