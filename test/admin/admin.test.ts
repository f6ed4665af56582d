import { beforeAll, describe, expect, test } from "vitest";
import { getAccount } from "@/lib/accounts/endpoints";
import { answerSurvey, updateProfile } from "@/lib/accounts/own-endpoints";
import * as admin from "@/lib/admin/endpoints";
import { getBilling, requestUpgrade } from "@/lib/billing/endpoints";
import { searchArticles } from "@/lib/support/articles";
import * as support from "@/lib/support/endpoints";
import { secondsFromNow } from "@/server/db/values";
import { approvedTestimonials } from "@/server/support/testimonials";
import { serveApi } from "@test/support/api-server";
import { license, outcome, planOf, quickPerson } from "@test/support/billing";
import { clientFor } from "@test/support/people";

const server = serveApi();
const mailsTo = (email) => server.inbox.mails.filter(({ to }) => to === email);
let operator;

beforeAll(async () => {
  operator = await server.person({ isAdmin: true });
});

test("new and active users are counted by day, and survey answers by question", async () => {
  const [old, away, unverified] = await Promise.all([1, 2, 3].map(() => quickPerson(server)));
  const tenDaysAgo = secondsFromNow(-10 * 86_400);
  const ids = [old.id, away.id];

  await server.db
    .updateTable("users")
    .set({ verifiedAt: null })
    .where("id", "=", unverified.id)
    .execute();
  await server.db
    .updateTable("users")
    .set({ createdAt: tenDaysAgo })
    .where("id", "in", ids)
    .execute();
  await server.db.deleteFrom("activeDays").where("userId", "<>", operator.id).execute();
  await server.db
    .updateTable("sessions")
    .set({ lastSeenAt: tenDaysAgo })
    .where("userId", "in", ids)
    .execute();

  const answer = (kind, ...answers) =>
    old.call(answerSurvey, { body: { answers: answers.map((answer) => ({ kind, answer })) } });
  await answer("use_case", "studying");
  await answer("use_case", "writing", "references");
  await expect(answer("team", "alone", "large")).rejects.toMatchObject({ status: 422 });
  await expect(answer("team", "constructor")).rejects.toMatchObject({ status: 422 });

  const month = await operator.call(admin.getActivity);
  expect(month).toMatchObject({ users: 3, activeUsers: 3 });
  expect(month.days).toHaveLength(30);
  expect([month.days.at(-11), month.days.at(-1)]).toMatchObject([
    { newUsers: 2, activeUsers: 2 },
    { newUsers: 1, activeUsers: 2 },
  ]);
  expect((await operator.call(admin.getActivity, { query: { days: 7 } })).activeUsers).toBe(2);

  const uses = (await operator.call(admin.listSurveyTallies)).items.find(
    ({ kind }) => kind === "use_case",
  );
  expect(uses.respondents).toBe(1);
  expect(uses.answers.filter(({ count }) => count > 0)).toEqual([
    { answer: "writing", count: 1 },
    { answer: "references", count: 1 },
  ]);
});

test("users are found by name, and a list read page by page holds each once", async () => {
  const user = await quickPerson(server, "free", "mit.edu");
  await user.call(updateProfile, { body: { first: "Zoë", last: "Müller" } });
  const list = (query) => operator.call(admin.listUsers, { query });

  expect((await list({ q: "ZOE mull" })).items).toMatchObject([
    { id: user.id, isEducation: true, isCompany: false },
  ]);
  expect((await list({ q: "%" })).items).toEqual([]);

  const first = await list({ limit: 2 });
  expect([...first.items, ...(await list({ cursor: first.nextCursor })).items]).toEqual(
    (await list({})).items,
  );
});

test("each thing that an admin does is recorded, and nothing that was refused", async () => {
  const user = await quickPerson(server);
  const on = (endpoint, { id }, body?) => operator.call(endpoint, { params: { id }, body });
  const promo = { body: { code: "spring-27", reward: "credits", credits: 5 } };

  await on(admin.givePlan, user, { plan: "student_04_2025" });
  expect(await planOf(user)).toBe("student_04_2025");
  await on(admin.setAdminRole, user, { isAdmin: true });
  expect((await user.call(getAccount)).features).toContain("admin");
  await on(admin.signOutUser, user);
  await expect(user.call(getAccount)).rejects.toMatchObject({ status: 401 });

  await operator.call(admin.issueLicenses, { body: { plan: "appsumo_tier_2", count: 2 } });
  await on(admin.endPromoCode, await operator.call(admin.issuePromoCode, promo));
  await expect(operator.call(admin.issuePromoCode, promo)).rejects.toMatchObject({ status: 422 });
  await expect(on(admin.setAdminRole, operator, { isAdmin: false })).rejects.toMatchObject({
    code: "own_admin_role",
  });

  const { items } = await operator.call(admin.listAdminActions);
  expect(items.at(-1)).toMatchObject({ adminEmail: operator.email, userEmail: user.email });
  expect(items.map(({ description }) => description).reverse()).toEqual([
    "Granted the Student plan",
    "Gave the admin role",
    "Signed out all devices",
    "Created 2 AppSumo tier 2 licences",
    "Created the promo code SPRING27",
    "Revoked the promo code SPRING27",
  ]);
});

describe("plans", () => {
  const grant = ({ id }, plan, seats?) =>
    outcome(operator.call(admin.givePlan, { params: { id }, body: { plan, seats } }));

  test("the record says whose licence was revoked", async () => {
    const user = await quickPerson(server);
    const { id } = await license(server, user, "appsumo_tier_1");
    await operator.call(admin.endLicense, { params: { id } });

    const { items } = await operator.call(admin.listAdminActions);
    expect(items[0].userEmail).toBe(user.email);
  });

  test("a grant takes away nothing that was paid for", async () => {
    const user = await quickPerson(server);
    await license(server, user, "appsumo_tier_2");

    expect(await grant(user, "unlimited_04_2025")).toBe("grant_takes_away");
    expect(await grant(user, "custom_tier_3")).toBe("ok");
    expect(await grant(user, "free")).toBe("ok");
    expect(await planOf(user)).toBe("appsumo_tier_2");
  });

  test("a grant answers the request that it meets, and no request lessens granted seats", async ({
    onTestFinished,
  }) => {
    const { services } = server.context;
    const { payments } = services;
    delete services.payments;
    onTestFinished(() => void Object.assign(services, { payments }));

    const user = await quickPerson(server);
    const askFor = (quantity) =>
      outcome(user.call(requestUpgrade, { body: { priceId: "team_yearly", quantity, note: "" } }));

    await askFor(5);
    await grant(user, "team_04_2025", 3);
    expect(await user.call(getBilling)).toMatchObject({ teamSeats: 3, request: { quantity: 5 } });
    await grant(user, "team_04_2025", 50);
    expect(await user.call(getBilling)).toMatchObject({ teamSeats: 50, request: null });
    expect([await askFor(4), await askFor(51)]).toEqual(["already_subscribed", "ok"]);
  });

  test("a licence is found by its code or its holder", async () => {
    const user = await quickPerson(server);
    const { id, code } = await license(server, user, "custom_tier_1");

    for (const q of [code.toLowerCase(), user.email.toUpperCase()])
      expect((await operator.call(admin.getLicenses, { query: { q } })).items).toMatchObject([
        { id },
      ]);
  });

  test("a promo code cannot end before it is made", async () => {
    const body = { code: "late", reward: "promo_tier_1", expiresAt: new Date(0).toJSON() };
    await expect(operator.call(admin.issuePromoCode, { body })).rejects.toThrow("This day is over");
  });
});

describe("support", () => {
  async function replyTo(email, text) {
    const { id } = (await operator.call(admin.listInbox)).items.find(
      (thread) => thread.email === email,
    );
    await operator.call(admin.replyInInbox, { params: { id }, body: { text } });
    await operator.call(admin.updateInboxThread, { params: { id }, body: { isOpen: false } });
  }

  const write = (who, text, hash?) =>
    who.call(support.sendSupportMessage, { body: { text, hash } });
  const texts = async (who) =>
    (await who.call(support.listSupportMessages)).items.map(({ text }) => text);
  const unread = async (who) => (await who.call(support.getSupportState)).unreadReplies;

  test("a user's messages alert the admins once, and the reply is mailed and unread until seen", async () => {
    const user = await quickPerson(server);
    await write(user, "How do I cite?");
    await write(user, "In APA, I mean.");
    await replyTo(user.email, "Type @ & <b>go on</b>.");

    expect(await unread(user)).toBe(1);
    await user.call(support.markRepliesRead);
    expect(await unread(user)).toBe(0);

    await expect.poll(() => mailsTo(user.email)[0]?.html).toContain("&lt;b&gt;go on");
    await expect
      .poll(() => mailsTo(operator.email).filter(({ subject }) => subject.includes("inbox")))
      .toHaveLength(1);

    expect((await operator.call(admin.getWaiting)).threads).toBe(0);
    await write(user, "Thanks");
    expect((await operator.call(admin.getWaiting)).threads).toBe(1);
  });

  test("the identity names the user and their plan, and its hash serves nobody else", async () => {
    const [user, other] = await Promise.all([
      quickPerson(server, "student_04_2025"),
      quickPerson(server),
    ]);
    const { identity } = await user.call(support.getSupportState);

    expect(identity).toMatchObject({
      name: "Test User",
      email: user.email,
      attributes: { "Subscription Type": "Student" },
    });
    expect((await server.visitor().call(support.getSupportState)).identity).toBeNull();

    await write(user, "Mine", identity.hash);
    await expect(write(other, "Not mine", identity.hash)).rejects.toMatchObject({ status: 401 });
    expect([await texts(user), await texts(other)]).toEqual([["Mine"], []]);
  });

  test("a visitor's thread belongs to their browser, whatever address they give", async () => {
    const user = await quickPerson(server);
    await write(user, "Private");

    const body = {
      name: "A visitor",
      email: user.email,
      message: "May I join?",
      website: "https://example.test",
    };
    const sent = await server.visitor().send(support.applyAsAffiliate, { body });
    const visitor = clientFor(server.url, { cookie: sent.headers.get("set-cookie").split(";")[0] });

    await write(visitor, "Soon?");
    await replyTo(user.email, "Yes.");
    expect(await texts(visitor)).toEqual([
      "Yes.",
      "Soon?",
      "May I join?\n\nWebsite: https://example.test",
    ]);
    expect(await unread(visitor)).toBe(1);
    expect([await texts(user), await texts(server.visitor())]).toEqual([["Private"], []]);
  });

  test.for([
    ["How do I delete my account?", "your-data"],
    ["zot", "import"],
    ["CITING in bibliographies", "cite"],
    ["forgot password", "account"],
    ["promo code", "plans"],
    ["redeem a license", "plans"],
    ["student discount", "plans"],
    ["receipt", "plans"],
    ["xylophone", undefined],
  ])("the help answers %j with %s", async ([query, slug]) => {
    const { items } = await server.visitor().call(support.listHelpArticles);
    expect(searchArticles(items, query)[0]?.slug).toBe(slug);
  });
});

test("a testimonial is public only in the words that an admin approved", async () => {
  const user = await quickPerson(server);
  const send = (text) =>
    user.call(support.sendTestimonial, { body: { name: "T. User", role: "", text } });
  const shown = async () => (await approvedTestimonials(server.db)).map(({ text }) => text);

  await send("It keeps my pages.");
  expect(await shown()).toEqual([]);

  const [{ id }] = (await operator.call(admin.listSentTestimonials)).items;
  const approve = () =>
    operator.call(admin.reviewTestimonial, { params: { id }, body: { status: "approved" } });
  await approve();
  expect(await shown()).toEqual(["It keeps my pages."]);

  await send("Something else.");
  await expect(approve()).rejects.toMatchObject({ status: 404 });
  expect(await shown()).toEqual([]);
});
