import { sql } from "kysely";
import { fullName } from "@/lib/accounts/account";
import { hasLifetimeOrganization } from "@/lib/billing/plan-kinds";
import { AppError } from "@/lib/errors/app-error";
import { applyEvent } from "@/server/billing/events";
import { readHoldings } from "@/server/billing/holdings";
import { refreshPlans } from "@/server/billing/plans";
import { findMembership } from "@/server/billing/membership";
import { amend, askForChange } from "@/server/billing/subscriptions";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import type { Caller } from "@/server/http/caller";
import { queueLetter } from "@/server/mail/queued-letter";
import type { Customer } from "@/server/services/payments";
import { requireMember } from "@/server/sharing/members";
import { asSubject, changeOrganization } from "./access";

async function requireHeir(trx: Trx, owner: Caller, id: string, heirId: string): Promise<Customer> {
  await requireMember(trx, asSubject(id), heirId);

  const { plan, ...heir } = await trx
    .selectFrom("users")
    .select(["id", "email", "plan"])
    .where("id", "=", heirId)
    .executeTakeFirstOrThrow();
  if (hasLifetimeOrganization(owner.plan) && !hasLifetimeOrganization(plan))
    throw new AppError("owner_needs_tier");

  return heir;
}

/** Moves the seats that an admin granted, and those bought for life. */
async function moveSeats(trx: Trx, fromId: string, toId: string): Promise<void> {
  await trx
    .updateTable("users")
    .set({
      grantedSeats: sql`greatest(granted_seats, (select granted_seats from users where id = ${fromId}))`,
    })
    .where("id", "=", toId)
    .execute();
  await trx.updateTable("users").set({ grantedSeats: 0 }).where("id", "=", fromId).execute();
  await trx
    .updateTable("lifetimeSeats")
    .set({ ownerId: toId })
    .where("ownerId", "=", fromId)
    .execute();
}

async function tellHeir(trx: Trx, owner: Caller, heir: Customer, pays: boolean): Promise<void> {
  const { name } = (await findMembership(trx, heir.id))!;

  await queueLetter(trx, owner.id, {
    to: heir.email,
    subject: "You now own an organization",
    paragraphs: [
      `${fullName(owner)} made you the owner of “${name}”, with all its seats.`,
      ...(pays
        ? [
            "The seats are paid for until the end of this period. To keep them after that, choose “Keep subscription” on your billing page.",
          ]
        : []),
    ],
    action: { label: "Open the team dashboard", path: "/app/organization" },
  });
}

function findOwner(db: Db, id: string): Promise<Customer | undefined> {
  return db
    .selectFrom("organizations")
    .innerJoin("users", "users.id", "ownerId")
    .select(["users.id", "email"])
    .where("organizations.id", "=", id)
    .executeTakeFirst();
}

/** Makes a member the owner, with all the seats and the subscription that pays for them. The old owner stays as an admin. */
export async function transferOrganization(
  context: Context,
  owner: Caller,
  id: string,
  heirId: string,
): Promise<void> {
  const { db } = context;
  const heir = await changeOrganization(db, owner, id, "owner", (trx) =>
    requireHeir(trx, owner, id, heirId),
  );

  const [team] = (await readHoldings(db, owner.id)).teamSubscriptions;
  // The heir has not agreed to pay, so it renews only once they say so.
  const moved =
    team && (await askForChange(context, team.id, { customer: heir, cancelAtPeriodEnd: true }));

  try {
    await changeOrganization(db, owner, id, "owner", async (trx) => {
      await requireHeir(trx, owner, id, heirId);

      await trx
        .updateTable("organizations")
        .set({ ownerId: heirId })
        .where("id", "=", id)
        .execute();
      await trx
        .updateTable("organizationMembers")
        .set({ userId: owner.id, role: "admin" })
        .where("userId", "=", heirId)
        .execute();
      await moveSeats(trx, owner.id, heirId);
      if (moved) await applyEvent(trx, moved);

      await refreshPlans(trx, [heirId]);
      await tellHeir(trx, owner, heir, Boolean(moved));
    });
  } catch (error) {
    // The heir left, or another transfer won, while the service was answering.
    const customer = (await findOwner(db, id)) ?? { id: owner.id, email: owner.email };
    if (team)
      await amend(context, team.id, { customer, cancelAtPeriodEnd: team.cancelAtPeriodEnd });
    throw error;
  }
}
