import type { ModelId } from "@/config/models";
import { METERS, type Meter } from "@/lib/billing/usage";
import { AppError } from "@/lib/errors/app-error";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { secondsFromNow } from "@/server/db/values";
import type { Job } from "@/server/jobs/job";
import { lockBalance, type Balance } from "./balance";
import { requireQuota } from "./quotas";

/** No work on a meter runs this long, so an older reservation belongs to a process that died. */
const ABANDONED_AFTER_S: Record<Meter, number> = {
  queries: 15 * 60,
  suggestions: 15 * 60,
  credits: 6 * 3_600,
  api_credits: 6 * 3_600,
};

export interface Charge {
  userId: string;
  /** Names the work. The same key is charged once, however often it is reserved. */
  key: string;
  meter: Meter;
  /** Tenths of a credit, or a count of queries or suggestions. */
  amount: number;
  /** What the usage page calls it. */
  label: string;
  model?: ModelId;
}

interface Sources {
  fromMonthly?: number;
  fromPermanent?: number;
  fromApi?: number;
}

/** API credits go first where they apply, then the month's, which lapse, then permanent ones. */
async function drawOnCredits(
  trx: Trx,
  balance: Balance,
  { userId, meter, amount }: Charge,
): Promise<Sources> {
  if (balance.monthlyTenthsLeft === Infinity) return {};

  const fromApi = meter === "api_credits" ? Math.min(amount, balance.apiTenths) : 0;
  const fromMonthly = Math.min(amount - fromApi, balance.monthlyTenthsLeft);
  const fromPermanent = amount - fromApi - fromMonthly;
  if (fromPermanent > balance.permanentTenths)
    throw new AppError(meter === "credits" ? "insufficient_credits" : "credits_run_out");

  await trx
    .updateTable("users")
    .set({
      creditsRenewAt: balance.creditsRenewAt,
      monthlyTenthsUsed: balance.monthlyTenthsUsed + fromMonthly,
      permanentTenths: balance.permanentTenths - fromPermanent,
      apiTenths: balance.apiTenths - fromApi,
    })
    .where("id", "=", userId)
    .execute();

  return { fromApi, fromMonthly, fromPermanent };
}

/** Sets the cost of some work aside before it starts, or throws the error for the limit reached. */
export async function reserve(trx: Trx, charge: Charge): Promise<void> {
  const balance = await lockBalance(trx, charge.userId);

  const standing = await trx
    .selectFrom("charges")
    .select("id")
    .where("key", "=", charge.key)
    .where("status", "<>", "released")
    .executeTakeFirst();
  if (standing) return;

  const isQuota = charge.meter === "queries" || charge.meter === "suggestions";
  if (isQuota) await requireQuota(trx, balance.plan, charge);
  const sources = isQuota ? {} : await drawOnCredits(trx, balance, charge);

  await trx
    .insertInto("charges")
    .values({ ...charge, ...sources, periodEndsAt: balance.creditsRenewAt })
    .execute();
}

/** Reserves in place of an earlier reservation of another amount. One of the same amount stands. */
export async function reserveInstead(trx: Trx, charge: Charge): Promise<void> {
  const other = await trx
    .selectFrom("charges")
    .select("id")
    .where("key", "=", charge.key)
    .where("status", "=", "reserved")
    .where("amount", "<>", charge.amount)
    .executeTakeFirst();

  if (other) await release(trx, charge.key);
  await reserve(trx, charge);
}

/** Makes a reservation final. Call it in the transaction that saves the work. */
export async function settle(db: Db, key: string): Promise<void> {
  await db
    .updateTable("charges")
    .set({ status: "settled" })
    .where("key", "=", key)
    .where("status", "=", "reserved")
    .execute();
}

/** Gives a reservation back, once, to where it came from. A settled charge stays. */
export async function release(trx: Trx, key: string): Promise<void> {
  const charge = await trx
    .selectFrom("charges")
    .selectAll()
    .where("key", "=", key)
    .where("status", "=", "reserved")
    .executeTakeFirst();
  if (!charge) return;

  const balance = await lockBalance(trx, charge.userId);
  const released = await trx
    .updateTable("charges")
    .set({ status: "released" })
    .where("id", "=", charge.id)
    .where("status", "=", "reserved")
    .returning("id")
    .executeTakeFirst();
  if (!released) return;

  const samePeriod = charge.periodEndsAt === balance.creditsRenewAt;

  await trx
    .updateTable("users")
    .set({
      creditsRenewAt: balance.creditsRenewAt,
      monthlyTenthsUsed: Math.max(
        0,
        balance.monthlyTenthsUsed - (samePeriod ? charge.fromMonthly : 0),
      ),
      permanentTenths: balance.permanentTenths + charge.fromPermanent,
      apiTenths: balance.apiTenths + charge.fromApi,
    })
    .where("id", "=", charge.userId)
    .execute();
}

export const releaseAbandonedJob: Job = {
  kind: { name: "release-abandoned-charges" },
  schedule: "*/5 * * * *",

  async run({ db }) {
    const abandoned = await db
      .selectFrom("charges")
      .select("key")
      .where("status", "=", "reserved")
      .where((where) =>
        where.or(
          METERS.map((meter) =>
            where("meter", "=", meter).and(
              "createdAt",
              "<",
              secondsFromNow(-ABANDONED_AFTER_S[meter]),
            ),
          ),
        ),
      )
      .execute();
    for (const { key } of abandoned) await transact(db, (trx) => release(trx, key));
  },
};
