import { describe, expect, test } from "vitest";
import { UPGRADE_REASONS } from "@/config/plans";
import { withOffers } from "@/lib/billing/offers";
import { describePlanSource } from "@/lib/billing/plan-source";
import { canBeLifted, lifts, priceToOffer } from "@/lib/billing/upgrades";

const billing = (more = {}) =>
  withOffers({ plan: "free", teamSeats: 0, lifetimeSeats: 0, ...more });
const within = (role, memberCount = 3) => ({ organization: { role, memberCount } });
const paying = (priceId, quantity = 1) => ({ subscription: { priceId, quantity } });

const DEALS = "lifetime_1 lifetime_2 lifetime_3";

test.for([
  ["someone on Free", {}, `unlimited team ${DEALS} credits`],
  ["a student", { hasUniversityEmail: true }, `student unlimited team ${DEALS} credits`],
  ["a subscriber", { plan: "unlimited_04_2025", ...paying("unlimited_monthly") }, "unlimited team"],
  ["a lifetime holder", { plan: "appsumo_tier_2" }, "lifetime_3 credits api_credits"],
  ["a team member", { plan: "team_member_04_2025", ...within("admin") }, ""],
  ["a member with no seat", within("view"), "credits"],
  [
    "a team's owner",
    { plan: "team_04_2025", teamSeats: 3, ...within("owner"), ...paying("team_yearly", 3) },
    "team",
  ],
  ["the owner of granted seats", { plan: "team_04_2025", teamSeats: 9 }, "team"],
  [
    "a lifetime organization's owner",
    { plan: "custom_tier_3", ...within("owner") },
    "seat_1 seat_2 seat_3 credits api_credits",
  ],
])("what %s may buy", ([, standing, expected]) => {
  const open = billing(standing)
    .offers.filter(({ refusal }) => !refusal)
    .map(({ priceId }) => priceId.replace(/_(monthly|yearly)/, ""));

  expect([...new Set(open)].join(" ")).toBe(expected);
});

describe("an upgrade prompt offers the cheapest plan that helps", () => {
  test.for(UPGRADE_REASONS)("for %s", (upgrade) => {
    expect(priceToOffer({ upgrade }, billing())).toBe("unlimited_yearly");
    expect(priceToOffer({ upgrade }, billing({ hasUniversityEmail: true }))).toBe(
      upgrade === "reasoning_ai_models" ? "unlimited_yearly" : "student_yearly",
    );
    expect(canBeLifted({ upgrade }, "unlimited_04_2025")).toBe(false);
  });

  test("and to the owner of a lapsed team, Team", () => {
    const offerAt = (members) =>
      priceToOffer({ upgrade: "ai_limit" }, billing(within("owner", members)));

    expect([1, 2].map(offerAt)).toEqual(["unlimited_yearly", "team_yearly"]);
  });

  test("and to a lifetime deal, a higher tier", () => {
    const standing = billing({ plan: "appsumo_tier_2" });
    expect(priceToOffer({ upgrade: "exceed_storage" }, standing)).toBe("lifetime_3");
  });

  test("and credits to a member, who can buy no plan", () => {
    const obstacle = { upgrade: "general_upgrade", code: "insufficient_credits" };
    expect(priceToOffer(obstacle, billing(within("view")))).toBe("credits");
  });
});

test("a better plan does not lift every limit", () => {
  expect(lifts("student_04_2025", { upgrade: "export_files" }, "free")).toBe(true);
  expect(lifts("student_04_2025", { upgrade: "reasoning_ai_models" }, "free")).toBe(false);
  expect(lifts("custom_tier_1", { upgrade: "exceed_storage" }, "student_04_2025")).toBe(false);
});

const lab = (role) => ({ organization: { role, name: "Lab" } });
const GIVEN = "Given by this site’s admins.";

test.for([
  ["a subscriber", { plan: "student_04_2025", ...paying("student_yearly") }, "By subscription."],
  ["a subscriber given more", { plan: "unlimited_04_2025", ...paying("student_yearly") }, GIVEN],
  ["a member given a plan", { plan: "unlimited_04_2025", ...lab("view") }, GIVEN],
  [
    "an heir",
    { plan: "custom_tier_3", isBySeat: true, ...lab("owner") },
    "From your seat in “Lab”.",
  ],
  ["an heir who deleted it", { plan: "custom_tier_3", isBySeat: true }, "From a lifetime seat."],
])("%s is told where their plan comes from", ([, standing, source]) => {
  expect(describePlanSource(standing)).toBe(source);
});
