import { sql } from "kysely";
import type { Endpoint } from "@/lib/api/endpoint";
import { scopeReaches, type Scope } from "@/lib/api/scopes";
import { AppError } from "@/lib/errors/app-error";
import { requireFeature } from "@/server/billing/allowances";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { hashToken } from "@/server/secrets";
import { CALLER_COLUMNS, withDefaults, type Caller } from "./caller";

/** Other schemes, such as a proxy's Basic, are not meant for us. */
export function bearerToken(headers: Headers): string | undefined {
  return /^bearer\b\s*(.*)/i.exec(headers.get("authorization") ?? "")?.[1];
}

function outOfScope(scope: Scope, endpoint: Endpoint): AppError {
  if (scope === "extension") return new AppError("not_for_extension");
  return new AppError(scopeReaches("full", endpoint) ? "read_only_key" : "not_for_keys");
}

/** These are only statistics, so a call neither waits for them to reach the disk nor fails with them. */
async function countCall(db: Db, tokenId: string): Promise<void> {
  await sql`
    with used as (
      update bearer_tokens set last_used_at = now(), calls = calls + 1 where id = ${tokenId}
      returning user_id, scope, set_config('synchronous_commit', 'off', true)
    )
    insert into key_calls (user_id, day, calls)
    select user_id, (now() at time zone 'UTC')::date, 1 from used where scope <> 'extension'
    on conflict (user_id, day) do update set calls = key_calls.calls + 1
  `
    .execute(db)
    .catch(() => undefined);
}

/** Authenticates an API key or the extension's token, and checks its scope, plan and rate. */
export async function admitBearer(
  { db, rates }: Context,
  endpoint: Endpoint,
  token: string,
): Promise<Caller> {
  const { scope, ...user } = await db
    .selectFrom("bearerTokens")
    .innerJoin("users", "users.id", "bearerTokens.userId")
    .select([...CALLER_COLUMNS, "bearerTokens.id as tokenId", "scope"])
    .where("tokenHash", "=", hashToken(token))
    .executeTakeFirstOrThrow(() => new AppError("auth_failed"));
  const byKey = scope !== "extension";

  // Counted apart from the screens, so that a runaway script cannot keep its owner from revoking it.
  await rates.spend("userRequests", `${user.id} ${byKey ? "keys" : scope}`);

  if (!scopeReaches(scope, endpoint)) throw outOfScope(scope, endpoint);
  if (byKey) requireFeature(user, "api_access");

  await countCall(db, user.tokenId);
  return withDefaults({ ...user, byKey, isAdmin: false });
}
