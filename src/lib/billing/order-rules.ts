import { PLANS, type PlanId } from "@/config/plans";
import { PRODUCTS } from "@/config/prices";
import { AppError } from "@/lib/errors/app-error";
import { counted } from "@/lib/text/quantities";
import { planOf, quantityRange, type Order } from "./orders";
import {
  hasLifetimeOrganization,
  isLifetime,
  MEMBER_PLAN,
  memberLimit,
  outranks,
  STUDENT_PLAN,
  TEAM_PLAN,
} from "./plan-kinds";
import type { Standing } from "./standing";

function topUpRefusal({ plan }: Standing, forApi: boolean): AppError | null {
  const { monthlyCredits, features } = PLANS[plan];

  if (forApi && !features.includes("api_access")) return new AppError("api_needs_professional");
  return monthlyCredits === Infinity ? new AppError("wrong_top_up") : null;
}

/** Why someone may not get this many more lifetime seats, if they may not. */
export function seatRefusal(
  { plan, organization, lifetimeSeats }: Standing,
  quantity: number,
): AppError | null {
  if (organization?.role !== "owner") return new AppError("seat_restriction");
  if (!hasLifetimeOrganization(plan)) return new AppError("lifetime_seats_need_tier");

  return lifetimeSeats + quantity > quantityRange("seat_1").most
    ? new AppError("too_many_lifetime_seats")
    : null;
}

function memberRefusal(plan: PlanId, wanted: PlanId): AppError {
  if (wanted === TEAM_PLAN) return new AppError("seat_restriction");
  if (plan !== MEMBER_PLAN) return new AppError("member_buys_no_plan");

  return new AppError("member_buys_no_plan", {
    message:
      "Your seat gives you all of Unlimited. To get a plan of your own, leave the organization first.",
  });
}

/** Why someone may not move to a plan, by purchase, change or licence, if they may not. */
export function planRefusal(standing: Standing, wanted: PlanId, seats = 1): AppError | null {
  const { plan, subscription, license, organization, teamSeats } = standing;

  if (organization && organization.role !== "owner") return memberRefusal(plan, wanted);

  // A subscription can be changed for any other. All else can only be bettered, and the two kinds do not mix.
  const isTaken = subscription
    ? isLifetime(wanted) || (license && wanted !== TEAM_PLAN)
    : (isLifetime(plan) && !isLifetime(wanted)) ||
      !(outranks(wanted, plan) || wanted === TEAM_PLAN);
  if (isTaken) return new AppError("already_subscribed");

  if (wanted === TEAM_PLAN && !subscription && seats <= teamSeats) {
    return new AppError("already_subscribed", {
      message: `You have ${counted(teamSeats, "seat")} already.`,
    });
  }

  if (wanted === STUDENT_PLAN && !standing.hasUniversityEmail)
    return new AppError("student_email_required");

  if (organization && organization.memberCount > memberLimit(wanted, seats)) {
    return new AppError("seats_in_use", {
      message: `Your organization has ${counted(organization.memberCount, "member")}, and each needs a seat. Remove some first.`,
    });
  }

  return null;
}

/** The one rule of who may buy what. The server enforces it, and the dialogs explain it. */
export function orderRefusal(standing: Standing, { priceId, quantity }: Order): AppError | null {
  const product = PRODUCTS[priceId];
  const { least, most } = quantityRange(priceId);

  if (!Number.isInteger(quantity) || quantity < least || quantity > most) {
    const message =
      least === most
        ? "This can be bought only one at a time."
        : `Give a whole number from ${least} to ${most}.`;
    return new AppError("invalid_form", { field: "quantity", message });
  }

  if (product.kind === "top_up") return topUpRefusal(standing, product.forApi);
  if (product.kind === "seat") return seatRefusal(standing, quantity);
  return planRefusal(standing, product.plan, quantity);
}

/** Whether someone has the plan that an order names, or a better one. */
export function isMet({ plan, teamSeats }: Standing, { priceId, quantity }: Order): boolean {
  const wanted = planOf(priceId);
  if (wanted === TEAM_PLAN) return teamSeats >= quantity;

  return wanted !== null && !outranks(wanted, plan);
}

/** The error for a full organization, worded for whoever meets it. */
export function memberLimitError(isOwner: boolean, isLifetimeOrganization: boolean): AppError {
  const code = isOwner ? "member_limit_owner" : "member_limit_member";
  if (!isLifetimeOrganization) return new AppError(code);

  return new AppError(code, {
    message: `This organization has reached its member limit of ${PLANS.custom_tier_3.organizationSeats}.`,
  });
}
