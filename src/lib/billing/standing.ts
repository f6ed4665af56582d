import * as v from "valibot";
import { PLAN_IDS } from "@/config/plans";
import { PRICE_IDS } from "@/config/prices";
import { Id, Timestamp } from "@/lib/api/fields";
import { UpgradeRequest } from "./upgrade-request";

export const OrganizationRole = v.picklist(["view", "admin", "owner"]);
export type OrganizationRole = v.InferOutput<typeof OrganizationRole>;

/** A user's plan, and all that it rests on. */
export const Standing = v.object({
  plan: v.picklist(PLAN_IDS),
  hasUniversityEmail: v.boolean(),
  subscription: v.nullable(
    v.object({
      priceId: v.picklist(PRICE_IDS),
      quantity: v.number(),
      isPastDue: v.boolean(),
      periodEndsAt: Timestamp,
      cancelAtPeriodEnd: v.boolean(),
    }),
  ),
  license: v.nullable(
    v.object({ plan: v.picklist(PLAN_IDS), code: v.string(), redeemedAt: Timestamp }),
  ),
  organization: v.nullable(
    v.object({ id: Id, name: v.string(), role: OrganizationRole, memberCount: v.number() }),
  ),
  /** Whether the plan comes from a seat in an organization. */
  isBySeat: v.boolean(),
  /** Paid for or granted, the user's own included. */
  teamSeats: v.number(),
  /** Those that the user has to hand out. */
  lifetimeSeats: v.number(),
  /** When a checkout of theirs was last paid, or a subscription passed to them. */
  lastPaidAt: v.nullable(Timestamp),
  /** What they have asked the admins for. */
  request: v.nullable(UpgradeRequest),
});
export type Standing = v.InferOutput<typeof Standing>;
