import { topicOf } from "@/lib/search/topic";
import type { Turn } from "@/server/assistant/answering/turn";
import { filesInScope } from "@/server/search/scope";
import { searchPassages } from "@/server/search/search-passages";
import { summariseFiles } from "@/server/search/summaries";
import { readWholeFiles } from "@/server/search/whole-files";
import { selectionOf } from "./connected-files";
import { textOf } from "./file-extracts";
import type { Reading } from "./findings";

const MAX_FILES = 25;
/** About 30,000 tokens with the prompt around them, which all of the listed models take. */
const MAX_WORDS = 18_000;
const PASSAGES_TO_CHOOSE_BY = 200;
const TOO_MANY = `One answer reads at most ${MAX_FILES} files as wholes.`;

/** Of more files than one answer can read, those that speak of the topic, if any do. The best come first. */
async function filesOnTopic(turn: Turn, readableIds: string[]): Promise<string[]> {
  const { context, user, chat, message } = turn;
  const query = topicOf(message.question);
  if (!query || readableIds.length <= MAX_FILES) return readableIds;

  const search = { ...selectionOf(chat), query, limit: PASSAGES_TO_CHOOSE_BY };
  const hits = await searchPassages(context, user, search);
  const onTopic = hits.map(({ fileId }) => fileId);

  // A search that was cut short may have missed some.
  const sawAll = hits.length > 0 && hits.length < PASSAGES_TO_CHOOSE_BY;
  return [...new Set(sawAll ? onTopic : [...onTopic, ...readableIds])];
}

/** For "summarize" and "compare": a fair share of each connected file, whatever words it uses. */
export async function readAsWholes(turn: Turn): Promise<Reading> {
  const { context, user, chat, message, model } = turn;

  const files = await filesInScope(context.db, user, chat, chat.filters);
  const readable = files.filter(({ passageCount }) => passageCount > 0);
  const wanted = await filesOnTopic(
    turn,
    readable.map(({ id }) => id),
  );
  const fileIds = wanted.slice(0, MAX_FILES);
  const surplus = new Set(wanted.slice(MAX_FILES));

  const request = { scope: { fileIds }, query: message.question };
  const passedOver = readable
    .filter(({ id }) => surplus.has(id))
    .map(({ id, name }) => ({ fileId: id, name, reason: TOO_MANY }));

  if (!model) {
    const summaries = await summariseFiles(context, user, request);
    const texts = summaries.flatMap(({ excerpts }) => excerpts.map(textOf));
    return { texts, passedOver };
  }

  const read = await readWholeFiles(context, user, { ...request, maxWords: MAX_WORDS });
  return {
    texts: read.flatMap(({ passages }) => passages),
    wholeFileIds: read.filter(({ complete }) => complete).map(({ fileId }) => fileId),
    passedOver,
  };
}
