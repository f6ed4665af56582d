import { sql } from "kysely";
import { replaceMarks } from "@/lib/assistant/marks";
import type { Message } from "@/lib/assistant/message";
import type { Excerpt } from "@/lib/reader/anchor";
import { messagesBefore } from "@/server/assistant/messages";
import { isConnected } from "@/server/assistant/research/connected-files";
import { wordsToSearch } from "@/server/assistant/research/search-words";
import type { Asked, Exchange } from "./turn";

const EXCHANGES_REMEMBERED = 10;
const CHARACTERS_OF_EACH = 4_000;

function selectionOf({ focus }: Message): Excerpt | undefined {
  return focus && "excerpt" in focus ? focus.excerpt : undefined;
}

function filesBehind(message: Message): string[] {
  const read = message.research?.sources.filter(({ kind }) => kind === "file") ?? [];
  return [...read, selectionOf(message)].flatMap((each) => each?.fileId ?? []);
}

const shortened = (text: string): string => text.slice(0, CHARACTERS_OF_EACH).toWellFormed();

/** The conversation so far. A file that is trashed or disconnected does not live on in it. */
export async function loadHistory({ context: { db }, chat, message }: Asked): Promise<Exchange[]> {
  const earlier = await messagesBefore(db, message.id, EXCHANGES_REMEMBERED);
  if (earlier.length === 0) return [];

  const connected = await db
    .selectFrom("files")
    .select("id")
    .where(sql<boolean>`id = any(${earlier.flatMap(filesBehind)})`)
    .where(isConnected(chat))
    .execute();
  const inReach = new Set(connected.map(({ id }) => id));

  return earlier.map((each) => {
    const question = shortened(each.question);
    if (!filesBehind(each).every((id) => inReach.has(id)))
      return { question, answer: "", citedFileIds: [] };

    const selected = selectionOf(each);
    return {
      question: selected ? `${question}\n${wordsToSearch(selected)}` : question,
      answer: shortened(replaceMarks(each.text, () => "")),
      citedFileIds: [...new Set(each.citations.flatMap(({ fileId }) => fileId ?? []))].filter(
        (id) => inReach.has(id),
      ),
    };
  });
}
