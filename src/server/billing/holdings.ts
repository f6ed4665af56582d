import type { Selectable } from "kysely";
import type { PlanId } from "@/config/plans";
import { planOf } from "@/lib/billing/orders";
import { bestPlan, TEAM_PLAN } from "@/lib/billing/plan-kinds";
import { AppError } from "@/lib/errors/app-error";
import type { Db } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";

/** What a user has in their own right, apart from any seat in an organization. */
export interface Holdings {
  /** The plan that they began on, or that an admin gave them. */
  basePlan: PlanId;
  /** Those that have not ended, newest first. There are two only if two checkouts were paid. */
  subscriptions: Selectable<Tables["subscriptions"]>[];
  teamSubscriptions: Holdings["subscriptions"];
  license: Selectable<Tables["licenses"]> | undefined;
  /** The best of all these. */
  ownPlan: PlanId;
  teamSeats: number;
}

type UserTerms = Pick<Selectable<Tables["users"]>, "plan" | "fallbackPlan" | "grantedSeats">;

function holdingsFrom(
  user: UserTerms,
  subscriptions: Holdings["subscriptions"],
  licenses: Selectable<Tables["licenses"]>[],
): Holdings {
  const basePlan = user.fallbackPlan ?? user.plan;
  const licensedPlan = bestPlan(licenses.map(({ plan }) => plan));
  const subscribedPlans = subscriptions.map(({ priceId }) => planOf(priceId)!);
  const teamSubscriptions = subscriptions.filter(({ priceId }) => planOf(priceId) === TEAM_PLAN);
  const teamSeats = Math.max(
    user.grantedSeats,
    ...teamSubscriptions.map(({ quantity }) => quantity),
  );

  return {
    basePlan,
    subscriptions,
    teamSubscriptions,
    license: licenses.find(({ plan }) => plan === licensedPlan),
    ownPlan: teamSeats > 0 ? TEAM_PLAN : bestPlan([licensedPlan, basePlan, ...subscribedPlans]),
    teamSeats,
  };
}

/** By user id. */
export async function readAllHoldings(db: Db, userIds: string[]): Promise<Map<string, Holdings>> {
  const users = await db
    .selectFrom("users")
    .select(["id", "plan", "fallbackPlan", "grantedSeats"])
    .where("id", "in", userIds)
    .execute();
  const subscriptions = await db
    .selectFrom("subscriptions")
    .selectAll()
    .where("userId", "in", userIds)
    .where("status", "<>", "ended")
    .orderBy("createdAt", "desc")
    .orderBy("id")
    .execute();
  const licenses = await db
    .selectFrom("licenses")
    .selectAll()
    .where("userId", "in", userIds)
    .where("revokedAt", "is", null)
    .execute();

  return new Map(
    users.map((user) => {
      const isTheirs = ({ userId }: { userId: string | null }): boolean => userId === user.id;
      return [
        user.id,
        holdingsFrom(user, subscriptions.filter(isTheirs), licenses.filter(isTheirs)),
      ];
    }),
  );
}

export async function readHoldings(db: Db, userId: string): Promise<Holdings> {
  const holdings = (await readAllHoldings(db, [userId])).get(userId);
  if (!holdings) throw new AppError("user_not_found");

  return holdings;
}

/** A lifetime deal takes a subscription's place, unless that pays for other people's seats. */
export function mayRenew({ license, teamSubscriptions }: Holdings): boolean {
  return !license || teamSubscriptions.length > 0;
}
