import * as v from "valibot";
import { UPGRADE_REASONS } from "@/config/plans";
import { PRICE_IDS } from "@/config/prices";
import { endpoint } from "@/lib/api/endpoint";
import { listOf, Notice, PAGING, QueryInteger } from "@/lib/api/fields";
import { Code } from "./codes";
import { Billing } from "./offers";
import { Allowance, ListedCharge, METERS, Usage, UsageDay } from "./usage";

const ORDER = {
  // Any text passes here, since an unknown id has an error of its own.
  priceId: v.pipe(v.string(), v.description(`One of ${PRICE_IDS.join(", ")}.`)),
  quantity: v.optional(v.pipe(v.number(), v.integer("Give a whole number.")), 1),
};

export const getBilling = endpoint({
  method: "GET",
  path: "/billing",
  summary: "Read your plan, what it rests on, and what you may buy",
  access: "session",
  reply: Billing,
});

export const startCheckout = endpoint({
  method: "POST",
  path: "/billing/checkout",
  summary: "Get the address of a page on which to pay for a plan, seats or credits",
  access: "session",
  body: v.object({ ...ORDER, returnPath: v.optional(v.pipe(v.string(), v.maxLength(8_000))) }),
  reply: v.object({ url: v.string() }),
});

export const openPortal = endpoint({
  method: "POST",
  path: "/billing/portal",
  summary: "Get the address of the page with your receipts and payment details",
  access: "session",
  reply: v.object({ url: v.string() }),
});

export const changeSubscription = endpoint({
  method: "PATCH",
  path: "/billing/subscription",
  summary: "Change your subscription's plan, period or seats",
  access: "session",
  body: v.object(ORDER),
});

export const setRenewal = endpoint({
  method: "PUT",
  path: "/billing/subscription/renewal",
  summary: "Cancel your subscription at the end of its period, or keep it after all",
  access: "session",
  body: v.object({ cancelAtPeriodEnd: v.boolean() }),
});

export const receivePaymentEvent = endpoint({
  method: "POST",
  path: "/billing/events",
  summary: "For the payment service: report a signed event",
  access: "public",
  body: "bytes",
});

export const requestUpgrade = endpoint({
  method: "PUT",
  path: "/billing/request",
  summary: "Ask the admins for a plan, seats or credits, on a site that takes no payments",
  access: "session",
  body: v.object({
    ...ORDER,
    reason: v.optional(v.picklist(UPGRADE_REASONS), "general_upgrade"),
    note: v.optional(
      v.pipe(v.string(), v.trim(), v.maxLength(1_000, "Use at most 1,000 characters.")),
      "",
    ),
  }),
});

export const withdrawUpgradeRequest = endpoint({
  method: "DELETE",
  path: "/billing/request",
  summary: "Withdraw your request to the admins",
  access: "session",
});

export const redeemLicense = endpoint({
  method: "POST",
  path: "/billing/license",
  summary: "Redeem the licence of a lifetime deal",
  access: "session",
  body: v.object({ code: Code }),
  reply: Notice,
});

export const redeemPromoCode = endpoint({
  method: "POST",
  path: "/billing/promo-code",
  summary: "Redeem a promo code, once your guides are done",
  access: "session",
  body: v.object({ code: Code }),
  reply: Notice,
});

export const getUsage = endpoint({
  method: "GET",
  path: "/me/usage",
  summary: "Read how much of each of your plan's limits is used",
  reply: Usage,
});

export const getUsageByDay = endpoint({
  method: "GET",
  path: "/me/usage/days",
  summary: "Read what you used on each of the last days",
  query: v.object({
    days: v.optional(
      v.pipe(
        QueryInteger,
        v.minValue(1, "Ask for at least 1."),
        v.maxValue(366, "Ask for at most 366."),
      ),
      30,
    ),
  }),
  reply: v.object({ days: v.array(UsageDay) }),
});

export const listCharges = endpoint({
  method: "GET",
  path: "/me/usage/charges",
  summary: "List each charge to your credits and quotas, newest first",
  query: v.object({ ...PAGING, meter: v.optional(v.picklist(METERS)) }),
  reply: listOf(ListedCharge),
});

export const getAllowance = endpoint({
  method: "GET",
  path: "/libraries/:id/allowance",
  summary: "Read the storage and credits that are left for uploads to a library",
  reply: Allowance,
});
