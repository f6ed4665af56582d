import { sql, type UpdateObject } from "kysely";
import * as v from "valibot";
import { Id, Timestamp, type List } from "@/lib/api/fields";
import { DEFAULT_CHAT_SETTINGS, type Chat, type ChatSettings } from "@/lib/assistant/chat";
import { AppError } from "@/lib/errors/app-error";
import { chatsOwned, requireRoom } from "@/server/billing/allowances";
import type { Context } from "@/server/context";
import { readCursor, toList, type Paging } from "@/server/db/paging";
import type { Tables } from "@/server/db/tables";
import { transact } from "@/server/db/transactions";
import { randomToken } from "@/server/secrets";
import { announceChat, requireBeside, requireConnectable, type ChatRow } from "./access";
import { stopAnswers } from "./answering/ending";
import { countConnected } from "./research/connected-files";

export function describeChat({ settings }: Context, row: ChatRow): Chat {
  const { userId, besideId, shareToken, ...chat } = row;
  return { ...chat, shareUrl: shareToken && `${settings.appUrl}/sharing/chatbot/${shareToken}` };
}

export async function chatsOf(
  context: Context,
  userId: string,
  { q, besideId, limit, cursor }: Paging & { q?: string; besideId?: string },
): Promise<List<Chat>> {
  const after = readCursor(cursor, v.tuple([Timestamp, Id]));
  let query = context.db.selectFrom("chats").selectAll().where("userId", "=", userId);

  if (q) query = query.where(sql<boolean>`strpos(lower(name), lower(${q})) > 0`);
  if (besideId) query = query.where("besideId", "=", besideId);
  if (after) query = query.where(sql<boolean>`(accessed_at, id) < (${sql.join(after)})`);

  const rows = await query
    .orderBy("accessedAt", "desc")
    .orderBy("id", "desc")
    .limit(limit + 1)
    .execute();

  const chats = rows.map((row) => describeChat(context, row));
  return toList(chats, limit, (chat) => [chat.accessedAt, chat.id]);
}

export async function startChat(
  context: Context,
  userId: string,
  { besideId, ...chosen }: Partial<ChatSettings> & { besideId?: string },
): Promise<Chat> {
  const chat = { ...DEFAULT_CHAT_SETTINGS, ...chosen, userId };

  await requireConnectable(context.db, userId, chosen);
  if (besideId) await requireBeside(context.db, userId, besideId);

  return transact(context.db, async (trx) => {
    await requireRoom(trx, userId, "chats", async () => (await chatsOwned(trx, userId)) + 1);
    await requireRoom(trx, userId, "filesPerChat", () => countConnected(trx, chat));

    const row = await trx
      .insertInto("chats")
      .values({ ...chat, besideId })
      .returningAll()
      .executeTakeFirstOrThrow();

    await announceChat(trx, row);
    return describeChat(context, row);
  });
}

async function saveChat(
  context: Context,
  chat: ChatRow,
  changes: UpdateObject<Tables, "chats">,
): Promise<Chat> {
  const row = await context.db
    .updateTable("chats")
    // The id keeps the statement whole when nothing else is set.
    .set({ ...changes, id: chat.id })
    .where("id", "=", chat.id)
    .returningAll()
    .executeTakeFirstOrThrow(() => new AppError("chatbot_not_found"));

  await announceChat(context.db, row);
  return describeChat(context, row);
}

export async function changeChat(
  context: Context,
  chat: ChatRow,
  changes: Partial<ChatSettings>,
): Promise<Chat> {
  await requireConnectable(context.db, chat.userId, changes, chat);

  await transact(context.db, (trx) =>
    requireRoom(trx, chat.userId, "filesPerChat", async () => {
      const after = await countConnected(trx, { ...chat, ...changes });
      // A chat that is past the limit already may still be renamed, or cut down step by step.
      return after > (await countConnected(trx, chat)) ? after : 0;
    }),
  );

  return saveChat(context, chat, changes);
}

/** A link that was turned off stays dead: turning sharing on again makes a new one. */
export function setSharing(context: Context, chat: ChatRow, shared: boolean): Promise<Chat> {
  const shareToken = shared ? sql<string>`coalesce(share_token, ${randomToken()})` : null;
  return saveChat(context, chat, { shareToken });
}

export async function removeChat(context: Context, chat: ChatRow): Promise<void> {
  await stopAnswers(context, chat);
  await context.db.deleteFrom("chats").where("id", "=", chat.id).execute();
  await announceChat(context.db, chat);
}

export async function clearHistory(context: Context, chat: ChatRow): Promise<void> {
  await stopAnswers(context, chat);
  await context.db.deleteFrom("chatMessages").where("chatId", "=", chat.id).execute();
  await announceChat(context.db, chat);
}
