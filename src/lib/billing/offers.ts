import * as v from "valibot";
import { PRICE_IDS, type PriceId } from "@/config/prices";
import { Refusal } from "@/lib/errors/refusal";
import { orderRefusal } from "./order-rules";
import { planOf, quantityRange, type Order } from "./orders";
import { TEAM_PLAN } from "./plan-kinds";
import { Standing } from "./standing";

/** A user's standing, with what it lets them buy. */
export const Billing = v.object({
  ...Standing.entries,
  offers: v.array(
    v.object({
      priceId: v.picklist(PRICE_IDS),
      refusal: v.pipe(v.nullable(Refusal), v.description("Null if you may buy it.")),
    }),
  ),
});
export type Billing = v.InferOutput<typeof Billing>;

/** The least that someone could order. A team needs a seat for each member, and more than it was granted. */
export function smallestOrder(
  { organization, subscription, teamSeats }: Standing,
  priceId: PriceId,
): Order {
  const { least } = quantityRange(priceId);
  if (planOf(priceId) !== TEAM_PLAN) return { priceId, quantity: least };

  const quantity = Math.max(
    least,
    organization?.memberCount ?? 0,
    subscription ? 0 : teamSeats + 1,
  );
  return { priceId, quantity };
}

export function withOffers(standing: Standing): Billing {
  const offers = PRICE_IDS.map((priceId) => ({
    priceId,
    refusal: orderRefusal(standing, smallestOrder(standing, priceId))?.body ?? null,
  }));

  return { ...standing, offers };
}

export function refusalOf({ offers }: Billing, wanted: PriceId): Refusal | null {
  return offers.find(({ priceId }) => priceId === wanted)?.refusal ?? null;
}
