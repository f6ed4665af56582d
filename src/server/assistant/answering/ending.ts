import { AppError } from "@/lib/errors/app-error";
import { announceChat, type ChatRow } from "@/server/assistant/access";
import { release } from "@/server/billing/metering";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { secondsFromNow } from "@/server/db/values";
import { publish } from "@/server/live/publish";

/** A living writer touches its row several times in this span. */
const ABANDONED_AFTER_S = 20;

export const chargeKey = (messageId: string): string => `answer:${messageId}`;
export const stopTopic = (messageId: string): string => `stop:${messageId}`;

/** Stops a chat's answers, in whichever process they are being written. */
export async function stopAnswers({ db }: Context, chat: ChatRow): Promise<void> {
  const stopped = await db
    .updateTable("chatMessages")
    .set({ status: "stopped" })
    .where("chatId", "=", chat.id)
    .where("status", "=", "writing")
    .returning("id")
    .execute();

  for (const { id } of stopped) await publish(db, stopTopic(id), null);
}

/** Marks as interrupted, and refunds, those of a chat's answers whose process has died. */
export async function failAbandoned(db: Db, chat: ChatRow): Promise<void> {
  const abandoned = await db
    .updateTable("chatMessages")
    .set({ status: "failed", error: new AppError("stream_interrupted").body })
    .where("chatId", "=", chat.id)
    .where("status", "=", "writing")
    .where("updatedAt", "<", secondsFromNow(-ABANDONED_AFTER_S))
    .returning("id")
    .execute();

  for (const { id } of abandoned) {
    await transact(db, (trx) => release(trx, chargeKey(id)));
    await announceChat(db, chat);
  }
}
