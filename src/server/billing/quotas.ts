import { sql } from "kysely";
import { MODELS, type ModelId } from "@/config/models";
import type { Plan } from "@/config/plans";
import type { Meter } from "@/lib/billing/usage";
import { AppError } from "@/lib/errors/app-error";
import type { Db } from "@/server/db/connection";

interface QuotaUse {
  userId: string;
  meter: Meter;
  amount: number;
  model?: ModelId;
}

/** How much of a daily quota is used since midnight UTC; with a model, of that model's share. */
export async function usedToday(
  db: Db,
  userId: string,
  meter: Meter,
  model?: ModelId,
): Promise<number> {
  const { used } = await db
    .selectFrom("charges")
    .select(sql<number>`coalesce(sum(amount), 0)`.as("used"))
    .where("userId", "=", userId)
    .where("meter", "=", meter)
    .where("status", "<>", "released")
    .where("createdAt", ">=", sql<string>`date_trunc('day', now(), 'UTC')`)
    .$if(model !== undefined, (query) => query.where("model", "=", model!))
    .executeTakeFirstOrThrow();

  return used;
}

/** Checks that so many more queries or suggestions fit in today's quota. */
export async function requireQuota(
  db: Db,
  plan: Plan,
  { userId, meter, amount, model }: QuotaUse,
): Promise<void> {
  const passes = async (limit: number, ofModel?: ModelId): Promise<boolean> =>
    limit !== Infinity && (await usedToday(db, userId, meter, ofModel)) + amount > limit;

  if (meter === "queries") {
    if (await passes(plan.dailyQueries)) throw new AppError("daily_quota_reached");
  } else if (
    (await passes(plan.dailySuggestions)) ||
    (model && (await passes(MODELS[model].dailySuggestions, model)))
  ) {
    throw new AppError("autosuggest_quota_reached");
  }
}
