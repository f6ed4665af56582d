import { sql } from "kysely";
import { PLANS } from "@/config/plans";
import type { List } from "@/lib/api/fields";
import type { License, NewLicenses } from "@/lib/billing/codes";
import { planRefusal } from "@/lib/billing/order-rules";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import { NOW } from "@/server/db/values";
import { newLicenseCode, printedCode } from "./license-codes";
import { changePlans, lockPlans, refreshPlans, takeBackBonus } from "./plans";
import { readStanding } from "./standing";

const HOLDER_EMAIL = sql<string | null>`(select email from users where id = licenses.user_id)`;

const COLUMNS = [
  "id",
  "code",
  "plan",
  "email",
  HOLDER_EMAIL.as("holderEmail"),
  "redeemedAt",
  "revokedAt",
  "createdAt",
] as const;

const printed = (license: License): License => ({ ...license, code: printedCode(license.code) });

export async function createLicenses(
  db: Db,
  { plan, count, email }: NewLicenses,
): Promise<License[]> {
  const made = await db
    .insertInto("licenses")
    .values(Array.from({ length: count }, () => ({ code: newLicenseCode(), plan, email })))
    .returning(COLUMNS)
    .execute();

  return made.map(printed);
}

export async function listLicenses(
  db: Db,
  { q = "", ...paging }: Paging & { q?: string },
): Promise<List<License>> {
  const licenses = db.selectFrom("licenses").select(COLUMNS).where(sql<boolean>`(
    strpos(code, translate(upper(${q}), '- ', '')) > 0
    or strpos(concat_ws(' ', email, ${HOLDER_EMAIL}), lower(${q})) > 0
  )`);

  const list = await newestFirst(db, licenses, paging);
  return { ...list, items: list.items.map(printed) };
}

/** Its holder, if it has one, goes back to the plan that they had before. */
export async function revokeLicense(
  trx: Trx,
  id: string,
): Promise<License & { userId: string | null }> {
  await lockPlans(trx);

  const { userId, ...license } = await trx
    .updateTable("licenses")
    .set({ revokedAt: sql`coalesce(revoked_at, now())` })
    .where("id", "=", id)
    .returning([...COLUMNS, "userId"])
    .executeTakeFirstOrThrow(() => new AppError("license_not_found"));

  if (userId) {
    await refreshPlans(trx, [userId]);
    await takeBackBonus(trx, userId);
  }
  return { ...printed(license), userId };
}

/** Puts a user on a licence's plan, and says so. */
export async function claimLicense(
  { db, rates }: Context,
  user: { id: string; email: string },
  code: string,
): Promise<string> {
  await rates.spend("codeAttempts", user.id);

  return changePlans(db, async (trx) => {
    const license = await trx
      .selectFrom("licenses")
      .selectAll()
      .where("code", "=", code)
      .where("revokedAt", "is", null)
      .executeTakeFirstOrThrow(() => new AppError("license_not_found", { field: "code" }));

    if (license.redeemedAt) throw new AppError("code_used", { field: "code" });
    if (license.email && license.email !== user.email)
      throw new AppError("license_other_email", { field: "code" });

    const refusal = planRefusal(await readStanding(trx, user.id), license.plan);
    if (refusal) throw refusal;

    await trx
      .updateTable("licenses")
      .set({ userId: user.id, redeemedAt: NOW })
      .where("id", "=", license.id)
      .execute();
    await refreshPlans(trx, [user.id]);
    return `You are now on ${PLANS[license.plan].label}.`;
  });
}
