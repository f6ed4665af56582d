import { describe, expect, test, vi } from "vitest";
import { GUIDES } from "@/lib/accounts/account";
import * as billing from "@/lib/billing/endpoints";
import * as endpoints from "@/lib/organizations/endpoints";
import { getFile } from "@/lib/library/endpoints";
import { answerInvitation, SHARING } from "@/lib/sharing/endpoints";
import { closeBilling } from "@/server/billing/account-changes";
import { grantPlan } from "@/server/billing/grants";
import { createPromoCode } from "@/server/billing/promo-codes";
import { revised } from "@dev/stand-ins/payments/sales";
import { serveApi } from "@test/support/api-server";
import {
  buy,
  lastSale,
  license,
  outcome,
  planOf,
  quickPerson,
  report,
  tally,
} from "@test/support/billing";
import { uploadIndexed } from "@test/support/files";

const server = serveApi();
const sharing = SHARING.organization;
const [TEAM, MEMBER] = ["team_04_2025", "team_member_04_2025"];

const found = (owner) => owner.call(endpoints.createOrganization, { body: { name: "Lab" } });
const ownOf = async (person) => (await person.call(endpoints.getOwnOrganization)).organization;
const invite = (inviter, { id }, { email }, role = "view") =>
  inviter.call(sharing.invite, { params: { id }, body: { email, role } });
const accept = (person, { id }) =>
  person.call(answerInvitation, { params: { id }, body: { accept: true } });
const plansOf = (...people) => Promise.all(people.map(planOf));
const setSeats = (owner, quantity) =>
  owner.call(billing.changeSubscription, { body: { priceId: "team_monthly", quantity } });

/** An owner, an admin and a viewer of one domain, with room for one more; and an outsider. */
async function lab(priceId = "team_monthly") {
  const domain = `${crypto.randomUUID()}.test`;
  const [owner, admin, viewer, outsider] = await Promise.all(
    Array.from({ length: 4 }, () => quickPerson(server, "free", domain)),
  );

  if (priceId) await buy(owner, priceId, priceId === "team_monthly" ? 4 : 1);
  else
    await server.db
      .transaction()
      .execute((trx) => grantPlan(trx, owner.id, { plan: TEAM, seats: 4 }));

  const params = { id: (await found(owner)).id };
  await accept(admin, await invite(owner, params, admin, "admin"));
  await accept(viewer, await invite(owner, params, viewer));

  return {
    owner,
    admin,
    viewer,
    outsider,
    params,
    on: ({ id }) => ({ ...params, userId: id }),
    transferTo: ({ id }) => owner.call(sharing.transfer, { params, body: { userId: id } }),
  };
}

const TIES = {
  subscribed: (person) => buy(person, "unlimited_monthly"),
  licensed: (person) => license(server, person, "appsumo_tier_1"),
  async in_organization(person) {
    await server.db
      .updateTable("users")
      .set({ plan: "unlimited_04_2025" })
      .where("id", "=", person.id)
      .execute();
    await found(person);
  },
};

test.for(Object.keys(TIES))(
  "someone %s can be neither invited nor let in, and can neither ask nor accept",
  async (tie) => {
    const { owner, outsider, params, on } = await lab();
    const invitation = await invite(owner, params, outsider);
    await outsider.call(endpoints.askToJoin, { params });
    await TIES[tie](outsider);

    expect(await outcome(invite(owner, params, outsider))).toBe(`invitee_${tie}`);
    // Entering an organization withdraws one's requests to others.
    expect(
      await outcome(
        owner.call(endpoints.answerJoinRequest, { params: on(outsider), body: { accept: true } }),
      ),
    ).toBe(tie === "in_organization" ? "request_not_found" : `invitee_${tie}`);
    expect(await outcome(outsider.call(endpoints.askToJoin, { params }))).toBe(`joiner_${tie}`);
    expect(await outcome(accept(outsider, invitation))).toBe(`joiner_${tie}`);
  },
);

describe("in a full team", () => {
  let made;
  const fullLab = () =>
    (made ??= lab().then(async (team) => (await setSeats(team.owner, 3), team)));

  test.for([
    [
      "the owner invites one more",
      "member_limit_owner",
      ({ owner, params, outsider }) => invite(owner, params, outsider),
    ],
    [
      "an admin invites one more",
      "member_limit_member",
      ({ admin, params, outsider }) => invite(admin, params, outsider),
    ],
    [
      "a viewer invites one more",
      "no_organization_permission",
      ({ viewer, params, outsider }) => invite(viewer, params, outsider),
    ],
    [
      "a member is invited",
      "already_member",
      ({ owner, params, viewer }) => invite(owner, params, viewer),
    ],
    [
      "someone is invited as an editor",
      "invalid_form",
      ({ owner, params, outsider }) => invite(owner, params, outsider, "edit"),
    ],
    ["an admin buys seats", "seat_restriction", ({ admin }) => buy(admin, "team_monthly", 5)],
    ["an admin buys a lifetime seat", "seat_restriction", ({ admin }) => buy(admin, "seat_1")],
    [
      "the owner buys a lifetime seat",
      "lifetime_seats_need_tier",
      ({ owner }) => buy(owner, "seat_1"),
    ],
    [
      "a member subscribes",
      "member_buys_no_plan",
      ({ viewer }) => buy(viewer, "unlimited_monthly"),
    ],
    [
      "a member redeems a licence",
      "member_buys_no_plan",
      ({ viewer }) => license(server, viewer, "appsumo_tier_3"),
    ],
    ["the owner gives up a seat in use", "seats_in_use", ({ owner }) => setSeats(owner, 2)],
    [
      "the owner moves to Unlimited",
      "seats_in_use",
      ({ owner }) =>
        owner.call(billing.changeSubscription, { body: { priceId: "unlimited_monthly" } }),
    ],
    ["the owner creates another", "joiner_in_organization", ({ owner }) => found(owner)],
    ["a member creates another", "joiner_in_organization", ({ viewer }) => found(viewer)],
    [
      "someone on Free creates another",
      "organization_restriction",
      ({ outsider }) => found(outsider),
    ],
    [
      "the owner leaves",
      "owner_stays",
      ({ owner, params }) => owner.call(sharing.leave, { params }),
    ],
    [
      "an admin removes the owner",
      "owner_stays",
      ({ admin, owner, on }) => admin.call(sharing.removeMember, { params: on(owner) }),
    ],
    [
      "it is transferred to an outsider",
      "user_not_found",
      ({ transferTo, outsider }) => transferTo(outsider),
    ],
    [
      "the owner's account is deleted",
      "organization_has_members",
      ({ owner }) => closeBilling(server.context, owner.id),
    ],
  ])("when %s, the answer is %s", async ([, code, act]) => {
    expect(await outcome(act(await fullLab()))).toBe(code);
  });
});

test("an Unlimited subscriber founds one alone, and buys seats to fill it", async () => {
  const [owner, colleague] = [await quickPerson(server), await quickPerson(server)];
  await buy(owner, "unlimited_monthly");

  const organization = await found(owner);
  expect(organization).toMatchObject({
    role: "owner",
    kind: "team",
    memberCount: 1,
    memberLimit: 1,
    searchable: true,
  });

  await setSeats(owner, 2);
  await accept(colleague, await invite(owner, organization, colleague));
  await owner.call(endpoints.updateOrganization, {
    params: organization,
    body: { name: " Tide lab " },
  });

  expect(await plansOf(owner, colleague)).toEqual([TEAM, MEMBER]);
  expect(await ownOf(colleague)).toMatchObject({ name: "Tide lab", role: "view", memberCount: 2 });
});

test("50 requests at once cannot overspend a seat", async () => {
  const { owner, admin, params, on } = await lab();
  const people = await Promise.all(Array.from({ length: 50 }, () => quickPerson(server)));

  const entries = await Promise.all(
    people.map(async (person, index) => {
      if (index % 2)
        return invite(owner, params, person).then((invitation) => () => accept(person, invitation));

      await server.db
        .insertInto("joinRequests")
        .values({ organizationId: params.id, userId: person.id })
        .execute();
      return () =>
        admin.call(endpoints.answerJoinRequest, { params: on(person), body: { accept: true } });
    }),
  );

  expect(await tally(entries.map((enter) => enter()))).toEqual({ ok: 1, member_limit_member: 49 });
  expect((await plansOf(...people)).filter((plan) => plan === MEMBER)).toHaveLength(1);
});

test("leaving or being removed frees the seat and ends its plan", async () => {
  const { owner, admin, viewer, params, on } = await lab();

  await admin.call(sharing.removeMember, { params: on(viewer) });
  await admin.call(sharing.leave, { params });

  expect(await plansOf(admin, viewer)).toEqual(["free", "free"]);
  expect([await ownOf(admin), (await ownOf(owner)).memberCount]).toEqual([null, 1]);
});

test("when seats lapse, the last to join lose theirs first, and all stay members", async () => {
  const { owner, admin, viewer } = await lab();
  const lapse = async (changes) => report(server, revised(await lastSale(server, owner), changes));

  await lapse({ quantity: 2 });
  expect(await plansOf(owner, admin, viewer)).toEqual([TEAM, MEMBER, "free"]);

  await lapse({ status: "ended" });
  expect(await plansOf(owner, admin, viewer)).toEqual(["free", "free", "free"]);

  await buy(owner, "team_yearly", 3);
  expect(await plansOf(owner, admin, viewer)).toEqual([TEAM, MEMBER, MEMBER]);
});

describe("a transfer", () => {
  test("moves the subscription, which renews only if the new owner keeps it", async () => {
    const { owner, admin, viewer, transferTo } = await lab();
    await transferTo(viewer);

    expect(await plansOf(owner, admin, viewer)).toEqual([MEMBER, MEMBER, TEAM]);
    expect(await owner.call(billing.getBilling)).toMatchObject({
      subscription: null,
      organization: { role: "admin" },
    });
    expect(await lastSale(server, viewer)).toMatchObject({ quantity: 4, cancelAtPeriodEnd: true });
  });

  test("leaves the old owner their receipts", async () => {
    const { owner, admin, viewer, transferTo } = await lab();
    await transferTo(admin);

    const portals = [owner, admin, viewer].map((each) => outcome(each.call(billing.openPortal)));
    expect(await Promise.all(portals)).toEqual(["ok", "ok", "no_subscription"]);
  });

  test("moves seats that an admin granted", async () => {
    const { owner, admin, viewer, transferTo } = await lab(null);
    await transferTo(admin);

    expect(await plansOf(owner, admin, viewer)).toEqual([MEMBER, TEAM, MEMBER]);
  });

  test("is undone if the new owner leaves while the service answers", async () => {
    const { owner, admin, viewer, params, transferTo } = await lab();
    const { payments } = server.context.services;
    const { change } = payments;

    vi.spyOn(payments, "change").mockImplementationOnce(async (...call) => {
      await viewer.call(sharing.leave, { params });
      return change(...call);
    });

    expect(await outcome(transferTo(viewer))).toBe("user_not_found");
    expect(await plansOf(owner, admin, viewer)).toEqual([TEAM, MEMBER, "free"]);
    expect(await lastSale(server, owner)).toMatchObject({ cancelAtPeriodEnd: false });
  });
});

test("deleting it ends the seats and their cost", async () => {
  const { owner, admin, params } = await lab();
  await owner.call(endpoints.deleteOrganization, { params });

  expect(await plansOf(owner, admin)).toEqual(["unlimited_04_2025", "free"]);
  expect(await lastSale(server, owner)).toMatchObject({
    priceId: "unlimited_monthly",
    quantity: 1,
  });
});

describe("asking to join", () => {
  const findable = async (person) => (await person.call(endpoints.findOrganizations)).items;

  test("is for its own domain, while it is searchable, and needs an admin's yes", async () => {
    const { admin, outsider, params, on } = await lab();
    const setSearchable = (searchable) =>
      admin.call(endpoints.updateOrganization, { params, body: { searchable } });
    const ask = (person) => outcome(person.call(endpoints.askToJoin, { params }));
    const answer = (yes) =>
      admin.call(endpoints.answerJoinRequest, { params: on(outsider), body: { accept: yes } });

    await setSearchable(false);
    expect([await findable(outsider), await ask(outsider)]).toEqual([[], "organization_not_found"]);

    await setSearchable(true);
    expect(await ask(await quickPerson(server))).toBe("organization_not_found");
    expect(await outcome(answer(true))).toBe("request_not_found");

    await ask(outsider);
    expect((await admin.call(endpoints.listJoinRequests, { params })).items).toMatchObject([
      { email: outsider.email },
    ]);
    await answer(false);
    expect(await findable(outsider)).toMatchObject([
      { ...params, memberCount: 3, hasAsked: false },
    ]);

    await ask(outsider);
    await answer(true);
    expect(await planOf(outsider)).toBe(MEMBER);
  });

  test.for([
    "gmail.com",
    "outlook.com",
    "qq.com",
    "web.de",
    "proton.me",
    "fastmail.com",
    "tuta.com",
    "posteo.de",
    "duck.com",
  ])("never matches on %s", async (domain) => {
    await found(await quickPerson(server, "unlimited_04_2025", domain));
    expect(await findable(await quickPerson(server, "free", domain))).toEqual([]);
  });

  test.for(["nus.edu.sg", "mail.dcu.ie"])("matches on a university's %s", async (domain) => {
    const { id } = await found(await quickPerson(server, "unlimited_04_2025", domain));
    expect(await findable(await quickPerson(server, "free", domain))).toMatchObject([{ id }]);
  });
});

describe("a lifetime organization", () => {
  const seater =
    ({ owner, on }) =>
    (person, seat) =>
      outcome(owner.call(endpoints.assignSeat, { params: on(person), body: { seat } }));
  const apiCredits = async (person) => (await person.call(billing.getUsage)).credits.api;

  test("hands out the seats that its owner bought, each with its bonus once", async () => {
    const team = await lab("lifetime_3");
    const { owner, admin, viewer, params } = team;
    const seat = seater(team);

    expect(await ownOf(owner)).toMatchObject({ kind: "lifetime", memberLimit: 20 });
    await buy(owner, "seat_2");
    expect([
      await seat(admin, "tier_2"),
      await seat(viewer, "tier_2"),
      await seat(admin, "tier_1"),
    ]).toEqual(["ok", "no_free_seat", "no_free_seat"]);
    expect(await plansOf(admin, viewer)).toEqual(["custom_tier_2", "free"]);

    await admin.call(sharing.leave, { params });
    await seat(viewer, "tier_2");
    expect(await plansOf(admin, viewer)).toEqual(["free", "custom_tier_2"]);
    expect([await apiCredits(admin), await apiCredits(viewer)]).toEqual([5_000, 0]);

    expect(await outcome(buy(owner, "seat_1", 19))).toBe("too_many_lifetime_seats");
    await owner.call(endpoints.deleteOrganization, { params });
    expect((await found(owner)).lifetimeSeats).toEqual([{ kind: "tier_2", total: 1, held: 0 }]);
  });

  test("holds 20 people", async () => {
    const { owner, outsider, params } = await lab("lifetime_3");
    const others = await Promise.all(Array.from({ length: 16 }, () => quickPerson(server)));
    await server.db
      .insertInto("organizationMembers")
      .values(
        others.map(({ id }) => ({ organizationId: params.id, userId: id, role: "view" as const })),
      )
      .execute();

    await accept(outsider, await invite(owner, params, outsider));
    await expect(invite(owner, params, { email: "one-more@example.test" })).rejects.toThrow(
      "member limit of 20",
    );
  });

  test("gets the $0 promotion as a seat, and passes only to a holder of tier 3", async () => {
    const team = await lab("lifetime_3");
    const { owner, admin, viewer, transferTo } = team;

    await server.db
      .updateTable("users")
      .set({ completedGuides: [...GUIDES] })
      .where("id", "=", owner.id)
      .execute();
    await owner.call(billing.redeemPromoCode, {
      body: await createPromoCode(server.db, { code: "SEAT", reward: "promo_tier_1" }),
    });
    await seater(team)(viewer, "promo_tier_1");
    expect(await outcome(transferTo(viewer))).toBe("owner_needs_tier");

    await buy(owner, "seat_3");
    await seater(team)(admin, "tier_3");
    await transferTo(admin);

    expect(await plansOf(owner, admin, viewer)).toEqual([
      "custom_tier_3",
      "custom_tier_3",
      "custom_tier_1",
    ]);
    expect(await ownOf(admin)).toMatchObject({
      role: "owner",
      memberLimit: 20,
      lifetimeSeats: [{ held: 1 }, { held: 1 }],
    });
  });
});

test("the dashboard shows amounts, to a viewer only their own, and opens nobody's content", async () => {
  const { owner, admin, viewer, params } = await lab();
  const file = await uploadIndexed(admin, "secret-plan.txt", "Hush.");
  const usageSeenBy = async (person) =>
    Object.fromEntries(
      (await person.call(endpoints.listColleagues, { params })).items.map(({ userId, usage }) => [
        userId,
        usage,
      ]),
    );
  const totals = await viewer.call(endpoints.getOrganizationUsage, { params });

  expect((await usageSeenBy(owner))[admin.id]).toEqual({ storage: 5, credits: 0.1, queries: 0 });
  expect(await usageSeenBy(viewer)).toMatchObject({
    [admin.id]: null,
    [viewer.id]: { storage: 0 },
  });
  expect([totals.storage, totals.days.length, totals.days.at(-1).credits]).toEqual([5, 30, 0.1]);
  expect(
    JSON.stringify([totals, await owner.call(endpoints.listColleagues, { params })]),
  ).not.toContain("secret");
  expect(await outcome(owner.call(getFile, { params: file }))).toBe("file_not_found");
});
