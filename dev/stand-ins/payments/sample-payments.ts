import { describeCost, describeOrder } from "@/lib/billing/orders";
import type { PaymentEvent, PaymentService, Subscription } from "@/server/services/payments";
import type { Settings } from "@/server/settings";
import { openBooks } from "./books";
import { openCounter, type Line } from "./counter";
import { afterPeriod, revised, saleOf } from "./sales";
import { isSigned, postEvent } from "./signing";

/** What could happen to a sale next, so that a developer need not wait a month to see it. */
function futuresOf(sale: PaymentEvent): Record<string, PaymentEvent> {
  if (sale.kind === "purchase")
    return sale.status === "paid" ? { Refund: { ...sale, status: "refunded" } } : {};
  if (sale.status === "ended") return {};

  const [label, status] =
    sale.status === "active"
      ? (["Fail a payment", "past_due"] as const)
      : (["Pay", "active"] as const);
  return { "End this period": afterPeriod(sale), [label]: revised(sale, { status }) };
}

/** A payment service that takes no money. It has a checkout and a portal, and posts signed events. */
export function samplePayments(settings: Settings): PaymentService {
  const books = openBooks(settings.databaseUrl);
  const addressOf = openCounter();

  const report = async (sale: PaymentEvent): Promise<void> =>
    postEvent(settings, await books.record(sale));

  function portalLine(sale: PaymentEvent): Line {
    const until =
      sale.kind === "subscription" ? `, period ends ${sale.periodEndsAt.slice(0, 10)}` : "";

    return {
      id: sale.id,
      title: describeOrder(sale),
      detail: `${describeCost(sale)}, ${sale.status.replace("_", " ")}${until}`,
      actions: Object.fromEntries(
        Object.entries(futuresOf(sale)).map(([label, next]) => [label, () => report(next)]),
      ),
    };
  }

  async function subscription(id: string, signal: AbortSignal): Promise<Subscription> {
    signal.throwIfAborted();

    const [sale] = await books.find("id", id);
    if (sale?.kind !== "subscription") throw new Error("There is no such subscription.");

    const isOver = sale.status !== "ended" && Date.parse(sale.periodEndsAt) <= Date.now();
    return isOver ? books.record(afterPeriod(sale)) : sale;
  }

  return {
    subscription,

    async checkout(request, signal) {
      signal.throwIfAborted();

      // Paying again reports the same sale again.
      let sale: Promise<PaymentEvent> | undefined;
      const pay = async (): Promise<void> =>
        postEvent(settings, await (sale ??= books.record(saleOf(request))));

      return addressOf({
        title: "Sample checkout",
        email: request.customer.email,
        returnUrl: request.returnUrl,
        leaves: true,
        lines: () => [
          {
            id: "order",
            title: describeOrder(request),
            detail: describeCost(request),
            actions: { Pay: pay },
          },
        ],
      });
    },

    async portal({ customer, returnUrl }, signal) {
      signal.throwIfAborted();

      return addressOf({
        title: "Sample payment portal",
        email: customer.email,
        returnUrl,
        leaves: false,
        lines: async () => (await books.find("customerId", customer.id)).map(portalLine),
      });
    },

    async change(id, { customer, ...changes }, signal) {
      const before = await subscription(id, signal);
      return books.record(
        revised(before, { ...changes, customerId: customer?.id ?? before.customerId }),
      );
    },

    async readEvents({ headers, body }) {
      return isSigned(settings.secret, headers, body)
        ? JSON.parse(new TextDecoder().decode(body))
        : null;
    },
  };
}
