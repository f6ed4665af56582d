import { asksForMore, threadOf } from "@/lib/assistant/intent";
import { escapeMarkdown } from "@/lib/assistant/marks";
import { markerLength } from "@/lib/search/quotability";
import { quoteFinder } from "@/lib/text/find-quote";
import type { Turn } from "@/server/assistant/answering/turn";
import { missingWords } from "@/server/search/missing-words";
import { quotesOnly } from "@/server/search/quotes-only";
import type { Asking } from "@/server/search/weigh-query";
import { selectionOf } from "./connected-files";
import { textOf } from "./file-extracts";
import type { Reading } from "./findings";

/** "Tell me more": the next best sentences for the question before. */
async function furtherQuotes(turn: Turn, { earlier }: Asking): Promise<Reading> {
  const { context, user, chat, history } = turn;
  const thread = threadOf(history.map(({ question }) => question));
  const query = thread.findLast((question) => !asksForMore(question)) ?? "";
  const asking = { query, earlier: query === earlier ? undefined : earlier };

  const said = history
    .slice(-thread.length)
    .map(({ answer }) => answer)
    .join("\n");
  const placesOf = quoteFinder(said);
  const isSaid = (sentence: string): boolean =>
    placesOf(escapeMarkdown(sentence.slice(markerLength(sentence)))).length > 0;

  const excerpts = await quotesOnly(context, user, { ...selectionOf(chat), ...asking, isSaid });
  return { asking, texts: excerpts.map(textOf) };
}

/** The files' own sentences on a question, and the words of it that those files lack. */
export async function findQuotes(turn: Turn, asking: Asking): Promise<Reading> {
  const { context, user, chat, message } = turn;
  if (asksForMore(asking.query) && !message.focus) return furtherQuotes(turn, asking);

  const selection = selectionOf(chat);
  const excerpts = await quotesOnly(context, user, { ...selection, ...asking });
  const reading = { asking, texts: excerpts.map(textOf) };
  if (message.focus) return reading;

  const fileIds = excerpts.map(({ fileId }) => fileId);
  const heard = fileIds.length > 0 ? { scope: { fileIds } } : selection;

  return {
    ...reading,
    missingWords: await missingWords(context.db, user, { ...heard, ...asking }),
  };
}
