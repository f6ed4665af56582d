import { sql, type RawBuilder } from "kysely";

/** A value for a jsonb column. Left to itself, `pg` would send a list as an SQL array. */
export function json<Value>(value: Value): RawBuilder<Value> {
  return sql`${JSON.stringify(value)}::jsonb`;
}

export const NOW = sql<string>`now()`;

/** A moment by the database's clock. A negative number is in the past. */
export function secondsFromNow(seconds: number): RawBuilder<string> {
  return sql`now() + make_interval(secs => ${seconds})`;
}
