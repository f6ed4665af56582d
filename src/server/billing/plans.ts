import { isDeepStrictEqual } from "node:util";
import { sql } from "kysely";
import { PLANS, TENTHS_PER_CREDIT, type PlanId } from "@/config/plans";
import { SEATS } from "@/config/prices";
import { bestPlan, MEMBER_PLAN } from "@/lib/billing/plan-kinds";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { announce } from "@/server/live/publish";
import { indexWaitingFiles } from "./credits";
import { readAllHoldings, readHoldings, type Holdings } from "./holdings";

const bonusTenthsOf = (plan: PlanId): number => PLANS[plan].bonusApiCredits * TENTHS_PER_CREDIT;

/** The columns of a new account on this plan. */
export function startingOn(plan: PlanId): {
  plan: PlanId;
  apiTenths: number;
  apiBonusTenths: number;
} {
  return { plan, apiTenths: bonusTenthsOf(plan), apiBonusTenths: bonusTenthsOf(plan) };
}

/**
 * Makes changes of plans, seats and memberships go one at a time, until the transaction ends. One
 * lock serves the whole site: they are rare and brief, and one payment can touch a whole team.
 * Take it before any user's row, and call no service while it is held.
 */
export async function lockPlans(trx: Trx): Promise<void> {
  await sql`select pg_advisory_xact_lock(hashtextextended('plans', 0))`.execute(trx);
}

export function changePlans<Result>(
  db: Db,
  change: (trx: Trx) => Promise<Result>,
): Promise<Result> {
  return transact(db, async (trx) => {
    await lockPlans(trx);
    return change(trx);
  });
}

/** The plan that each seat held by these users gives. When team seats fall short, those who joined first keep theirs. */
async function seatsOf(trx: Trx, holdings: Map<string, Holdings>): Promise<Map<string, PlanId>> {
  const userIds = [...holdings.keys()];

  const held = await trx
    .selectFrom("lifetimeSeats")
    .select(["holderId", "kind"])
    .where("holderId", "in", userIds)
    .execute();
  const members = await trx
    .selectFrom("organizationMembers")
    .innerJoin("organizations", "organizations.id", "organizationId")
    .select([
      "userId",
      "ownerId",
      sql<number>`row_number() over (partition by organization_id order by joined_at, user_id)`.as(
        "place",
      ),
    ])
    .where("ownerId", "in", userIds)
    .execute();

  const seats = new Map(held.map(({ holderId, kind }) => [holderId!, SEATS[kind].plan]));
  for (const { userId, ownerId, place } of members)
    if (place < holdings.get(ownerId)!.teamSeats) seats.set(userId, MEMBER_PLAN);

  return seats;
}

/**
 * The one place that changes `users.plan`: works it out again, from what they hold, for these users
 * and everyone in their organizations. Call it under `lockPlans`, after any change to what they hold.
 */
export async function refreshPlans(trx: Trx, changedIds: string[]): Promise<void> {
  const colleagues = await trx
    .selectFrom("organizationRoles as own")
    .innerJoin("organizationRoles as other", "other.organizationId", "own.organizationId")
    .select("other.userId")
    .where("own.userId", "in", changedIds)
    .execute();
  const userIds = [...new Set([...changedIds, ...colleagues.map(({ userId }) => userId)])];

  const users = await trx
    .selectFrom("users")
    .select(["id", "plan", "fallbackPlan", "apiBonusTenths"])
    .where("id", "in", userIds)
    .orderBy("id")
    .forNoKeyUpdate()
    .execute();
  const holdings = await readAllHoldings(trx, userIds);
  const seats = await seatsOf(trx, holdings);

  for (const { id, ...before } of users) {
    const { basePlan, ownPlan } = holdings.get(id)!;
    const plan = bestPlan([ownPlan, seats.get(id) ?? "free"]);
    // A higher tier adds only the difference, and regaining one adds only what was taken back.
    const bonus = Math.max(0, bonusTenthsOf(ownPlan) - before.apiBonusTenths);

    const after = {
      plan,
      fallbackPlan: plan === basePlan ? null : basePlan,
      apiBonusTenths: before.apiBonusTenths + bonus,
    };
    if (isDeepStrictEqual(after, before)) continue;

    await trx
      .updateTable("users")
      .set({ ...after, apiTenths: sql`api_tenths + ${bonus}` })
      .where("id", "=", id)
      .execute();
    await announce(trx, [id], ["/*"]);
  }

  await announce(trx, userIds, ["/billing", "/organizations"]);
  await indexWaitingFiles(trx);
}

/** Takes back what is left of the bonus API credits that a user's remaining tiers do not give. */
export async function takeBackBonus(trx: Trx, userId: string): Promise<void> {
  const { basePlan, license } = await readHoldings(trx, userId);
  const due = Math.max(bonusTenthsOf(basePlan), bonusTenthsOf(license?.plan ?? "free"));
  const taken = sql`least(api_tenths, greatest(0, api_bonus_tenths - ${due}))`;

  await trx
    .updateTable("users")
    .set({
      apiTenths: sql`api_tenths - ${taken}`,
      apiBonusTenths: sql`api_bonus_tenths - ${taken}`,
    })
    .where("id", "=", userId)
    .execute();
}
