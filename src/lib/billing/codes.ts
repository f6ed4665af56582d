import * as v from "valibot";
import { PLAN_IDS } from "@/config/plans";
import { Email, Id, Timestamp } from "@/lib/api/fields";
import { isLifetime } from "./plan-kinds";

export const LIFETIME_PLANS = PLAN_IDS.filter(isLifetime);

export function wholeNumber(least: number, most: number): v.GenericSchema<number> {
  const message = `Give a whole number from ${least} to ${most.toLocaleString("en-US")}.`;
  return v.pipe(
    v.number(message),
    v.integer(message),
    v.minValue(least, message),
    v.maxValue(most, message),
  );
}

/** A code as it is stored. People type and paste them in any case, with or without spaces and dashes. */
export const Code = v.pipe(
  v.string(),
  v.maxLength(100, "This is too long for a code."),
  v.transform((typed) =>
    typed
      .normalize("NFKC")
      .replace(/[^\p{L}\p{N}]/gu, "")
      .toUpperCase(),
  ),
  v.nonEmpty("Enter the code."),
);

export const License = v.object({
  id: Id,
  code: v.string(),
  plan: v.picklist(PLAN_IDS),
  /** The only address that may redeem it. */
  email: v.nullable(v.string()),
  /** Null also once that account is deleted. */
  holderEmail: v.nullable(v.string()),
  redeemedAt: v.nullable(Timestamp),
  revokedAt: v.nullable(Timestamp),
  createdAt: Timestamp,
});
export type License = v.InferOutput<typeof License>;

export const NewLicenses = v.object({
  plan: v.picklist(LIFETIME_PLANS, "Choose a lifetime tier."),
  count: v.optional(wholeNumber(1, 500), 1),
  email: v.optional(Email),
});
export type NewLicenses = v.InferOutput<typeof NewLicenses>;

/** `promo_tier_1` is Lifetime 1 for $0. */
const PROMO_REWARDS = ["credits", "promo_tier_1"] as const;
export type PromoReward = (typeof PROMO_REWARDS)[number];

export const PromoCode = v.object({
  id: Id,
  code: v.string(),
  reward: v.picklist(PROMO_REWARDS),
  credits: v.number(),
  uses: v.number(),
  maxUses: v.nullable(v.number()),
  expiresAt: v.nullable(Timestamp),
  revokedAt: v.nullable(Timestamp),
  createdAt: Timestamp,
});
export type PromoCode = v.InferOutput<typeof PromoCode>;

export const NewPromoCode = v.object({
  code: v.pipe(Code, v.minLength(4, "Use at least 4 letters or digits.")),
  reward: v.picklist(PROMO_REWARDS),
  /** Needed when the reward is credits. */
  credits: v.optional(wholeNumber(1, 100_000)),
  maxUses: v.optional(wholeNumber(1, 1_000_000)),
  expiresAt: v.optional(
    v.pipe(
      Timestamp,
      v.check((at) => Date.parse(at) > Date.now(), "This day is over."),
    ),
  ),
});
export type NewPromoCode = v.InferOutput<typeof NewPromoCode>;
