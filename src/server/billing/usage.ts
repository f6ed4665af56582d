import { subMonths } from "date-fns/subMonths";
import { sql, type Expression, type RawBuilder } from "kysely";
import { TENTHS_PER_CREDIT } from "@/config/plans";
import type { List } from "@/lib/api/fields";
import { limitOrNull } from "@/lib/billing/plan-kinds";
import type { Allowance, Gauge, ListedCharge, Meter, Usage, UsageDay } from "@/lib/billing/usage";
import type { Db } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import { chatsOwned, storageUsed } from "./allowances";
import { readBalance, spendableCredits, type Balance } from "./balance";
import { filesOwned } from "./file-count";
import { usedToday } from "./quotas";

/** A charge in the unit that users see. */
const AMOUNT = sql<number>`(case when meter in ('credits', 'api_credits') then amount::numeric / ${TENTHS_PER_CREDIT} else amount end)`;

const gauge = (used: number, limit: number): Gauge => ({ used, limit: limitOrNull(limit) });

/** The sum of a query's charges on one meter, without those that were refunded. */
export function totalOf(meter: Meter): RawBuilder<number> {
  return sql`coalesce(sum(${AMOUNT}) filter (where meter = ${meter} and status <> 'released'), 0)`;
}

/** A plan with no limit draws on no allowance, so its month is added up from its charges. */
async function monthlyCreditsUsed(db: Db, userId: string, balance: Balance): Promise<number> {
  if (balance.monthlyTenthsLeft !== Infinity) return balance.monthlyTenthsUsed / TENTHS_PER_CREDIT;

  const { used } = await db
    .selectFrom("charges")
    .select(totalOf("credits").as("used"))
    .where("userId", "=", userId)
    .where("createdAt", ">=", subMonths(balance.creditsRenewAt, 1).toISOString())
    .executeTakeFirstOrThrow();
  return used;
}

export async function readUsage(db: Db, userId: string): Promise<Usage> {
  const balance = await readBalance(db, userId);
  const { plan } = balance;

  const [storage, credits, queries, suggestions, files, chats] = await Promise.all([
    storageUsed(db, userId),
    monthlyCreditsUsed(db, userId, balance),
    usedToday(db, userId, "queries"),
    usedToday(db, userId, "suggestions"),
    filesOwned(db, userId),
    chatsOwned(db, userId),
  ]);

  return {
    storage: gauge(storage, plan.storageBytes),
    credits: {
      monthly: gauge(credits, plan.monthlyCredits),
      renewAt: balance.creditsRenewAt,
      permanent: balance.permanentTenths / TENTHS_PER_CREDIT,
      api: balance.apiTenths / TENTHS_PER_CREDIT,
    },
    queries: gauge(queries, plan.dailyQueries),
    suggestions: gauge(suggestions, plan.dailySuggestions),
    quotasResetAt: new Date(new Date().setUTCHours(24, 0, 0, 0)).toISOString(),
    chats: gauge(chats, plan.chats),
    files: gauge(files, plan.files),
  };
}

/** What these users used together on each of the last days, today included. `users` is a list of ids, or a query for them. */
export async function usageByDay(
  db: Db,
  users: string[] | Expression<{ userId: string }>,
  days: number,
): Promise<UsageDay[]> {
  const ids = Array.isArray(users) ? sql`${users}::uuid[]` : sql`array${users}`;

  const { rows } = await sql<UsageDay>`
    with days as (
      select (now() at time zone 'UTC')::date - back as day from generate_series(0, ${days - 1}::integer) back
    )
    select day, ${totalOf("credits")} as credits, ${totalOf("api_credits")} as api_credits,
      ${totalOf("queries")} as queries, ${totalOf("suggestions")} as suggestions
    from days left join charges on user_id = any(${ids})
      and created_at >= now() - make_interval(hours => ${24 * days})
      and (created_at at time zone 'UTC')::date = day
    group by day order by day
  `.execute(db);

  return rows;
}

export function chargesOf(
  db: Db,
  userId: string,
  { meter, ...paging }: Paging & { meter?: Meter },
): Promise<List<ListedCharge>> {
  const charges = db
    .selectFrom("charges")
    .select(["id", "label", "meter", AMOUNT.as("amount"), "model", "status", "createdAt"])
    .where("userId", "=", userId);

  return newestFirst(db, meter ? charges.where("meter", "=", meter) : charges, paging);
}

export async function readAllowance(db: Db, userId: string, ownerId: string): Promise<Allowance> {
  const [balance, used] = await Promise.all([readBalance(db, ownerId), storageUsed(db, ownerId)]);

  return {
    isOwner: userId === ownerId,
    storageLeft: limitOrNull(Math.max(0, balance.plan.storageBytes - used)),
    creditsLeft: spendableCredits(balance),
  };
}
