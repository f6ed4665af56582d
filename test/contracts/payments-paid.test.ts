import { once } from "node:events";
import { createServer } from "node:http";
import { buffer } from "node:stream/consumers";
import { beforeAll, describe, expect, test, vi } from "vitest";
import { dropDatabase, ensureDatabase, findPostgres } from "@dev/postgres";
import { pay } from "@test/support/billing";
import { newSiteName } from "@test/support/leftovers";
import { patient, services, servicesWith } from "./services";

const { SERVICES_MODULE, EVENTS_PORT } = process.env;
const TIME_TO_PAY_MS = 300_000;

const customer = () => ({ id: crypto.randomUUID(), email: "buyer@example.test" });
const buyer = customer();
const posts = [];
let payments;

/** Keeps what the service posts, as the app's `/billing/events` would get it. */
async function listenForEvents() {
  const server = createServer(async (request, response) => {
    posts.push({ headers: new Headers(request.headers), body: await buffer(request) });
    response.end();
  });

  await once(server.listen(Number(EVENTS_PORT ?? 0), "127.0.0.1"), "listening");
  return server;
}

/** Has a checkout paid, and gives the event that says so, with the post that brought it. */
async function paid(priceId, quantity) {
  const returnUrl = "https://ibidem.example/app";
  const url = await payments.checkout({ customer: buyer, priceId, quantity, returnUrl }, patient);

  if (SERVICES_MODULE) console.log(`Pay with a test card at ${url}`);
  else await pay({ url });

  async function findEvent() {
    for (const post of posts) {
      const event = (await payments.readEvents(post, patient))?.find(
        (sale) => sale.priceId === priceId && ["paid", "active"].includes(sale.status),
      );
      if (event) return { event, post };
    }
  }

  return vi.waitUntil(findEvent, { timeout: TIME_TO_PAY_MS, interval: 500 });
}

const canPay = services.payments && (!SERVICES_MODULE || EVENTS_PORT);

describe.runIf(canPay)("the payment service, once it is paid,", () => {
  let subscribed;

  beforeAll(async () => {
    const [listener, postgres] = [await listenForEvents(), await findPostgres()];
    const name = newSiteName();

    ({ payments } = await servicesWith({
      appUrl: `http://127.0.0.1:${listener.address().port}`,
      databaseUrl: await ensureDatabase(postgres, name),
    }));

    return async () => {
      listener.close();
      await dropDatabase(postgres, name);
    };
  });

  beforeAll(async () => void (subscribed = await paid("team_monthly", 3)), TIME_TO_PAY_MS);

  test("reports a subscription, and says the same when asked", async () => {
    const { revision, ...state } = subscribed.event;

    expect(state).toMatchObject({
      kind: "subscription",
      customerId: buyer.id,
      quantity: 3,
      cancelAtPeriodEnd: false,
    });
    expect(Number.isSafeInteger(revision)).toBe(true);
    expect(Date.parse(state.periodEndsAt)).toBeGreaterThan(Date.now());
    expect(await payments.subscription(state.id, patient)).toMatchObject(state);
  });

  test("reports a purchase", { timeout: TIME_TO_PAY_MS }, async () => {
    const { event } = await paid("credits", 2);

    expect(event).toMatchObject({ kind: "purchase", customerId: buyer.id, quantity: 2 });
    expect(event.id).not.toBe(subscribed.event.id);
  });

  test("reads no event whose body was changed, or whose signature is gone", async () => {
    const { headers, body } = subscribed.post;
    const changed = Buffer.concat([body, Buffer.from(" ")]);

    expect(await payments.readEvents({ headers, body: changed }, patient)).toBeNull();
    expect(await payments.readEvents({ headers: new Headers(), body }, patient)).toBeNull();
  });

  test.for([
    ["changes its seats", { quantity: 5 }],
    ["changes its plan and period", { priceId: "unlimited_yearly", quantity: 1 }],
    ["stops its renewal", { cancelAtPeriodEnd: true }],
    ["renews it after all", { cancelAtPeriodEnd: false }],
    ["hands it to another customer", { customer: customer(), cancelAtPeriodEnd: true }],
  ])("%s and nothing else, under a later revision", async ([, change]) => {
    const { id } = subscribed.event;
    const { customer: payer = buyer, ...terms } = change;
    const before = await payments.subscription(id, patient);
    const { revision, ...after } = await payments.change(id, change, patient);

    expect(revision).toBeGreaterThan(before.revision);
    expect({ ...after, revision: before.revision, periodEndsAt: before.periodEndsAt }).toEqual({
      ...before,
      ...terms,
      customerId: payer.id,
    });
    expect(await payments.subscription(id, patient)).toMatchObject(after);
  });

  test("lets no event that comes late pass for news", async () => {
    const now = await payments.subscription(subscribed.event.id, patient);
    const late = (await payments.readEvents(subscribed.post, patient)).find(
      ({ id }) => id === now.id,
    );

    // An adapter may give the state that was posted, or fetch the present one.
    expect(late.priceId).toBe(late.revision < now.revision ? "team_monthly" : now.priceId);
  });

  test("fails for an unknown subscription, and once its signal is aborted", async () => {
    const [{ id }, aborted] = [subscribed.event, AbortSignal.abort()];

    await expect(payments.subscription("unknown", patient)).rejects.toThrow();
    await expect(payments.subscription(id, aborted)).rejects.toThrow();
    await expect(payments.change(id, { quantity: 1 }, aborted)).rejects.toThrow();
  });
});
