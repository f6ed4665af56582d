import { expect } from "@playwright/test";
import { TOP_UP } from "@/config/prices";
import { getAccount } from "@/lib/accounts/endpoints";
import { saleOf } from "@dev/stand-ins/payments/sales";
import { postEvent } from "@dev/stand-ins/payments/signing";
import type { Activity } from "./activity";

/** The customer has paid, the sale is recorded, and the credits are half delivered. */
export const paying: Activity = async (stage) => {
  const customer = await stage.person();
  const sale = saleOf({ customer, priceId: "credits", quantity: 1, returnUrl: "" });
  const report = () => postEvent(stage.settings, sale);

  const reached = await stage.gates.close("users", customer.id);
  const reply = report().then(
    () => "ok",
    () => "refused",
  );
  await reached();

  return {
    reply: () => reply,

    async check(reply) {
      const bought = async () => (await customer.call(getAccount)).credits - customer.credits;
      expect(await bought()).toBe(reply === "ok" ? TOP_UP.credits : 0);

      // A payment service reports again until it is heard, and sometimes after.
      await Promise.all([report(), report()]);
      expect(await bought()).toBe(TOP_UP.credits);
    },
  };
};
