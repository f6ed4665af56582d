import * as endpoints from "@/lib/billing/endpoints";
import { saleOf } from "@dev/stand-ins/payments/sales";
import { rule, type Scene } from "@test/access/scene";
import { newLicense, report } from "@test/support/billing";

/** Here the owner is the one person with a subscription. */
const subscriber =
  (input = {}) =>
  async ({ server, owner, once }: Scene) => {
    await once("subscription", () =>
      report(
        server,
        saleOf({ customer: owner, priceId: "unlimited_monthly", quantity: 1, returnUrl: "" }),
      ),
    );
    return input;
  };

export const rules = [
  rule(endpoints.getBilling, "user"),
  rule(endpoints.startCheckout, "user", () => ({ body: { priceId: "credits" } })),
  rule(endpoints.openPortal, "owner", subscriber()),
  rule(
    endpoints.changeSubscription,
    "owner",
    subscriber({ body: { priceId: "unlimited_yearly" } }),
  ),
  rule(endpoints.setRenewal, "owner", subscriber({ body: { cancelAtPeriodEnd: false } })),
  rule(endpoints.receivePaymentEvent, "visitor", () => ({ body: "[]" })),
  rule(endpoints.requestUpgrade, "user", () => ({ body: { priceId: "credits" } })),
  rule(endpoints.withdrawUpgradeRequest, "user"),
  rule(endpoints.redeemLicense, "user", async ({ server }) => ({
    body: await newLicense(server, "appsumo_tier_1"),
  })),
  rule(endpoints.redeemPromoCode, "user", () => ({ body: { code: "WELCOME" } })),
  rule(endpoints.getUsage, "user"),
  rule(endpoints.getUsageByDay, "user"),
  rule(endpoints.listCharges, "user"),
  rule(endpoints.getAllowance, "edit", async (scene) => ({ params: await scene.library() })),
];
