import { addMonths } from "date-fns/addMonths";
import type { PriceId } from "@/config/prices";
import { MONTHS_A_YEAR, periodOf } from "@/lib/billing/orders";
import type { CheckoutRequest, PaymentEvent, Subscription } from "@/server/services/payments";

function periodEnd(priceId: PriceId, start: string | Date = new Date()): string {
  return addMonths(start, periodOf(priceId) === "yearly" ? MONTHS_A_YEAR : 1).toISOString();
}

export function saleOf({ customer, priceId, quantity }: CheckoutRequest): PaymentEvent {
  const sale = { id: crypto.randomUUID(), customerId: customer.id, priceId, quantity };

  return periodOf(priceId)
    ? {
        ...sale,
        kind: "subscription",
        status: "active",
        periodEndsAt: periodEnd(priceId),
        cancelAtPeriodEnd: false,
        revision: 1,
      }
    : { ...sale, kind: "purchase", status: "paid" };
}

/** A move between monthly and yearly starts a new period. */
export function revised(before: Subscription, changes: Partial<Subscription>): Subscription {
  const after = { ...before, ...changes, revision: Math.max(before.revision + 1, Date.now()) };
  return periodOf(after.priceId) === periodOf(before.priceId)
    ? after
    : { ...after, periodEndsAt: periodEnd(after.priceId) };
}

export function afterPeriod(before: Subscription): Subscription {
  return revised(
    before,
    before.cancelAtPeriodEnd || before.status === "past_due"
      ? { status: "ended" }
      : { periodEndsAt: periodEnd(before.priceId, before.periodEndsAt) },
  );
}
