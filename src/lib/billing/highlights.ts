import { PLANS, type PlanFeature, type PlanId } from "@/config/plans";
import { counted, formatSize } from "@/lib/text/quantities";
import { MEMBER_PLAN, TEAM_PLAN } from "./plan-kinds";

export const FEATURE_LABELS: Record<PlanFeature, string> = {
  advanced_models: "Advanced models",
  reasoning_models: "Reasoning models",
  automatic_bibliography: "Automatic bibliography",
  premium_doc_export: "Word, PDF and LaTeX export",
  download_with_annotations: "Downloads with annotations",
  team: "Create an organization",
  bring_your_own_keys: "Bring your own keys",
  api_access: "API access",
  admin: "Site administration",
  ltd_organization: `An organization of up to ${PLANS.custom_tier_3.organizationSeats}`,
};

/** A plan's allowances, in words. */
export function allowancesOf(id: PlanId): string[] {
  const { storageBytes, dailyQueries, monthlyCredits } = PLANS[id];

  return [
    storageBytes === Infinity ? "Unlimited storage" : `${formatSize(storageBytes)} of storage`,
    dailyQueries === Infinity ? "Unlimited AI queries" : `${dailyQueries} AI queries a day`,
    monthlyCredits === Infinity
      ? "Unlimited credits"
      : `${counted(monthlyCredits, "credit")} a month`,
  ];
}

/** What a plan has, beside its allowances, that a lesser one lacks. */
export function extrasOf(id: PlanId, lesserId: PlanId): string[] {
  const [plan, lesser] = [PLANS[id], PLANS[lesserId]];

  if (id === "free")
    return [
      counted(plan.files, "file"),
      counted(plan.chats, "chat"),
      `${plan.filesPerChat} files in a chat`,
      `${plan.dailySuggestions} suggestions a day`,
    ];
  if (id === TEAM_PLAN)
    return ["One bill for the team", "Seats that you can reassign", "A dashboard of usage"];

  return [
    ...(plan.chats > lesser.chats ? ["Unlimited files and chats"] : []),
    ...plan.features
      .filter((feature) => !lesser.features.includes(feature))
      .map((feature) => FEATURE_LABELS[feature]),
    ...(plan.bonusApiCredits > 0 ? [counted(plan.bonusApiCredits, "bonus API credit")] : []),
  ];
}

/** All that a plan gives someone over a lesser one. A team has what Unlimited does, and is an organization already. */
export function highlightsOf(id: PlanId, lesserId: PlanId): string[] {
  const extras =
    id === TEAM_PLAN || id === MEMBER_PLAN
      ? extrasOf("unlimited_04_2025", lesserId).filter((extra) => extra !== FEATURE_LABELS.team)
      : extrasOf(id, lesserId);

  return [...allowancesOf(id), ...extras];
}
