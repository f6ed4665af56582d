"use client";

import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Field } from "@/components/ui/field";
import { Textarea } from "@/components/ui/input";
import type { UpgradeReason } from "@/config/plans";
import type { PriceId } from "@/config/prices";
import { useOrdering, type OrderOutcomes, type Way } from "@/hooks/billing/use-ordering";
import { refusalOf, smallestOrder, type Billing } from "@/lib/billing/offers";
import { orderRefusal } from "@/lib/billing/order-rules";
import { describeCost, describeOrder, periodOf, planOf, type Order } from "@/lib/billing/orders";
import { TEAM_PLAN } from "@/lib/billing/plan-kinds";
import type { Standing } from "@/lib/billing/standing";
import { OrderChoices } from "./order-choices";
import { AwaitingPayment, NotOnOffer } from "./order-notices";

const BUTTONS: Record<Way, string> = {
  checkout: "Continue to checkout",
  change: "Confirm change",
  request: "Ask the admins",
};

export interface OrderProps extends OrderOutcomes {
  standing: Billing;
  priceId: PriceId;
  reason?: UpgradeReason;
}

/** A team starts with room for one more than it has, unless a limit is all that prompted the order. */
function firstOrder(standing: Standing, priceId: PriceId, isPrompted: boolean): Order {
  const { organization, subscription } = standing;
  const smallest = smallestOrder(standing, priceId);
  if (isPrompted || planOf(priceId) !== TEAM_PLAN) return smallest;

  const quantity = Math.max(
    smallest.quantity,
    (organization?.memberCount ?? 0) + 1,
    subscription?.quantity ?? 0,
  );
  return { priceId, quantity };
}

function termsOf(way: Way, order: Order, { subscription }: Standing): string {
  if (way === "change")
    return `It replaces ${describeOrder(subscription!)} at ${describeCost(subscription!)} now. The rest of this period is charged or credited. It renews until you cancel.`;

  return periodOf(order.priceId)
    ? "It renews until you cancel, which you can do at any time."
    : "It never lapses.";
}

/** Settles the details of an order, shows its cost, and places it. `children` go beside the buttons. */
export function OrderForm({
  standing,
  priceId,
  reason,
  children,
  ...outcomes
}: OrderProps & { children?: ReactNode }): ReactNode {
  const [order, setOrder] = useState(() => firstOrder(standing, priceId, reason !== undefined));
  // Read once, since placing the order changes what may be bought.
  const [barred] = useState(() => refusalOf(standing, priceId));
  const [note, setNote] = useState("");
  const { way, place, isPending, error, checkoutUrl } = useOrdering(standing, order, outcomes);

  if (checkoutUrl) return <AwaitingPayment checkoutUrl={checkoutUrl} />;
  if (barred) return <NotOnOffer reason={barred.message} />;

  const refusal = isPending ? null : orderRefusal(standing, order);
  const quantityError = refusal?.body.field === "quantity" ? refusal.message : undefined;
  const isCurrent =
    standing.subscription?.priceId === order.priceId &&
    standing.subscription.quantity === order.quantity;

  return (
    <>
      <OrderChoices
        order={order}
        onChange={setOrder}
        showsPrices={way !== "request"}
        quantityError={quantityError}
      />

      {way === "request" && (
        <Field
          label="Note to the admins (optional)"
          hint="This site takes no payments. Its admins can grant your request."
        >
          <Textarea
            value={note}
            maxLength={1_000}
            onChange={(event) => setNote(event.target.value)}
          />
        </Field>
      )}
      {way !== "request" && !refusal && (
        <div aria-live="polite" className="border-t pt-4">
          <p className="flex justify-between gap-4 font-semibold">
            <span>{describeOrder(order)}</span>
            <span>{describeCost(order)}</span>
          </p>
          <p className="mt-0.5 text-xs text-muted">
            {isCurrent ? "This is what you have now." : termsOf(way, order, standing)}
          </p>
        </div>
      )}

      {refusal && !quantityError && <Callout tone="amber">{refusal.message}</Callout>}
      {error && !refusal && <Callout tone="danger">{error.message}</Callout>}

      <DialogActions>
        <div className="mr-auto -ml-2.5 flex">{children}</div>
        <DialogCancel>Not now</DialogCancel>
        <Button
          disabled={Boolean(refusal) || isCurrent}
          busy={isPending}
          onClick={() => place({ reason, note })}
        >
          {BUTTONS[way]}
        </Button>
      </DialogActions>
    </>
  );
}
