import type { UpgradeReason } from "@/config/plans";
import { fullName } from "@/lib/accounts/account";
import type { List } from "@/lib/api/fields";
import { isMet } from "@/lib/billing/order-rules";
import { describeOrder, planOf } from "@/lib/billing/orders";
import type { UpgradeRequest } from "@/lib/billing/upgrade-request";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { queueLetter } from "@/server/mail/queued-letter";
import { announceToAdmins, mailAdmins } from "@/server/site-admins";
import { deliver } from "./deliveries";
import { grantPlan } from "./grants";
import { changePlans, lockPlans } from "./plans";
import { readStanding, requireOrder, selectUpgradeRequests, type AskedOrder } from "./standing";

/** Removes a user's request, if they have one, and has their screens and the admins' follow. */
export async function dropUpgradeRequest(db: Db, userId: string): Promise<void> {
  await db.deleteFrom("upgradeRequests").where("userId", "=", userId).execute();

  await announce(db, [userId], ["/billing"]);
  await announceToAdmins(db);
}

/** A new request replaces the user's earlier one under a new id, so that no admin grants what they have not seen. */
export async function askAdmins(
  { db, services }: Context,
  user: Caller,
  { reason, note, ...asked }: AskedOrder & { reason: UpgradeReason; note: string },
): Promise<void> {
  if (services.payments) throw new AppError("use_checkout");

  await changePlans(db, async (trx) => {
    const standing = await readStanding(trx, user.id);
    const order = requireOrder(standing, asked);

    await dropUpgradeRequest(trx, user.id);
    await trx
      .insertInto("upgradeRequests")
      .values({ userId: user.id, ...order, reason, note })
      .execute();
    if (standing.request) return;

    await mailAdmins(trx, user.id, {
      subject: `${fullName(user)} asks for an upgrade`,
      paragraphs: [
        `${fullName(user)} (${user.email}) asks for ${describeOrder(order)}.`,
        note,
      ].filter(Boolean),
      action: { label: "Answer the request", path: "/admin/plans" },
    });
  });
}

/** Those that await an answer. */
export function listUpgradeRequests(db: Db, paging: Paging): Promise<List<UpgradeRequest>> {
  return newestFirst(db, selectUpgradeRequests(db), paging);
}

/** Grants what was asked for, or declines it, and mails the answer. */
export async function closeUpgradeRequest(
  trx: Trx,
  id: string,
  grant: boolean,
): Promise<UpgradeRequest> {
  await lockPlans(trx);

  const request = await selectUpgradeRequests(trx)
    .where("upgradeRequests.id", "=", id)
    .executeTakeFirstOrThrow(() => new AppError("request_not_found"));
  const { userId } = request;
  const standing = await readStanding(trx, userId);

  // They may have been given more in the meantime, which this must not take away.
  if (grant && !isMet(standing, request)) {
    const order = requireOrder(standing, request);
    const plan = planOf(order.priceId);

    if (plan) await grantPlan(trx, userId, { plan, seats: order.quantity });
    else await deliver(trx, userId, order);
  }

  await dropUpgradeRequest(trx, userId);
  await queueLetter(trx, userId, {
    to: request.email,
    subject: grant ? "Your request was granted" : "Your request was declined",
    paragraphs: [
      `The admins ${grant ? "granted" : "declined"} your request for ${describeOrder(request)}.`,
    ],
    action: { label: "See your plan", path: "/app/account/billing" },
  });
  return request;
}

/** Answers a user's request, if they have since been given what it asks for. */
export async function closeRequestIfMet(trx: Trx, userId: string): Promise<void> {
  const standing = await readStanding(trx, userId);
  const { request } = standing;

  if (request && isMet(standing, request)) await closeUpgradeRequest(trx, request.id, true);
}
