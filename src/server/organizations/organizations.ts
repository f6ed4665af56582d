import { sql } from "kysely";
import { featureRefusal } from "@/lib/billing/features";
import { findPrice, periodOf } from "@/lib/billing/orders";
import { hasLifetimeOrganization, mayOwnOrganization } from "@/lib/billing/plan-kinds";
import { AppError } from "@/lib/errors/app-error";
import type { Organization } from "@/lib/organizations/organization";
import { readHoldings } from "@/server/billing/holdings";
import { workDomainOf } from "@/server/billing/mail-domains";
import { findMembership } from "@/server/billing/membership";
import { changePlans, refreshPlans } from "@/server/billing/plans";
import { readSeating, reseat } from "@/server/billing/seats";
import { readStanding } from "@/server/billing/standing";
import { amend } from "@/server/billing/subscriptions";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { changeOrganization, requireOrganization } from "./access";

/** The organization that a user is in. */
export async function organizationOf(db: Db, userId: string): Promise<Organization | null> {
  const membership = await findMembership(db, userId);
  if (!membership) return null;

  const { ownerPlan, ...seating } = await readSeating(db, membership.id);
  const row = await db
    .selectFrom("organizations")
    .selectAll()
    .where("id", "=", membership.id)
    .executeTakeFirstOrThrow(() => new AppError("organization_not_found"));
  const lifetimeSeats = await db
    .selectFrom("lifetimeSeats")
    .select(["kind", sql<number>`count(*)`.as("total"), sql<number>`count(holder_id)`.as("held")])
    .where("ownerId", "=", row.ownerId)
    .groupBy("kind")
    .orderBy("kind")
    .execute();

  return {
    ...row,
    ...seating,
    // Its provider may have come to be known as public since it was founded.
    domain: row.domain && workDomainOf(`@${row.domain}`),
    role: membership.role,
    kind: hasLifetimeOrganization(ownerPlan) ? "lifetime" : "team",
    lifetimeSeats,
  };
}

export function foundOrganization(db: Db, user: Caller, name: string): Promise<Organization> {
  return changePlans(db, async (trx) => {
    const { plan, organization } = await readStanding(trx, user.id);
    if (organization) throw new AppError("joiner_in_organization");
    if (!mayOwnOrganization(plan)) throw featureRefusal("team");

    const { id } = await trx
      .insertInto("organizations")
      .values({ ownerId: user.id, name, domain: workDomainOf(user.email) })
      .returning("id")
      .executeTakeFirstOrThrow();

    await reseat(trx, id, user.id);
    return (await organizationOf(trx, user.id))!;
  });
}

export function editOrganization(
  db: Db,
  user: Caller,
  id: string,
  changes: Partial<Pick<Organization, "name" | "searchable">>,
): Promise<Organization> {
  return changeOrganization(db, user, id, "admin", async (trx) => {
    if (Object.keys(changes).length > 0)
      await trx.updateTable("organizations").set(changes).where("id", "=", id).execute();

    const members = trx
      .selectFrom("organizationRoles")
      .select("userId")
      .where("organizationId", "=", id);
    await announce(trx, members, ["/organizations/own", "/billing"]);
    return (await organizationOf(trx, user.id))!;
  });
}

/** The members go back to their own plans. The owner stops paying for their seats, and keeps any bought for life. */
export async function disband(context: Context, user: Caller, id: string): Promise<void> {
  const { db } = context;
  await requireOrganization(db, user, id, "owner");

  for (const team of context.services.payments
    ? (await readHoldings(db, user.id)).teamSubscriptions
    : [])
    await amend(context, team.id, {
      priceId: findPrice("unlimited_04_2025", periodOf(team.priceId)),
      quantity: 1,
    });

  await changeOrganization(db, user, id, "owner", async (trx) => {
    const members = await trx
      .selectFrom("organizationRoles")
      .select("userId")
      .where("organizationId", "=", id)
      .execute();

    await trx.deleteFrom("organizations").where("id", "=", id).execute();
    await trx
      .updateTable("lifetimeSeats")
      .set({ holderId: null })
      .where("ownerId", "=", user.id)
      .where("holderId", "<>", user.id)
      .execute();
    await refreshPlans(
      trx,
      members.map(({ userId }) => userId),
    );
  });
}
