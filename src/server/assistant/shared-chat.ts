import { quotedBy, type Message } from "@/lib/assistant/message";
import type { Db } from "@/server/db/connection";
import { messagesIn } from "./messages";

export interface SharedChat {
  name: string;
  messages: Message[];
}

/**
 * A message as a stranger may see it. It keeps the quotations and says whose they are. It loses
 * every id of a file, the words around each quotation, and the names of files that it does not cite.
 */
function forStrangers({ citations, research, ...message }: Message): Message {
  const cited = [...new Set(citations.map(({ source }) => source))];

  return {
    ...message,
    focus: null,
    citations: citations.map((citation) => ({
      ...citation,
      quote: quotedBy(citation),
      fileId: null,
      attachmentId: null,
      anchor: null,
      source: cited.indexOf(citation.source),
    })),
    research: research && {
      ...research,
      // It can hold words that were selected in a file.
      query: null,
      sources: cited.map((index) => ({ ...research.sources[index], fileId: null })),
      unread: [],
    },
  };
}

export async function findSharedChat(db: Db, token: string): Promise<SharedChat | null> {
  const chat = await db
    .selectFrom("chats")
    .select(["id", "name"])
    .where("shareToken", "=", token)
    .executeTakeFirst();
  if (!chat) return null;

  const { items } = await messagesIn(db, chat.id);
  const answered = items.filter(({ status }) => status === "done" || status === "stopped");

  return { name: chat.name, messages: answered.map(forStrangers) };
}
