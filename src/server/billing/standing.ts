import { sql, type SelectQueryBuilder } from "kysely";
import { orderRefusal } from "@/lib/billing/order-rules";
import { isPriceId, type Order } from "@/lib/billing/orders";
import type { Standing } from "@/lib/billing/standing";
import type { UpgradeRequest } from "@/lib/billing/upgrade-request";
import { AppError } from "@/lib/errors/app-error";
import type { Db } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { readHoldings } from "./holdings";
import { printedCode } from "./license-codes";
import { isUniversityEmail } from "./mail-domains";
import { findMembership } from "./membership";

/** An order as it arrives, with any text for its price. */
export type AskedOrder = Omit<Order, "priceId"> & { priceId: string };

export function selectUpgradeRequests(
  db: Db,
): SelectQueryBuilder<Tables, "upgradeRequests" | "users", UpgradeRequest> {
  return db
    .selectFrom("upgradeRequests")
    .innerJoin("users", "users.id", "userId")
    .selectAll("upgradeRequests")
    .select(["first", "last", "email"]);
}

export async function readStanding(db: Db, userId: string): Promise<Standing> {
  const { email, ...user } = await db
    .selectFrom("users")
    .select([
      "plan",
      "email",
      sql<number>`(select count(*) from lifetime_seats where owner_id = users.id)`.as(
        "lifetimeSeats",
      ),
      "lastPaidAt",
    ])
    .where("id", "=", userId)
    .executeTakeFirstOrThrow(() => new AppError("user_not_found"));

  const { subscriptions, license, ownPlan, teamSeats } = await readHoldings(db, userId);
  const subscription = subscriptions.at(0);

  return {
    ...user,
    isBySeat: user.plan !== ownPlan,
    teamSeats,
    hasUniversityEmail: await isUniversityEmail(email),
    subscription: subscription
      ? {
          priceId: subscription.priceId,
          quantity: subscription.quantity,
          isPastDue: subscription.status === "past_due",
          periodEndsAt: subscription.periodEndsAt,
          cancelAtPeriodEnd: subscription.cancelAtPeriodEnd,
        }
      : null,
    license: license
      ? { plan: license.plan, code: printedCode(license.code), redeemedAt: license.redeemedAt! }
      : null,
    organization: await findMembership(db, userId),
    request:
      (await selectUpgradeRequests(db).where("userId", "=", userId).executeTakeFirst()) ?? null,
  };
}

/** Checks that someone may buy, or ask for, what they name. */
export function requireOrder(standing: Standing, { priceId, quantity }: AskedOrder): Order {
  if (!isPriceId(priceId)) throw new AppError("invalid_price_id", { field: "priceId" });

  const refusal = orderRefusal(standing, { priceId, quantity });
  if (refusal) throw refusal;

  return { priceId, quantity };
}
