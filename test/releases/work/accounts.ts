import { GUIDES } from "@/lib/accounts/account";
import { completeGuide } from "@/server/billing/guides";
import { askAdmins } from "@/server/billing/upgrade-requests";
import { buy } from "@test/support/billing";
import { approvalOf, withExtension, withKey } from "@test/support/tokens";
import { callerFor, share } from "./caller";

/** Every way to hold a plan or credits, and an organization. */
export async function pay({ site, keeper, colleague, newcomer, applicant }) {
  const call = callerFor(keeper);

  await buy(keeper, "lifetime_3");
  await buy(keeper, "credits");
  await buy(newcomer, "unlimited_monthly");
  // Only a site that takes no payments takes requests.
  await askAdmins({ db: site.db, services: {} }, applicant, {
    priceId: "unlimited_yearly",
    quantity: 1,
    reason: "general_upgrade",
    note: "For a review",
  });

  await call("POST /admin/licenses", { plan: "appsumo_tier_1" });
  await call("POST /admin/promo-codes", { code: "WELCOME", reward: "credits", credits: 50 });
  for (const guide of GUIDES) await completeGuide(site.db, keeper.id, guide);
  await call("POST /billing/promo-code", { code: "WELCOME" });

  const organization = `/organizations/${(await call("POST /organizations", { name: "Lab" })).id}`;
  await buy(keeper, "seat_3");
  await share(organization, keeper, colleague, "view");
  await call(`PUT ${organization}/members/${colleague.id}/seat`, { seat: "tier_3" });
  await callerFor(applicant)(`PUT ${organization}/join-request`);

  return [
    ...["licenses", "promo-codes", "upgrade-requests", "actions"].map((list) => `/admin/${list}`),
    ...["roster", "join-requests"].map((list) => `${organization}/${list}`),
    "/organizations/own",
    "/billing",
    "/me/usage/charges",
  ];
}

/** Settings, keys and messages to the operator. Gives the API key beside the addresses. */
export async function settleIn({ site, keeper }) {
  const call = callerFor(keeper);

  await call("PATCH /me/preferences", { ocrLang: "eng+deu" });
  await call("PUT /me/survey", { answers: [{ kind: "team", answer: "alone" }] });
  await call("POST /me/email-change", { email: "moved@lab.test", password: keeper.password });
  await call("POST /support/messages", { text: "Can I import from EndNote?" });
  await call("PUT /me/testimonial", { name: "A test user", role: "", text: "Useful." });

  const script = await withKey(site, keeper);
  await callerFor(script)("GET /libraries");
  await withExtension(site, keeper);
  await approvalOf(keeper);

  return {
    apiKey: script.key,
    addresses: [
      ...["/me", "/me/email-change", "/me/testimonial"],
      ...["/support/messages", "/api-keys", "/browsers"],
    ],
  };
}
