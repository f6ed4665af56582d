import { sql } from "kysely";
import { LIMITS } from "@/config/limits";
import type { List } from "@/lib/api/fields";
import type { Scope } from "@/lib/api/scopes";
import { AppError } from "@/lib/errors/app-error";
import { KeyScope, USAGE_DAYS, type ApiKey, type DayOfCalls } from "@/lib/integrations/api-key";
import { lockBalance } from "@/server/billing/balance";
import type { Db, Trx } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import { announce, endOf, publish } from "@/server/live/publish";
import { hashToken, randomToken } from "@/server/secrets";

/** Lets people, and scanners for leaked secrets, tell what a token is. */
const PREFIX = "ibidem_";
const ENDING_CHARACTERS = 4;
const LISTS = ["/api-keys", "/browsers"];

/** Makes a bearer token. Only its hash is stored, so this is the one time that it can be read. */
export async function issueToken(
  trx: Trx,
  { userId, scope, name }: { userId: string; scope: Scope; name: string },
): Promise<{ id: string; token: string }> {
  await lockBalance(trx, userId);

  const held = await trx
    .selectFrom("bearerTokens")
    .select("id")
    .where("userId", "=", userId)
    .execute();
  if (held.length >= LIMITS.bearerTokens)
    throw new AppError("limit_exceeded", {
      message: `You have ${LIMITS.bearerTokens} keys and connected browsers. Revoke one first.`,
    });

  const token = PREFIX + randomToken();
  const { id } = await trx
    .insertInto("bearerTokens")
    .values({
      userId,
      scope,
      name,
      tokenHash: hashToken(token),
      ending: token.slice(-ENDING_CHARACTERS),
    })
    .returning("id")
    .executeTakeFirstOrThrow();

  await announce(trx, [userId], LISTS);
  return { id, token };
}

export async function revokeToken(
  db: Db,
  userId: string,
  id: string,
  scopes: readonly Scope[],
): Promise<void> {
  await db
    .deleteFrom("bearerTokens")
    .where((where) => where.and({ id, userId }))
    .where("scope", "in", scopes)
    .returning("id")
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  await publish(db, endOf(id), {});
  await announce(db, [userId], LISTS);
}

export function keysOf(db: Db, userId: string, paging: Paging): Promise<List<ApiKey>> {
  const keys = db
    .selectFrom("bearerTokens")
    .select(["id", "name", "scope", "ending", "calls", "createdAt", "lastUsedAt"])
    .where("userId", "=", userId)
    .where("scope", "in", KeyScope.options)
    .$narrowType<{ scope: KeyScope }>();

  return newestFirst(db, keys, paging);
}

export async function callsByDay(db: Db, userId: string): Promise<DayOfCalls[]> {
  const { rows } = await sql<DayOfCalls>`
    select to_char(day, 'YYYY-MM-DD') as day, coalesce(calls, 0) as calls
    from (
      select (now() at time zone 'UTC')::date - ago as day
      from generate_series(0, ${USAGE_DAYS - 1}::integer) ago
    ) days
    left join (select * from key_calls where user_id = ${userId}) own using (day)
    order by 1
  `.execute(db);

  return rows;
}
