import type { PlanId } from "@/config/plans";
import type { PriceId } from "@/config/prices";
import { getAccount } from "@/lib/accounts/endpoints";
import { redeemLicense, startCheckout } from "@/lib/billing/endpoints";
import { createLicenses } from "@/server/billing/licenses";
import { openBooks } from "@dev/stand-ins/payments/books";
import { postEvent } from "@dev/stand-ins/payments/signing";
import type { Client, Person } from "./people";
import type { Site } from "./site";

/** A new user who, unless given a plan, has bought nothing. */
export function quickPerson(site: Site, plan: PlanId = "free", domain = "example.test") {
  return site.person({ plan, email: `${crypto.randomUUID()}@${domain}` });
}

export const planOf = async (person: Client) => (await person.call(getAccount)).plan;

/** The code of the error that a call ends in, or "ok". */
export const outcome = (call: Promise<unknown>) =>
  call.then(
    () => "ok",
    (error) => error.code ?? error,
  );

/** How many of these calls end each way. */
export async function tally(calls: Promise<unknown>[]) {
  const counts = {};
  for (const end of await Promise.all(calls.map(outcome))) counts[end] = (counts[end] ?? 0) + 1;

  return counts;
}

/** A person's latest sale, as the stand-in payment service has it. */
export async function lastSale({ environment }: Site, { id }: Person) {
  return (await openBooks(environment.DATABASE_URL).find("customerId", id))[0];
}

/** Has the stand-in record a sale's new state, and report it. */
export async function report({ url, environment }: Site, sale) {
  await postEvent(
    { appUrl: url, secret: environment.APP_SECRET },
    await openBooks(environment.DATABASE_URL).record(sale),
  );
}

/** Presses Pay on the stand-in's checkout page. */
export async function pay({ url }: { url: string }) {
  const response = await fetch(url, { method: "POST", body: "order=Pay", redirect: "manual" });
  if (response.status !== 303) throw new Error(await response.text());
}

export async function buy(person: Client, priceId: PriceId, quantity = 1) {
  await pay(await person.call(startCheckout, { body: { priceId, quantity } }));
}

export async function newLicense({ db }: Site, plan: PlanId, email?: string) {
  return (await createLicenses(db, { plan, count: 1, email }))[0];
}

export async function license(site: Site, person: Client, plan: PlanId) {
  const made = await newLicense(site, plan);
  await person.call(redeemLicense, { body: made });
  return made;
}
