import { addMonths } from "date-fns/addMonths";
import { getDate } from "date-fns/getDate";
import { getDaysInMonth } from "date-fns/getDaysInMonth";
import { isLastDayOfMonth } from "date-fns/isLastDayOfMonth";
import { setDate } from "date-fns/setDate";
import { PLANS, TENTHS_PER_CREDIT, type Plan } from "@/config/plans";
import { limitOrNull } from "@/lib/billing/plan-kinds";
import type { Db, Trx } from "@/server/db/connection";

/** A user's plan and credits as they stand now, in tenths of a credit. */
export interface Balance {
  plan: Plan;
  monthlyTenthsUsed: number;
  /** `Infinity` on a plan with no limit. */
  monthlyTenthsLeft: number;
  creditsRenewAt: string;
  permanentTenths: number;
  apiTenths: number;
}

/** In credits, or null for no limit. API credits count only for a call with a key. */
export function spendableCredits(balance: Balance, byKey = false): number | null {
  const tenths =
    balance.monthlyTenthsLeft + balance.permanentTenths + (byKey ? balance.apiTenths : 0);
  return limitOrNull(tenths / TENTHS_PER_CREDIT);
}

/** The renewal so many months after one. A short month brings its own forward, and no later one. */
function renewalAfter(renewal: string, months: number, signedUpAt: string): Date {
  const later = addMonths(renewal, months);
  if (months === 0 || !isLastDayOfMonth(renewal)) return later;

  const day = Math.max(getDate(renewal), getDate(signedUpAt));
  return setDate(later, Math.min(day, getDaysInMonth(later)));
}

/** Renewal is worked out here, on reading, so no job has to run on the day. */
export async function readBalance(db: Db, userId: string): Promise<Balance> {
  const { createdAt, ...row } = await db
    .selectFrom("users")
    .select([
      "plan",
      "monthlyTenthsUsed",
      "creditsRenewAt",
      "permanentTenths",
      "apiTenths",
      "createdAt",
    ])
    .where("id", "=", userId)
    .executeTakeFirstOrThrow();

  const renewal = (months: number): Date => renewalAfter(row.creditsRenewAt, months, createdAt);
  let monthsPassed = 0;
  while (renewal(monthsPassed).getTime() <= Date.now()) monthsPassed += 1;

  const plan = PLANS[row.plan];
  const monthlyTenthsUsed = monthsPassed > 0 ? 0 : row.monthlyTenthsUsed;

  return {
    ...row,
    plan,
    monthlyTenthsUsed,
    monthlyTenthsLeft: Math.max(0, plan.monthlyCredits * TENTHS_PER_CREDIT - monthlyTenthsUsed),
    creditsRenewAt: renewal(monthsPassed).toISOString(),
  };
}

/**
 * Locks a user's row until the transaction ends, so that checks against their limits go one at a
 * time. Take it before any lock on a library or its files.
 */
export async function lockBalance(trx: Trx, userId: string): Promise<Balance> {
  await trx.selectFrom("users").select("id").where("id", "=", userId).forNoKeyUpdate().execute();
  return readBalance(trx, userId);
}
