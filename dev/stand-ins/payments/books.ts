import pg from "pg";
import type { PaymentEvent } from "@/server/services/payments";

const IDLE_MS = 1_000;

/** Without the lock, two processes could both find the schema missing, and one would fail. */
const SCHEMA = `
  select pg_advisory_xact_lock(hashtextextended('stand_in', 0));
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
  let isReady = false;

  async function states(text: string, values: unknown[]): Promise<PaymentEvent[]> {
    if (!isReady) await connections.query(SCHEMA);
    isReady = true;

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
