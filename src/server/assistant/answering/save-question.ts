import { sql } from "kysely";
import { CHAT_LIMITS } from "@/config/assistant";
import { UNNAMED_CHAT } from "@/lib/assistant/chat";
import type { Focus, Message } from "@/lib/assistant/message";
import { AppError } from "@/lib/errors/app-error";
import { announceChat, type ChatRow } from "@/server/assistant/access";
import { MESSAGE_COLUMNS, messageNotFound } from "@/server/assistant/messages";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { NOW } from "@/server/db/values";

/** As much of a first question as names its chat, cut at a space where there is one. */
const NAMING_WORDS = /^.{1,80}(?= |$)|^.{80}/u;

export interface Question {
  text: string;
  focus?: Focus | null;
  replaces?: string;
}

/** The next free position, if the chat has room for one more message. */
async function requireRoomIn(trx: Trx, chatId: string): Promise<number> {
  const { count, characters, last } = await trx
    .selectFrom("chatMessages")
    .select([
      trx.fn.countAll<number>().as("count"),
      sql<number>`coalesce(sum(length(question) + length(answer)), 0)`.as("characters"),
      sql<number>`coalesce(max(position), 0)`.as("last"),
    ])
    .where("chatId", "=", chatId)
    .executeTakeFirstOrThrow();

  if (count >= CHAT_LIMITS.messages || characters >= CHAT_LIMITS.characters)
    throw new AppError("chatbot_too_large");
  return last + 1;
}

/**
 * The place of a message that retries or edits another. A failed one gives way at once. One that has
 * an answer stays just before it for now, so that a retry that fails loses nothing.
 */
async function makeWay(
  trx: Trx,
  chatId: string,
  messageId: string,
): Promise<{ position: number; replacesId: string | null }> {
  const { status, ...place } = await trx
    .selectFrom("chatMessages")
    .select(["status", "position", "replacesId"])
    .where("chatId", "=", chatId)
    .where("id", "=", messageId)
    .executeTakeFirstOrThrow(messageNotFound);

  if (status === "failed") {
    await trx.deleteFrom("chatMessages").where("id", "=", messageId).execute();
    return place;
  }

  await trx
    .updateTable("chatMessages")
    .set({ position: sql`position + 1` })
    .where("chatId", "=", chatId)
    .where("position", ">", place.position)
    .execute();
  return { position: place.position + 1, replacesId: messageId };
}

/** Saves a question before any work on it, so that no fault can lose it. */
export function saveQuestion(
  db: Db,
  chat: ChatRow,
  { text, focus = null, replaces }: Question,
): Promise<Message> {
  const line = text.replace(/\s+/g, " ");
  const [words] = NAMING_WORDS.exec(line)!;
  const name = words === line ? line : `${words}…`;

  return transact(db, async (trx) => {
    // This also locks the chat, so that questions take their positions one at a time.
    await trx
      .updateTable("chats")
      .set({ accessedAt: NOW, name: sql`coalesce(nullif(name, ${UNNAMED_CHAT}), ${name})` })
      .where("id", "=", chat.id)
      .returning("id")
      .executeTakeFirstOrThrow(() => new AppError("chatbot_not_found"));

    const place = replaces ? await makeWay(trx, chat.id, replaces) : null;
    const next = await requireRoomIn(trx, chat.id);
    await announceChat(trx, chat);

    return trx
      .insertInto("chatMessages")
      .values({ chatId: chat.id, position: next, ...place, question: text, focus })
      .returning(MESSAGE_COLUMNS)
      .executeTakeFirstOrThrow();
  });
}
