import { PLANS, type PlanId } from "@/config/plans";
import type { License, NewLicenses, NewPromoCode, PromoCode } from "@/lib/billing/codes";
import type { PlanGrant } from "@/lib/billing/grant";
import { describeOrder } from "@/lib/billing/orders";
import { TEAM_PLAN } from "@/lib/billing/plan-kinds";
import { counted } from "@/lib/text/quantities";
import { grantPlan } from "@/server/billing/grants";
import { createLicenses, revokeLicense } from "@/server/billing/licenses";
import { createPromoCode, revokePromoCode } from "@/server/billing/promo-codes";
import { closeRequestIfMet, closeUpgradeRequest } from "@/server/billing/upgrade-requests";
import type { Db } from "@/server/db/connection";
import { onRecord, type Admin } from "./record";

export function grantPlanAs(
  db: Db,
  admin: Admin,
  userId: string,
  grant: PlanGrant,
): Promise<PlanId> {
  const seats =
    grant.plan === TEAM_PLAN && grant.seats ? ` with ${counted(grant.seats, "seat")}` : "";

  return onRecord(db, admin, async (trx, record) => {
    const inForce = await grantPlan(trx, userId, grant);
    await closeRequestIfMet(trx, userId);

    await record(`Granted the ${PLANS[grant.plan].label} plan${seats}`, userId);
    return inForce;
  });
}

export function answerRequestAs(db: Db, admin: Admin, id: string, grant: boolean): Promise<void> {
  return onRecord(db, admin, async (trx, record) => {
    const request = await closeUpgradeRequest(trx, id, grant);
    await record(
      `${grant ? "Granted" : "Declined"} a request for ${describeOrder(request)}`,
      request.userId,
    );
  });
}

export function createLicensesAs(db: Db, admin: Admin, wanted: NewLicenses): Promise<License[]> {
  return onRecord(db, admin, async (trx, record) => {
    await record(`Created ${counted(wanted.count, `${PLANS[wanted.plan].label} licence`)}`);
    return createLicenses(trx, wanted);
  });
}

export function revokeLicenseAs(db: Db, admin: Admin, id: string): Promise<void> {
  return onRecord(db, admin, async (trx, record) => {
    const { plan, code, userId } = await revokeLicense(trx, id);
    await record(`Revoked the ${PLANS[plan].label} licence ${code}`, userId);
  });
}

export function createPromoCodeAs(db: Db, admin: Admin, wanted: NewPromoCode): Promise<PromoCode> {
  return onRecord(db, admin, async (trx, record) => {
    await record(`Created the promo code ${wanted.code}`);
    return createPromoCode(trx, wanted);
  });
}

export function revokePromoCodeAs(db: Db, admin: Admin, id: string): Promise<void> {
  return onRecord(db, admin, async (trx, record) => {
    const { code } = await revokePromoCode(trx, id);
    await record(`Revoked the promo code ${code}`);
  });
}
