import type { PlanId } from "@/config/plans";
import { PRODUCTS, TOP_UP, type SeatKind } from "@/config/prices";
import type { Order } from "@/lib/billing/orders";
import type { Trx } from "@/server/db/connection";
import { NOW } from "@/server/db/values";
import { addCredits } from "./credits";
import { newLicenseCode } from "./license-codes";
import { refreshPlans, takeBackBonus } from "./plans";

export async function addLicense(
  trx: Trx,
  userId: string,
  plan: PlanId,
  purchaseId?: string,
): Promise<void> {
  await trx
    .insertInto("licenses")
    .values({ code: newLicenseCode(), plan, userId, purchaseId, redeemedAt: NOW })
    .execute();
}

export async function addSeats(
  trx: Trx,
  ownerId: string,
  kind: SeatKind,
  count: number,
  purchaseId?: string,
): Promise<void> {
  await trx
    .insertInto("lifetimeSeats")
    .values(Array.from({ length: count }, () => ({ ownerId, kind, purchaseId })))
    .execute();
}

/** Hands over what is paid for once: credits, a lifetime tier or lifetime seats. Call it under `lockPlans`. */
export async function deliver(
  trx: Trx,
  userId: string,
  { priceId, quantity }: Order,
  purchaseId?: string,
): Promise<void> {
  const product = PRODUCTS[priceId];

  if (product.kind === "top_up") await addCredits(trx, userId, quantity * TOP_UP.credits, product);
  if (product.kind === "lifetime") await addLicense(trx, userId, product.plan, purchaseId);
  if (product.kind === "seat") await addSeats(trx, userId, product.seat, quantity, purchaseId);

  await refreshPlans(trx, [userId]);
}

/** Undoes a delivery, after a refund. */
export async function takeBack(
  trx: Trx,
  userId: string,
  { priceId, quantity }: Order,
  purchaseId: string,
): Promise<void> {
  const product = PRODUCTS[priceId];
  if (product.kind === "top_up") await addCredits(trx, userId, -quantity * TOP_UP.credits, product);

  await trx
    .updateTable("licenses")
    .set({ revokedAt: NOW })
    .where("purchaseId", "=", purchaseId)
    .execute();
  if (product.kind === "lifetime") await takeBackBonus(trx, userId);

  const seats = await trx
    .deleteFrom("lifetimeSeats")
    .where("purchaseId", "=", purchaseId)
    .returning("ownerId")
    .execute();

  await refreshPlans(trx, [userId, ...seats.map(({ ownerId }) => ownerId)]);
}
