import { PLANS, type PlanId } from "@/config/plans";

export const TEAM_PLAN = "team_04_2025";
export const MEMBER_PLAN = "team_member_04_2025";
export const STUDENT_PLAN = "student_04_2025";

const RANKS: Record<PlanId, number> = {
  free: 0,
  student_04_2025: 1,
  appsumo_tier_1: 2,
  custom_tier_1: 2,
  appsumo_tier_2: 3,
  custom_tier_2: 3,
  appsumo_tier_3: 4,
  custom_tier_3: 4,
  unlimited_04_2025: 5,
  team_member_04_2025: 6,
  team_04_2025: 7,
};

export function outranks(plan: PlanId, other: PlanId): boolean {
  return RANKS[plan] > RANKS[other];
}

/** Whether a plan that someone has is the one that is sold as `sold`: a seat is Team, and an AppSumo tier a lifetime tier. */
export function isOnLevel(plan: PlanId, sold: PlanId): boolean {
  return RANKS[plan === MEMBER_PLAN ? TEAM_PLAN : plan] === RANKS[sold];
}

/** Of several plans that someone has a right to, the one that applies. */
export function bestPlan(plans: PlanId[]): PlanId {
  return plans.reduce((best, plan) => (outranks(plan, best) ? plan : best), "free");
}

export function isLifetime(plan: PlanId): boolean {
  return PLANS[plan].price.kind === "lifetime";
}

export function isAppSumo(plan: PlanId): boolean {
  return plan.startsWith("appsumo");
}

export function hasLifetimeOrganization(plan: PlanId): boolean {
  return PLANS[plan].features.includes("ltd_organization");
}

export function mayOwnOrganization(plan: PlanId): boolean {
  return PLANS[plan].features.includes("team") || hasLifetimeOrganization(plan);
}

/** How many people fit in the organization of an owner with this plan and these team seats. */
export function memberLimit(plan: PlanId, teamSeats: number): number {
  if (hasLifetimeOrganization(plan)) return PLANS[plan].organizationSeats;
  return plan === TEAM_PLAN ? Math.max(1, teamSeats) : 1;
}

/** JSON has no infinity, so the API gives null for no limit. */
export function limitOrNull(limit: number): number | null {
  return limit === Infinity ? null : limit;
}
