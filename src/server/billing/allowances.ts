import { sql, type Expression, type RawBuilder } from "kysely";
import { QUOTES_ONLY } from "@/config/models";
import { PLANS, type PlanFeature, type PlanId } from "@/config/plans";
import type { Preferences } from "@/lib/accounts/account";
import { missingFeature, PURPOSES } from "@/lib/assistant/models";
import { featureRefusal } from "@/lib/billing/features";
import { AppError } from "@/lib/errors/app-error";
import type { Db, Trx } from "@/server/db/connection";
import { lockBalance } from "./balance";

const COUNT_ERRORS = {
  chats: "chatbot_count_limit",
  filesPerChat: "files_per_chat_limit",
  files: "file_count_limit",
} as const;

export function requireFeature(
  { id, plan }: { id: string; plan: PlanId },
  feature: PlanFeature,
): void {
  if (!PLANS[plan].features.includes(feature)) throw featureRefusal(feature, id);
}

/** Checks that a plan has each model that these preferences name. */
export function requireModels(plan: PlanId, preferences: Partial<Preferences>): void {
  for (const model of PURPOSES.map((purpose) => preferences[purpose])) {
    const feature = model && model !== QUOTES_ONLY && missingFeature(plan, model);
    if (feature) throw featureRefusal(feature);
  }
}

/** The bytes uploaded to the libraries and documents that a user owns, their trash included. */
export function storageOf(userId: string | Expression<unknown>): RawBuilder<number> {
  return sql`(
    (select coalesce(sum(size), 0) from libraries where owner_id = ${userId}) +
    (select coalesce(sum(picture.size), 0) from document_images picture
      join documents on documents.id = picture.document_id where documents.owner_id = ${userId})
  )`;
}

export async function storageUsed(db: Db, userId: string): Promise<number> {
  const { used } = await db.selectNoFrom(storageOf(userId).as("used")).executeTakeFirstOrThrow();
  return used;
}

export async function chatsOwned(db: Db, userId: string): Promise<number> {
  const { count } = await db
    .selectFrom("chats")
    .select(db.fn.countAll<number>().as("count"))
    .where("userId", "=", userId)
    .executeTakeFirstOrThrow();

  return count;
}

/** Checks that `bytes` more fit in the owner's storage. Add them in the same transaction. */
export async function requireStorage(trx: Trx, ownerId: string, bytes: number): Promise<void> {
  const { plan } = await lockBalance(trx, ownerId);
  if ((await storageUsed(trx, ownerId)) + bytes > plan.storageBytes)
    throw new AppError("storage_limit", { payerId: ownerId });
}

/** Checks one of the plan's count limits. `countAfter` gives the number there would be, and runs under the lock. */
export async function requireRoom(
  trx: Trx,
  userId: string,
  limit: keyof typeof COUNT_ERRORS,
  countAfter: () => Promise<number> | number,
): Promise<void> {
  const { plan } = await lockBalance(trx, userId);
  if (plan[limit] !== Infinity && (await countAfter()) > plan[limit])
    throw new AppError(COUNT_ERRORS[limit], { payerId: userId });
}
