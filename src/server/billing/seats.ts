import type { PlanId } from "@/config/plans";
import { memberLimitError } from "@/lib/billing/order-rules";
import { hasLifetimeOrganization, memberLimit } from "@/lib/billing/plan-kinds";
import { AppError } from "@/lib/errors/app-error";
import type { Db, Trx } from "@/server/db/connection";
import { announce } from "@/server/live/publish";
import { readHoldings } from "./holdings";
import { findMembership, MEMBER_COUNT, vacateSeat } from "./membership";
import { lockPlans, refreshPlans } from "./plans";

export interface Seating {
  ownerId: string;
  ownerPlan: PlanId;
  /** Both count the owner. */
  memberCount: number;
  memberLimit: number;
}

export async function readSeating(db: Db, organizationId: string): Promise<Seating> {
  const found = await db
    .selectFrom("organizations")
    .innerJoin("users", "users.id", "ownerId")
    .select(["ownerId", "plan as ownerPlan", MEMBER_COUNT])
    .where("organizations.id", "=", organizationId)
    .executeTakeFirstOrThrow(() => new AppError("organization_not_found"));

  const { teamSeats } = await readHoldings(db, found.ownerId);
  return { ...found, memberLimit: memberLimit(found.ownerPlan, teamSeats) };
}

/** Checks that a user is free to join an organization. The refusal is worded for `actorId`, who may be that user. */
export async function requireUnattached(db: Db, actorId: string, userId: string): Promise<void> {
  const who = actorId === userId ? "joiner" : "invitee";
  const { subscriptions, license } = await readHoldings(db, userId);
  // Someone who was handed an organization keeps their own seat when they delete it.
  const keptSeat = await db
    .selectFrom("lifetimeSeats")
    .select("id")
    .where("holderId", "=", userId)
    .executeTakeFirst();

  if (await findMembership(db, userId)) throw new AppError(`${who}_in_organization`);
  if (subscriptions.length > 0) throw new AppError(`${who}_subscribed`);
  if (license || keptSeat) throw new AppError(`${who}_licensed`);
}

/**
 * Checks that an organization has room for one more, and that the newcomer, if they have an account
 * yet, may take it. Add them in the same transaction.
 */
export async function requireSeat(
  trx: Trx,
  organizationId: string,
  actorId: string,
  newcomerId?: string,
): Promise<void> {
  await lockPlans(trx);
  if (newcomerId) await requireUnattached(trx, actorId, newcomerId);

  const seating = await readSeating(trx, organizationId);
  if (seating.memberCount >= seating.memberLimit)
    throw memberLimitError(actorId === seating.ownerId, hasLifetimeOrganization(seating.ownerPlan));
}

/** Has seats and plans follow, once a user has joined or left an organization. Call it under `lockPlans`. */
export async function reseat(trx: Trx, organizationId: string, userId: string): Promise<void> {
  if (await findMembership(trx, userId)) {
    const asked = trx
      .selectFrom("joinRequests")
      .select("organizationId")
      .where("userId", "=", userId);

    await announce(
      trx,
      trx.selectFrom("organizationRoles").select("userId").where("organizationId", "in", asked),
      ["/organizations"],
    );
    await trx.deleteFrom("joinRequests").where("userId", "=", userId).execute();
  } else {
    await vacateSeat(trx, userId);
  }

  await refreshPlans(trx, [userId, (await readSeating(trx, organizationId)).ownerId]);
}
