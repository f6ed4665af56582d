import { addMonths } from "date-fns/addMonths";
import pg from "pg";
import type { PriceId } from "@/config/prices";
import { MONTHS_A_YEAR, periodOf } from "@/lib/billing/orders";
import type { CheckoutRequest, PaymentEvent, Subscription } from "@/server/services/payments";

const IDLE_MS = 1_000;

const SCHEMA = `
  create schema if not exists stand_in;
  create table if not exists stand_in.payment_changes (
    number bigint generated always as identity primary key,
    state jsonb not null,
    made_at timestamptz not null default now()
  )
`;

/** The stand-in's own records: a row for each state that a sale has been in. */
export interface Books {
  record<Sale extends PaymentEvent>(sale: Sale): Promise<Sale>;
  /** The sales, as they now stand, whose field has this value. */
  find(field: "id" | "customerId", value: string): Promise<PaymentEvent[]>;
}

export function openBooks(databaseUrl: string): Books {
  const connections = new pg.Pool({
    connectionString: databaseUrl,
    max: 1,
    idleTimeoutMillis: IDLE_MS,
  }).on("error", () => undefined);
  let ready: Promise<unknown> | undefined;

  async function states(text: string, values: unknown[]): Promise<PaymentEvent[]> {
    await (ready ??= connections.query(SCHEMA));
    return (await connections.query(text, values)).rows.map(({ state }) => state);
  }

  return {
    async record(sale) {
      await states("insert into stand_in.payment_changes (state) values ($1)", [sale]);
      return sale;
    },

    find: (field, value) =>
      states(
        `select state from (
          select distinct on (state->>'id') * from stand_in.payment_changes order by state->>'id', number desc
        ) latest where state->>$1 = $2 order by number desc`,
        [field, value],
      ),
  };
}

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
