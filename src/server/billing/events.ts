import * as v from "valibot";
import { Id } from "@/lib/api/fields";
import { describeOrder, isPriceId, periodOf } from "@/lib/billing/orders";
import type { Trx } from "@/server/db/connection";
import { NOW } from "@/server/db/values";
import { queueLetter } from "@/server/mail/queued-letter";
import type { Customer, PaymentEvent, Purchase, Subscription } from "@/server/services/payments";
import { deliver, takeBack } from "./deliveries";
import { lockPlans, refreshPlans } from "./plans";

/** What a customer is told when their subscription comes to each status. */
const NEWS = {
  past_due: ["A payment failed", "could not be renewed. Check your payment details to keep it."],
  ended: [
    "Your subscription has ended",
    "has ended. Nothing was deleted: all your work can still be opened and exported.",
  ],
};

async function markPaid(trx: Trx, userId: string): Promise<void> {
  await trx.updateTable("users").set({ lastPaidAt: NOW }).where("id", "=", userId).execute();
}

async function applySubscription(
  trx: Trx,
  customer: Customer | undefined,
  event: Subscription,
): Promise<void> {
  const { id, priceId, quantity, status, periodEndsAt, cancelAtPeriodEnd, revision } = event;

  const known = await trx
    .selectFrom("subscriptions")
    .selectAll()
    .where("id", "=", id)
    .executeTakeFirst();
  if (known ? known.revision >= revision : !customer) return;

  const state = {
    userId: customer?.id ?? null,
    priceId,
    quantity,
    status,
    periodEndsAt,
    cancelAtPeriodEnd,
    revision,
  };
  await trx
    .insertInto("subscriptions")
    .values({ id, ...state })
    .onConflict((conflict) => conflict.column("id").doUpdateSet(state))
    .execute();
  if (customer && customer.id !== known?.userId) await markPaid(trx, customer.id);

  const concerned = [known?.userId, customer?.id].filter((userId) => userId != null);
  if (concerned.length > 0) await refreshPlans(trx, concerned);

  if (customer && status !== "active" && status !== known?.status) {
    const [subject, outcome] = NEWS[status];

    await queueLetter(trx, customer.id, {
      to: customer.email,
      subject,
      paragraphs: [`Your subscription to ${describeOrder(event)} ${outcome}`],
      action: { label: "Open billing", path: "/app/account/billing" },
    });
  }
}

/** A purchase goes from paid to refunded and never back, whichever of the two we hear of first. */
async function applyPurchase(
  trx: Trx,
  { id, customerId: userId, priceId, quantity, status }: Purchase,
): Promise<void> {
  const known = await trx
    .selectFrom("purchases")
    .selectAll()
    .where("id", "=", id)
    .executeTakeFirst();

  if (!known) {
    await trx.insertInto("purchases").values({ id, userId, priceId, quantity, status }).execute();
    await markPaid(trx, userId);
    if (status === "paid") await deliver(trx, userId, { priceId, quantity }, id);
  } else if (known.status === "paid" && status === "refunded") {
    await trx.updateTable("purchases").set({ status }).where("id", "=", id).execute();
    await takeBack(trx, known.userId, known, id);
  }
}

/** The operator's account with the service may sell other things too. */
function isOurs({ kind, customerId, priceId }: PaymentEvent): boolean {
  return (
    v.is(Id, customerId) &&
    isPriceId(priceId) &&
    (kind === "subscription") === (periodOf(priceId) !== null)
  );
}

/** Records what the payment service says. What we already know, or know to be outdated, changes nothing. */
export async function applyEvent(trx: Trx, event: PaymentEvent): Promise<void> {
  if (!isOurs(event)) return;

  await lockPlans(trx);
  const customer = await trx
    .selectFrom("users")
    .select(["id", "email"])
    .where("id", "=", event.customerId)
    .executeTakeFirst();

  if (event.kind === "subscription") await applySubscription(trx, customer, event);
  else if (customer) await applyPurchase(trx, event);
}
