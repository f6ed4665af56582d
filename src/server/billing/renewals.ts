import { transact } from "@/server/db/transactions";
import { NOW } from "@/server/db/values";
import { enqueue, type Job } from "@/server/jobs/job";
import { applyEvent } from "./events";
import { callPayments } from "./payments";
import { changePlans, refreshPlans } from "./plans";

export const checkRenewalJob: Job<{ id: string }> = {
  kind: { name: "check-renewal" },

  async run(context, { id }) {
    if (context.services.payments) {
      const state = await callPayments(context, "subscription_change_failed", (service, signal) =>
        service.subscription(id, signal),
      );
      return transact(context.db, (trx) => applyEvent(trx, state));
    }

    // With the service gone, only what its customer cancelled is known to have ended.
    await changePlans(context.db, async (trx) => {
      const ended = await trx
        .updateTable("subscriptions")
        .set({ status: "ended" })
        .where("id", "=", id)
        .where("cancelAtPeriodEnd", "=", true)
        .returning("userId")
        .executeTakeFirst();

      if (ended?.userId) await refreshPlans(trx, [ended.userId]);
    });
  },
};

/** An event can be lost, so we ask about each subscription whose period is over. */
export const findDueRenewalsJob: Job = {
  kind: { name: "find-due-renewals" },
  schedule: "17 * * * *",

  async run({ db }) {
    const due = await db
      .selectFrom("subscriptions")
      .select("id")
      .where("status", "<>", "ended")
      .where("periodEndsAt", "<", NOW)
      .execute();
    for (const { id } of due)
      await enqueue(db, checkRenewalJob.kind, { id }, { key: `renewal:${id}` });
  },
};
