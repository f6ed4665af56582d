import { PLANS, type PlanId } from "@/config/plans";
import { TEAM_SEATS } from "@/config/prices";
import { FEATURE_LABELS } from "@/lib/billing/highlights";
import { planOf } from "@/lib/billing/orders";
import { bestPlan, outranks, TEAM_PLAN } from "@/lib/billing/plan-kinds";
import { AppError } from "@/lib/errors/app-error";
import type { Trx } from "@/server/db/connection";
import { readHoldings } from "./holdings";
import { lockPlans, refreshPlans, takeBackBonus } from "./plans";

/** Only the best plan applies, and a better one can lack features, as Unlimited lacks own keys. */
async function requireNoLoss(trx: Trx, userId: string, granted: PlanId): Promise<void> {
  const { license, subscriptions } = await readHoldings(trx, userId);
  const paid = bestPlan([
    license?.plan ?? "free",
    ...subscriptions.map(({ priceId }) => planOf(priceId)!),
  ]);

  const lost = PLANS[paid].features.find((feature) => !PLANS[granted].features.includes(feature));
  if (!lost || !outranks(granted, paid)) return;

  throw new AppError("grant_takes_away", {
    message: `They paid for ${PLANS[paid].label}. ${PLANS[granted].label} would replace it, and lacks “${FEATURE_LABELS[lost]}”.`,
  });
}

/** Gives a plan free of charge, in place of any given before. Returns the plan now in force, since a better one that is paid for stays. */
export async function grantPlan(
  trx: Trx,
  userId: string,
  { plan, seats = TEAM_SEATS.least }: { plan: PlanId; seats?: number },
): Promise<PlanId> {
  await lockPlans(trx);
  await requireNoLoss(trx, userId, plan);

  await trx
    .updateTable("users")
    .set(plan === TEAM_PLAN ? { grantedSeats: seats } : { fallbackPlan: plan, grantedSeats: 0 })
    .where("id", "=", userId)
    .execute();
  await refreshPlans(trx, [userId]);
  await takeBackBonus(trx, userId);

  const user = await trx
    .selectFrom("users")
    .select("plan")
    .where("id", "=", userId)
    .executeTakeFirstOrThrow();
  return user.plan;
}
