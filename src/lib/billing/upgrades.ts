import { PLANS, type PlanId } from "@/config/plans";
import type { PriceId } from "@/config/prices";
import { refusalOf, type Billing } from "./offers";
import { findPrice, usualPeriod } from "./orders";
import { isLifetime } from "./plan-kinds";
import { promptFor, wantsCredits, type Obstacle } from "./prompts";

/** Each is in order of price. */
const SUBSCRIPTIONS: PlanId[] = ["student_04_2025", "unlimited_04_2025", "team_04_2025"];
const HIGHER_TIERS: PlanId[] = ["custom_tier_2", "custom_tier_3"];

/** Whether `plan` has more than `current` of what someone ran short of. */
export function lifts(plan: PlanId, obstacle: Obstacle, current: PlanId): boolean {
  const { measure } = promptFor(obstacle);
  return measure(PLANS[plan]) > measure(PLANS[current]);
}

/** The plans of someone's kind that would lift their limit, cheapest first. */
function plansThatLift(obstacle: Obstacle, current: PlanId): PlanId[] {
  return (isLifetime(current) ? HIGHER_TIERS : SUBSCRIPTIONS).filter((plan) =>
    lifts(plan, obstacle, current),
  );
}

export function canBeLifted(obstacle: Obstacle, current: PlanId): boolean {
  return wantsCredits(obstacle) || plansThatLift(obstacle, current).length > 0;
}

/** The first price that lifts a limit and that someone may buy. Failing that, one whose refusal says why not. */
export function priceToOffer(obstacle: Obstacle, standing: Billing): PriceId {
  const period = isLifetime(standing.plan) ? null : usualPeriod(standing.subscription);
  const prices = plansThatLift(obstacle, standing.plan).map((plan) => findPrice(plan, period)!);
  if (wantsCredits(obstacle) || prices.length === 0) prices.push("credits");

  return prices.find((priceId) => !refusalOf(standing, priceId)) ?? prices[0];
}
