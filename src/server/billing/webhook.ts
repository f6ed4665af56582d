import { MB } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import { bodyBytes } from "@/server/http/input";
import type { PaymentEvent } from "@/server/services/payments";
import { applyEvent } from "./events";
import { mayRenew, readHoldings } from "./holdings";
import { callPayments } from "./payments";
import { stopRenewals } from "./subscriptions";

const MAX_EVENT_BYTES = 1 * MB;

/**
 * Two checkouts opened side by side can both be paid. Only the later subscription then renews, and
 * none beside a lifetime deal.
 */
async function stopDoubles(context: Context, { kind, id }: PaymentEvent): Promise<void> {
  const known = await context.db
    .selectFrom(kind === "subscription" ? "subscriptions" : "purchases")
    .select("userId")
    .where("id", "=", id)
    .executeTakeFirst();
  if (!known?.userId) return;

  const holdings = await readHoldings(context.db, known.userId);
  await stopRenewals(context, known.userId, mayRenew(holdings) ? 1 : 0);
}

/** Takes what the payment service posts. After a failure it may post the same again. */
export async function receiveEvents(context: Context, request: Request): Promise<void> {
  const posted = { headers: request.headers, body: await bodyBytes(request, MAX_EVENT_BYTES) };
  const events =
    context.services.payments &&
    (await callPayments(context, "invalid_payment_event", (service, signal) =>
      service.readEvents(posted, signal),
    ));
  if (!events) throw new AppError("invalid_payment_event");

  for (const event of events) {
    await transact(context.db, (trx) => applyEvent(trx, event));
    await stopDoubles(context, event);
  }
}
