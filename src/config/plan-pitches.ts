import type { PlanId } from "./plans";

/** How a plan is presented on its card. */
interface Pitch {
  plan: PlanId;
  audience: string;
  /** The plan whose features it adds to. */
  over: PlanId;
  isFeatured?: boolean;
}

export const SUBSCRIPTIONS: Pitch[] = [
  { plan: "free", audience: "To get started", over: "free" },
  { plan: "student_04_2025", audience: "With a university email", over: "free" },
  {
    plan: "unlimited_04_2025",
    audience: "For daily research",
    over: "student_04_2025",
    isFeatured: true,
  },
  { plan: "team_04_2025", audience: "For labs and groups", over: "unlimited_04_2025" },
];

export const LIFETIME_DEALS: Pitch[] = [
  { plan: "custom_tier_1", audience: "The writing tools, for good", over: "free" },
  {
    plan: "custom_tier_2",
    audience: "Every model, and your own keys",
    over: "custom_tier_1",
    isFeatured: true,
  },
  { plan: "custom_tier_3", audience: "With room to add seats", over: "custom_tier_2" },
];
