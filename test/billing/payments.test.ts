import { afterEach, describe, expect, test, vi } from "vitest";
import { GUIDES } from "@/lib/accounts/account";
import { getAccount } from "@/lib/accounts/endpoints";
import * as billing from "@/lib/billing/endpoints";
import { amountOf, quantityRange } from "@/lib/billing/orders";
import { closeBilling, requireEmailChange } from "@/server/billing/account-changes";
import { grantPlan } from "@/server/billing/grants";
import { listLicenses, revokeLicense } from "@/server/billing/licenses";
import { isUniversityEmail } from "@/server/billing/mail-domains";
import { createPromoCode, revokePromoCode } from "@/server/billing/promo-codes";
import { findDueRenewalsJob } from "@/server/billing/renewals";
import { closeUpgradeRequest, listUpgradeRequests } from "@/server/billing/upgrade-requests";
import { afterPeriod, revised } from "@dev/stand-ins/payments/sales";
import { postEvent } from "@dev/stand-ins/payments/signing";
import { serveApi } from "@test/support/api-server";
import {
  buy,
  lastSale,
  license,
  newLicense,
  outcome,
  pay,
  planOf,
  quickPerson,
  report,
  tally,
} from "@test/support/billing";

const server = serveApi();
const inTransaction = (work) => server.db.transaction().execute(work);
const standing = (person) => person.call(billing.getBilling);
const checkout = (person, priceId, quantity?) =>
  person.call(billing.startCheckout, { body: { priceId, quantity } });
const post = (event) => postEvent(server.context.settings, event);
const subjectsTo = ({ email }) =>
  server.inbox.mails.filter(({ to }) => to === email).map(({ subject }) => subject);

async function subscriber(priceId = "unlimited_monthly", domain?) {
  const me = await quickPerson(server, "free", domain);
  await buy(me, priceId);
  return me;
}

afterEach(() => vi.restoreAllMocks());

test.for([
  ["student_monthly", 1, 8, "student_04_2025"],
  ["student_yearly", 1, 48, "student_04_2025"],
  ["unlimited_monthly", 1, 16, "unlimited_04_2025"],
  ["unlimited_yearly", 1, 96, "unlimited_04_2025"],
  ["team_monthly", 3, 48, "team_04_2025"],
  ["team_yearly", 3, 288, "team_04_2025"],
  ["lifetime_1", 1, 44, "custom_tier_1"],
  ["lifetime_2", 1, 149, "custom_tier_2"],
  ["lifetime_3", 1, 359, "custom_tier_3"],
])(
  "%s for %i costs $%i, and gives %s only once it is paid",
  async ([priceId, quantity, dollars, plan]) => {
    const me = await quickPerson(server, "free", "mit.edu");
    const page = await checkout(me, priceId, quantity);

    expect(amountOf({ priceId, quantity })).toBe(dollars);
    expect(await planOf(me)).toBe("free");

    await pay(page);
    expect(await planOf(me)).toBe(plan);
  },
);

test("the reply offers just what the checkout then takes", async () => {
  const me = await subscriber("lifetime_2");

  for (const { priceId, refusal } of (await standing(me)).offers) {
    const ending = await outcome(checkout(me, priceId, quantityRange(priceId).least));
    expect(ending, priceId).toBe(refusal?.code ?? "ok");
  }
});

test.for([
  [null, "gold", 1, "invalid_price_id"],
  [null, "constructor", 1, "invalid_price_id"],
  [null, "student_monthly", 1, "student_email_required"],
  [null, "unlimited_monthly", 2, "invalid_form"],
  [null, "team_monthly", 1, "invalid_form"],
  [null, "credits", -1, "invalid_form"],
  [null, "api_credits", 1, "api_needs_professional"],
  [null, "seat_1", 1, "seat_restriction"],
  ["unlimited_monthly", "unlimited_yearly", 1, "already_subscribed"],
  ["unlimited_monthly", "lifetime_3", 1, "already_subscribed"],
  ["unlimited_monthly", "credits", 1, "wrong_top_up"],
  ["lifetime_2", "unlimited_monthly", 1, "already_subscribed"],
  ["lifetime_2", "lifetime_2", 1, "already_subscribed"],
  ["lifetime_2", "lifetime_3", 1, "ok"],
])(
  "after buying %s, a checkout for %s × %i gives %s",
  async ([held, priceId, quantity, expected]) => {
    const me = held ? await subscriber(held) : await quickPerson(server);
    expect(await outcome(checkout(me, priceId, quantity))).toBe(expected);
  },
);

test.for([
  ["ada@mit.edu", true],
  ["ada@student.ethz.ch", true],
  ["ada@cs.ox.ac.uk", true],
  ["ada@uni-heidelberg.de", true],
  ["ada@nus.edu.sg", true],
  ["ada@gmail.com", false],
  ["ada@chat.ru", false],
  ["mit.edu@gmail.com", false],
  ["ada@mit.edu.example.com", false],
])("%s is a university email: %s", async ([email, expected]) => {
  expect(await isUniversityEmail(email)).toBe(expected);
});

test("a checkout leads back to where it began, and never to another site", async () => {
  const me = await quickPerson(server);
  const asked = vi.spyOn(server.context.services.payments, "checkout");

  for (const returnPath of ["/app/writer?document=1", "//elsewhere.example"])
    await me.call(billing.startCheckout, { body: { priceId: "credits", returnPath } });

  expect(asked.mock.calls.map(([{ returnUrl }]) => returnUrl)).toEqual([
    `${server.url}/app/writer?document=1`,
    `${server.url}/app`,
  ]);
});

describe("a subscription", () => {
  test("is changed, cancelled, kept, renewed and ended", async () => {
    const me = await subscriber("student_monthly", "mit.edu");
    const cancel = (cancelAtPeriodEnd) =>
      me.call(billing.setRenewal, { body: { cancelAtPeriodEnd } });
    const endPeriod = async () => report(server, afterPeriod(await lastSale(server, me)));

    expect(
      await outcome(me.call(billing.changeSubscription, { body: { priceId: "credits" } })),
    ).toBe("invalid_price_id");
    await me.call(billing.changeSubscription, { body: { priceId: "unlimited_yearly" } });
    await cancel(true);
    const { plan, subscription } = await standing(me);
    expect([plan, subscription.cancelAtPeriodEnd]).toEqual(["unlimited_04_2025", true]);

    await cancel(false);
    await endPeriod();
    expect((await standing(me)).subscription.periodEndsAt > subscription.periodEndsAt).toBe(true);

    await cancel(true);
    await endPeriod();
    expect(await standing(me)).toMatchObject({ plan: "free", subscription: null });
    expect(await outcome(cancel(false))).toBe("no_subscription");
    expect(await (await fetch((await me.call(billing.openPortal)).url)).text()).toContain(
      "$96 a year, ended",
    );
  });

  test("keeps its plan while a payment is overdue, and its customer is told", async () => {
    const me = await subscriber();
    await report(server, revised(await lastSale(server, me), { status: "past_due" }));

    expect(await standing(me)).toMatchObject({
      plan: "unlimited_04_2025",
      subscription: { isPastDue: true },
    });
    await expect.poll(() => subjectsTo(me)).toEqual(["A payment failed"]);
  });

  test("renews or ends on time even if the event is lost", async () => {
    const [staying, leaving] = [await subscriber(), await subscriber()];
    const periodEndsAt = new Date(Date.now() - 1_000).toISOString();
    for (const person of [staying, leaving])
      await report(
        server,
        revised(await lastSale(server, person), {
          periodEndsAt,
          cancelAtPeriodEnd: person === leaving,
        }),
      );

    await findDueRenewalsJob.run(server.context, {});

    await expect.poll(() => planOf(leaving)).toBe("free");
    await expect
      .poll(async () => Date.parse((await standing(staying)).subscription.periodEndsAt))
      .toBeGreaterThan(Date.now());
  });

  test("ends in the plan that an admin granted", async () => {
    const me = await subscriber();

    expect(await inTransaction((trx) => grantPlan(trx, me.id, { plan: "student_04_2025" }))).toBe(
      "unlimited_04_2025",
    );
    await report(server, revised(await lastSale(server, me), { status: "ended" }));
    expect(await planOf(me)).toBe("student_04_2025");
  });

  test("paid for in two checkouts renews once", async () => {
    const me = await quickPerson(server);
    for (const page of [
      await checkout(me, "unlimited_monthly"),
      await checkout(me, "unlimited_yearly"),
    ])
      await pay(page);

    const renewing = await server.db
      .selectFrom("subscriptions")
      .select("priceId")
      .where("userId", "=", me.id)
      .where("cancelAtPeriodEnd", "=", false)
      .execute();
    expect(renewing).toEqual([{ priceId: "unlimited_yearly" }]);
  });

  test.for([
    ["unlimited_monthly", "lifetime_2"],
    ["lifetime_2", "unlimited_monthly"],
  ])("does not renew once checkouts for %s and %s are both paid", async (priceIds) => {
    const me = await quickPerson(server);
    for (const page of await Promise.all(priceIds.map((id) => checkout(me, id)))) await pay(page);

    expect([
      await outcome(me.call(billing.setRenewal, { body: { cancelAtPeriodEnd: false } })),
      await outcome(me.call(billing.changeSubscription, { body: { priceId: "unlimited_yearly" } })),
    ]).toEqual(["already_subscribed", "already_subscribed"]);
    expect(await standing(me)).toMatchObject({
      subscription: { cancelAtPeriodEnd: true },
      license: { plan: "custom_tier_2" },
    });
  });

  test("stops renewing when its account goes, and its last event is still taken", async () => {
    const me = await subscriber();

    await closeBilling(server.context, me.id);
    await server.db.deleteFrom("users").where("id", "=", me.id).execute();

    const last = afterPeriod(await lastSale(server, me));
    expect([last.status, await outcome(post(last))]).toEqual(["ended", "ok"]);
  });

  test("stays as it was when the service fails", async () => {
    const [me, newcomer] = [await subscriber(), await quickPerson(server)];
    const before = await standing(me);
    vi.spyOn(server.context.log, "error").mockReturnValue();
    for (const method of ["checkout", "portal", "change"])
      vi.spyOn(server.context.services.payments, method).mockRejectedValue(new Error("Down"));

    expect(await outcome(checkout(newcomer, "credits"))).toBe("checkout_failed");
    expect(await outcome(me.call(billing.openPortal))).toBe("portal_failed");
    expect(await outcome(me.call(billing.setRenewal, { body: { cancelAtPeriodEnd: true } }))).toBe(
      "subscription_change_failed",
    );
    expect(await standing(me)).toEqual(before);
  });
});

describe("a payment event does no harm when it comes", () => {
  const topUp = ({ id }) => ({
    kind: "purchase",
    id: crypto.randomUUID(),
    customerId: id,
    priceId: "credits",
    quantity: 1,
    status: "paid",
  });
  const credits = async (person) => (await person.call(getAccount)).credits;

  test("50 times at once", async () => {
    const me = await quickPerson(server);
    const event = topUp(me);

    await Promise.all(Array.from({ length: 50 }, () => post(event)));
    expect(await credits(me)).toBe(1_500);
  });

  test("late, after the subscription changed or ended", async () => {
    const me = await subscriber();
    const first = await lastSale(server, me);
    const second = revised(first, { priceId: "team_monthly", quantity: 2 });

    for (const event of [second, first]) await post(event);
    expect(await planOf(me)).toBe("team_04_2025");

    for (const event of [revised(second, { status: "ended" }), second, first]) await post(event);
    expect(await planOf(me)).toBe("free");
  });

  test.for(["credits", "lifetime_1"])("before or after the refund of %s", async (priceId) => {
    const me = await quickPerson(server);

    for (const statuses of [
      ["paid", "refunded", "paid", "refunded"],
      ["refunded", "paid"],
    ]) {
      const event = { ...topUp(me), priceId };
      for (const status of statuses) await post({ ...event, status });

      expect(await me.call(getAccount)).toMatchObject({ plan: "free", credits: 500 });
    }
  });

  test("unsigned, or signed with another key", async () => {
    const me = await quickPerson(server);

    expect(
      await outcome(me.call(billing.receivePaymentEvent, { body: JSON.stringify([topUp(me)]) })),
    ).toBe("invalid_payment_event");
    await expect(postEvent({ appUrl: server.url, secret: "another" }, topUp(me))).rejects.toThrow(
      "not signed",
    );
    expect(await credits(me)).toBe(500);
  });

  test("about a customer or a price that is not ours", async () => {
    const me = await quickPerson(server);

    for (const event of [
      topUp({ id: "cus_1" }),
      topUp({ id: crypto.randomUUID() }),
      { ...topUp(me), priceId: "mug" },
    ])
      await post(event);
    expect(await standing(me)).toMatchObject({ lastPaidAt: null });
  });
});

describe("a licence", () => {
  const redeem = (person, code) => person.call(billing.redeemLicense, { body: { code } });

  test("is taken as people paste it, by one of them", async () => {
    const { code } = await newLicense(server, "appsumo_tier_2");
    const people = await Promise.all(Array.from({ length: 5 }, () => quickPerson(server)));
    const pasted = ` ${code.toLowerCase().replaceAll("-", " – ")}\n`;

    expect(await tally(people.map((person) => redeem(person, pasted)))).toEqual({
      ok: 1,
      code_used: 4,
    });
    expect((await Promise.all(people.map(planOf))).filter((plan) => plan !== "free")).toEqual([
      "appsumo_tier_2",
    ]);
  });

  test("that is refused is not used up", async () => {
    const [me, buyer] = [await subscriber(), await quickPerson(server)];
    const [open, bound] = [
      await newLicense(server, "appsumo_tier_1"),
      await newLicense(server, "appsumo_tier_2", buyer.email),
    ];

    expect(await outcome(redeem(buyer, "NO-SUCH-CODE"))).toBe("license_not_found");
    expect(await outcome(redeem(me, open.code))).toBe("already_subscribed");
    expect(await outcome(redeem(me, bound.code))).toBe("license_other_email");

    for (const { code } of [open, bound]) await redeem(buyer, code);
    expect((await listLicenses(server.db, { limit: 2 })).items).toMatchObject([
      { holderEmail: buyer.email },
      { holderEmail: buyer.email },
    ]);
  });

  test("of a higher tier adds only the difference in bonus credits, and can be revoked", async () => {
    const me = await quickPerson(server);
    await license(server, me, "appsumo_tier_1");
    const higher = await license(server, me, "appsumo_tier_2");
    expect((await me.call(billing.getUsage)).credits.api).toBe(5_000);

    await inTransaction((trx) => revokeLicense(trx, higher.id));
    expect(await planOf(me)).toBe("appsumo_tier_1");
    expect((await me.call(billing.getUsage)).credits.api).toBe(1_000);
  });

  test("keeps its own bonus credits when a higher grant is taken back", async () => {
    const me = await quickPerson(server);
    const creditsOn = async (plan) => {
      await inTransaction((trx) => grantPlan(trx, me.id, { plan }));
      return (await me.call(billing.getUsage)).credits.api;
    };

    await license(server, me, "appsumo_tier_1");
    expect(await creditsOn("appsumo_tier_2")).toBe(5_000);
    expect(await creditsOn("free")).toBe(1_000);
  });

  test("that is refunded gives up its bonus credits, and has them again if bought again", async () => {
    const me = await subscriber("lifetime_1");
    const apiCredits = async () => (await me.call(billing.getUsage)).credits.api;

    await buy(me, "api_credits");
    await buy(me, "lifetime_3");
    await report(server, { ...(await lastSale(server, me)), status: "refunded" });
    expect(await apiCredits()).toBe(2_000);

    await buy(me, "lifetime_3");
    expect(await apiCredits()).toBe(16_000);
  });

  test("from AppSumo pins its account's email, and a student needs another university's", async () => {
    const [sumo, student, lifetime] = [
      await quickPerson(server),
      await subscriber("student_monthly", "mit.edu"),
      await subscriber("lifetime_1"),
    ];
    const move = ({ id }, email) => outcome(requireEmailChange(server.db, id, email));
    await license(server, sumo, "appsumo_tier_1");

    expect(await move(sumo, "new@example.test")).toBe("appsumo_same_email");
    expect(await move(student, "new@example.test")).toBe("student_email_required");
    expect([await move(student, "new@ox.ac.uk"), await move(lifetime, "new@example.test")]).toEqual(
      ["ok", "ok"],
    );
  });
});

describe("a promo code", () => {
  const redeem = (person, code) => person.call(billing.redeemPromoCode, { body: { code } });

  async function graduate(guides = [...GUIDES]) {
    const me = await quickPerson(server);
    await server.db
      .updateTable("users")
      .set({ completedGuides: guides })
      .where("id", "=", me.id)
      .execute();
    return me;
  }

  test("needs all the guides, and works once for an account", async () => {
    const [beginner, me] = [await graduate(GUIDES.slice(1)), await graduate()];
    await createPromoCode(server.db, { code: "SPRING", reward: "credits", credits: 200 });

    expect(await outcome(redeem(beginner, "spring"))).toBe("guides_not_completed");
    expect(await tally([redeem(me, "spring"), redeem(me, " Spring ")])).toEqual({
      ok: 1,
      code_used: 1,
    });
    expect((await me.call(getAccount)).credits).toBe(700);
  });

  test("gives Lifetime 1 for $0, to no more people than it is for", async () => {
    const people = await Promise.all(Array.from({ length: 5 }, () => graduate()));
    await createPromoCode(server.db, { code: "LAUNCH", reward: "promo_tier_1", maxUses: 2 });

    expect(await tally(people.map((person) => redeem(person, "LAUNCH")))).toEqual({
      ok: 2,
      invalid_promo_code: 3,
    });
    expect(
      (await Promise.all(people.map(planOf))).filter((plan) => plan === "custom_tier_1"),
    ).toHaveLength(2);
  });

  test("stops once expired or revoked, and cannot be guessed at for long", async () => {
    const me = await graduate();
    const terms = { reward: "credits", credits: 1 } as const;
    await createPromoCode(server.db, { ...terms, code: "PAST", expiresAt: "2020-01-01T00:00:00Z" });
    await revokePromoCode(
      server.db,
      (await createPromoCode(server.db, { ...terms, code: "GONE" })).id,
    );

    const tries = Array.from({ length: 32 }, (_, index) => redeem(me, index % 2 ? "PAST" : "GONE"));
    expect(await tally(tries)).toEqual({ invalid_promo_code: 30, rate_limit: 2 });
  });
});

test("with no payment service, a request goes to the admins, who grant or decline it", async ({
  onTestFinished,
}) => {
  const { services } = server.context;
  const { payments } = services;
  const [me, admin] = [await quickPerson(server), await server.person({ isAdmin: true })];

  async function request(priceId, grant, quantity?) {
    await me.call(billing.requestUpgrade, {
      body: { priceId, quantity, reason: "ai_limit", note: "Thesis due" },
    });
    const { items } = await listUpgradeRequests(server.db, { limit: 10 });

    expect(items).toMatchObject([
      { email: me.email, priceId, reason: "ai_limit", note: "Thesis due" },
    ]);
    await inTransaction((trx) => closeUpgradeRequest(trx, items[0].id, grant));
  }

  expect(await outcome(request("credits", true))).toBe("use_checkout");
  delete services.payments;
  onTestFinished(() => void Object.assign(services, { payments }));
  expect(await outcome(checkout(me, "credits"))).toBe("not_connected");

  await request("unlimited_yearly", false);
  await request("credits", true, 3);
  expect(await me.call(getAccount)).toMatchObject({ plan: "free", credits: 3_500 });

  await request("team_yearly", true, 4);
  expect(await standing(me)).toMatchObject({ plan: "team_04_2025", request: null });
  await expect.poll(() => subjectsTo(admin)).toContain("Test User asks for an upgrade");
  await expect.poll(() => subjectsTo(me)).toContain("Your request was declined");
});
