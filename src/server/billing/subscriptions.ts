import { periodOf } from "@/lib/billing/orders";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import type { Subscription, SubscriptionChange } from "@/server/services/payments";
import { applyEvent } from "./events";
import { mayRenew, readHoldings } from "./holdings";
import { callPayments } from "./payments";
import { readStanding, requireOrder, type AskedOrder } from "./standing";

export function askForChange(
  context: Context,
  id: string,
  change: SubscriptionChange,
): Promise<Subscription> {
  return callPayments(context, "subscription_change_failed", (service, signal) =>
    service.change(id, change, signal),
  );
}

/** Has the service change a subscription, and records its answer without waiting for the event. */
export async function amend(
  context: Context,
  id: string,
  change: SubscriptionChange,
): Promise<void> {
  const changed = await askForChange(context, id, change);
  await transact(context.db, (trx) => applyEvent(trx, changed));
}

async function requireSubscriptionId({ db }: Context, userId: string): Promise<string> {
  const [subscription] = (await readHoldings(db, userId)).subscriptions;
  if (!subscription) throw new AppError("no_subscription");

  return subscription.id;
}

export async function switchSubscription(
  context: Context,
  userId: string,
  asked: AskedOrder,
): Promise<void> {
  const id = await requireSubscriptionId(context, userId);
  const order = requireOrder(await readStanding(context.db, userId), asked);
  if (!periodOf(order.priceId)) throw new AppError("invalid_price_id", { field: "priceId" });

  await amend(context, id, { ...order, cancelAtPeriodEnd: false });
}

export async function changeRenewal(
  context: Context,
  userId: string,
  cancelAtPeriodEnd: boolean,
): Promise<void> {
  const id = await requireSubscriptionId(context, userId);
  if (!cancelAtPeriodEnd && !mayRenew(await readHoldings(context.db, userId)))
    throw new AppError("already_subscribed", {
      message: "You have a lifetime deal, so this subscription ends with its period.",
    });

  await amend(context, id, { cancelAtPeriodEnd });
}

/** Stops a user's subscriptions from renewing, all but the newest `kept`. */
export async function stopRenewals(context: Context, userId: string, kept = 0): Promise<void> {
  const { subscriptions } = await readHoldings(context.db, userId);

  for (const { id, cancelAtPeriodEnd } of subscriptions.slice(kept))
    if (!cancelAtPeriodEnd) await amend(context, id, { cancelAtPeriodEnd: true });
}
