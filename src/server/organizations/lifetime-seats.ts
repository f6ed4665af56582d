import { PLANS } from "@/config/plans";
import { SEATS, type SeatKind } from "@/config/prices";
import { AppError } from "@/lib/errors/app-error";
import { addCredits } from "@/server/billing/credits";
import { vacateSeat } from "@/server/billing/membership";
import { refreshPlans } from "@/server/billing/plans";
import type { Db, Trx } from "@/server/db/connection";
import { requireMember } from "@/server/sharing/members";
import { asSubject, changeOrganization } from "./access";

async function takeFreeSeat(
  trx: Trx,
  ownerId: string,
  kind: SeatKind,
  holderId: string,
): Promise<void> {
  const seat = await trx
    .selectFrom("lifetimeSeats")
    .select(["id", "wasHeld"])
    .where("ownerId", "=", ownerId)
    .where("kind", "=", kind)
    .where("holderId", "is", null)
    .orderBy("wasHeld", "desc")
    .executeTakeFirstOrThrow(() => new AppError("no_free_seat"));

  await trx
    .updateTable("lifetimeSeats")
    .set({ holderId, wasHeld: true })
    .where("id", "=", seat.id)
    .execute();

  // Otherwise passing a seat around would mint credits.
  if (!seat.wasHeld)
    await addCredits(trx, holderId, PLANS[SEATS[kind].plan].bonusApiCredits, { forApi: true });
}

/** Gives a member a lifetime seat in place of any that they hold, or with null only takes that back. */
export function seatMember(
  db: Db,
  owner: { id: string },
  id: string,
  userId: string,
  kind: SeatKind | null,
): Promise<void> {
  return changeOrganization(db, owner, id, "owner", async (trx) => {
    await requireMember(trx, asSubject(id), userId);

    await vacateSeat(trx, userId);
    if (kind) await takeFreeSeat(trx, owner.id, kind, userId);
    await refreshPlans(trx, [userId]);
  });
}
