import { sql } from "kysely";
import { DEFAULT_PREFERENCES, type Account, type Preferences } from "@/lib/accounts/account";
import { limitOrNull } from "@/lib/billing/plan-kinds";
import { storageUsed } from "@/server/billing/allowances";
import { readBalance, spendableCredits } from "@/server/billing/balance";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { announce } from "@/server/live/publish";

/** `credits` is what the caller can spend, so by key it includes API credits. */
export async function readAccount(
  { db, services }: Context,
  userId: string,
  byKey = false,
): Promise<Account> {
  const [{ isAdmin, ...user }, balance, used] = await Promise.all([
    db
      .selectFrom("users")
      .innerJoin("libraries", "libraries.ownerId", "users.id")
      .select([
        "users.id",
        "first",
        "last",
        "email",
        "plan",
        "isAdmin",
        "preferences",
        "completedGuides",
        "users.createdAt",
        "libraries.id as personalLibraryId",
      ])
      .where("users.id", "=", userId)
      .where("libraries.type", "=", "personal")
      .executeTakeFirstOrThrow(),
    readBalance(db, userId),
    storageUsed(db, userId),
  ]);

  return {
    ...user,
    features: isAdmin ? [...balance.plan.features, "admin"] : [...balance.plan.features],
    credits: spendableCredits(balance, byKey),
    storageUsed: used,
    storageLimit: limitOrNull(balance.plan.storageBytes),
    preferences: { ...DEFAULT_PREFERENCES, ...user.preferences },
    connected: {
      model: Boolean(services.model),
      webSearch: Boolean(services.webSearch),
      scholarlySearch: Boolean(services.scholarlySearch),
      payments: Boolean(services.payments),
    },
  };
}

export async function saveName(
  db: Db,
  userId: string,
  name: { first: string; last: string },
): Promise<void> {
  await db.updateTable("users").set(name).where("id", "=", userId).execute();
  await announce(db, [userId], ["/*"]);
}

export async function savePreferences(
  db: Db,
  userId: string,
  changes: Partial<Preferences>,
): Promise<Preferences> {
  const { preferences } = await db
    .updateTable("users")
    .set({ preferences: sql`preferences || ${json(changes)}` })
    .where("id", "=", userId)
    .returning("preferences")
    .executeTakeFirstOrThrow();

  await announce(db, [userId], ["/me/"]);
  return { ...DEFAULT_PREFERENCES, ...preferences };
}
