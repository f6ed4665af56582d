import { planOf } from "@/lib/billing/orders";
import { isAppSumo, STUDENT_PLAN } from "@/lib/billing/plan-kinds";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { isUniversityEmail } from "./mail-domains";
import { findMembership, vacateSeat } from "./membership";
import { changePlans, refreshPlans } from "./plans";
import { readStanding } from "./standing";
import { stopRenewals } from "./subscriptions";

/** Checks that a user's plan lets them move to this address. */
export async function requireEmailChange(db: Db, userId: string, email: string): Promise<void> {
  const { plan, license, subscription } = await readStanding(db, userId);
  if (isAppSumo(license?.plan ?? plan))
    throw new AppError("appsumo_same_email", { field: "email" });

  const paysAsStudent = subscription && planOf(subscription.priceId) === STUDENT_PLAN;
  if (paysAsStudent && !(await isUniversityEmail(email)))
    throw new AppError("student_email_required", { field: "email" });
}

async function requireNoDependants(db: Db, userId: string): Promise<void> {
  const organization = await findMembership(db, userId);
  if (organization?.role === "owner" && organization.memberCount > 1)
    throw new AppError("organization_has_members");
}

/** Readies an account for deletion: it is never charged again, and is in no organization. Call it outside any transaction. */
export async function closeBilling(context: Context, userId: string): Promise<void> {
  await requireNoDependants(context.db, userId);
  if (context.services.payments) await stopRenewals(context, userId);

  await changePlans(context.db, async (trx) => {
    // Someone may have joined while the service was answering.
    await requireNoDependants(trx, userId);
    await trx.deleteFrom("organizations").where("ownerId", "=", userId).execute();

    const left = await trx
      .deleteFrom("organizationMembers")
      .using("organizations")
      .whereRef("organizations.id", "=", "organizationId")
      .where("userId", "=", userId)
      .returning("ownerId")
      .execute();
    await vacateSeat(trx, userId);
    await refreshPlans(trx, [userId, ...left.map(({ ownerId }) => ownerId)]);
  });
}
