import { asksForWholeFiles, asksToExplain, bearingOf } from "@/lib/assistant/intent";
import type { Excerpt } from "@/lib/reader/anchor";
import type { Turn } from "@/server/assistant/answering/turn";
import { quotesOnly } from "@/server/search/quotes-only";
import { respell } from "@/server/search/respell";
import type { Asking } from "@/server/search/weigh-query";
import { selectionOf, surveyFiles, UNREAD_FILES_NAMED } from "./connected-files";
import { splitAtPages, textOf, withSources } from "./file-extracts";
import { emptyResearch, type Findings, type Reading } from "./findings";
import { passagesFor } from "./passages";
import { findQuotes } from "./quotes";
import { openingQuestion, rewordAsSearch, subjectSoFar, wordsToSearch } from "./search-words";
import { readAsWholes } from "./whole-files";

const QUERY_CHARACTERS_SHOWN = 300;

/** The question as a search, with what it leaves unsaid. */
async function askingOf(turn: Turn, selected: Excerpt | null): Promise<Asking> {
  const { context, user, chat, message } = turn;
  const query = message.question;

  if (selected) {
    const words = wordsToSearch(selected);
    return asksToExplain(query) ? { query: words } : { query, earlier: words };
  }

  const earlier = subjectSoFar(turn);
  const bearing = bearingOf(query);
  if (!earlier || bearing === "stands") return { query };
  if (bearing === "leans") return { query, earlier };

  // "And who invented the saxophone?" must not be answered from the last question's passages.
  const alone = await quotesOnly(context, user, { ...selectionOf(chat), query });
  return alone.length > 0 ? { query, earlier } : { query };
}

async function search(turn: Turn, selected: Excerpt | null): Promise<Reading> {
  const { model, history } = turn;
  const asking = await askingOf(turn, selected);

  if (!model) return findQuotes(turn, asking);
  if (selected) return passagesFor(turn, asking);

  // A first question waits for the query model only if its own words find nothing.
  const asTyped = history.length === 0 ? await passagesFor(turn, asking) : null;
  if (asTyped?.texts.length) return asTyped;

  const query = await rewordAsSearch(turn);
  return passagesFor(turn, query ? { ...asking, query } : asking);
}

function wantsWholeFiles(turn: Turn): boolean {
  const { question } = turn.message;
  // "Make it shorter" needs what the summary was made from.
  const reworksSummary =
    bearingOf(question) === "leans" && asksForWholeFiles(openingQuestion(turn));

  return asksForWholeFiles(question) || (turn.model !== null && reworksSummary);
}

function shownQuery({ query, earlier }: Asking): string {
  const words = earlier && !query.includes(earlier) ? `${earlier} ${query}` : query;
  return words.slice(0, QUERY_CHARACTERS_SHOWN).toWellFormed();
}

async function readFiles(turn: Turn, selected: Excerpt | null): Promise<Findings> {
  const { db } = turn.context;

  const [survey, reading] = await Promise.all([
    surveyFiles(db, turn.chat),
    !selected && wantsWholeFiles(turn) ? readAsWholes(turn) : search(turn, selected),
  ]);
  const { asking, passedOver = [], wholeFileIds } = reading;

  const given = selected?.anchor.quote ? [textOf(selected), ...reading.texts] : reading.texts;
  const texts = turn.model ? await splitAtPages(db, given) : reading.texts;
  const { sources, extracts } = await withSources(db, texts, wholeFileIds);

  return {
    extracts,
    missingWords: reading.missingWords,
    research: {
      ...emptyResearch("doc_retrieval"),
      query: asking ? shownQuery(asking) : null,
      sources,
      fileCount: survey.fileCount,
      unattachedCount: survey.unattachedCount,
      unread: [...survey.unread, ...passedOver].slice(0, UNREAD_FILES_NAMED),
      unreadCount: survey.unreadCount + passedOver.length,
    },
  };
}

/** Searches or reads the files that the chat may read at this moment, and no others. */
export async function researchFiles(turn: Turn, selected: Excerpt | null): Promise<Findings> {
  const { context, user, chat, message, model } = turn;

  // A model reads past a slip of the keys by itself.
  const asTyped = await readFiles(turn, selected);
  const fallsShort = asTyped.extracts.length === 0 || asTyped.missingWords?.length;
  if (model || selected || !fallsShort) return asTyped;

  const slip = await respell(context.db, user, { ...selectionOf(chat), query: message.question });
  if (!slip) return asTyped;

  const mended = await readFiles({ ...turn, message: { ...message, question: slip.query } }, null);
  return mended.extracts.length > 0 ? { ...mended, slip } : asTyped;
}
