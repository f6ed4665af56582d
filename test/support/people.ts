import { randomBytes } from "node:crypto";
import { hashSync } from "@node-rs/argon2";
import type { PlanId } from "@/config/plans";
import { SESSION_COOKIE, type Account } from "@/lib/accounts/account";
import { getAccount, signIn, signUp, verifyEmail } from "@/lib/accounts/endpoints";
import { createClient } from "@/lib/api/client";
import { startingOn } from "@/server/billing/plans";
import type { Db } from "@/server/db/connection";
import { NOW, secondsFromNow } from "@/server/db/values";
import { SESSION_IDLE_S } from "@/server/http/caller";
import { hashToken, randomToken } from "@/server/secrets";
import type { Inbox } from "@dev/inbox";

export interface PersonOptions {
  first?: string;
  email?: string;
  /** Unlimited unless given. */
  plan?: PlanId;
  isAdmin?: boolean;
}

export type Client = ReturnType<typeof clientFor>;
export type Person = Awaited<ReturnType<typeof addPerson>>;

const hex = (bytes: number) => randomBytes(bytes).toString("hex");

/** Each client claims its own address, from the range kept for examples, so they share no rate limit. */
export function clientFor(url: string, extraHeaders: Record<string, string> = {}) {
  const headers = {
    origin: url,
    "x-forwarded-for": `2001:db8:${hex(2)}:${hex(2)}::1`,
    ...extraHeaders,
  };
  return { ...createClient(url, headers), headers };
}

export function tokenMailedTo(inbox: Inbox, email: string) {
  return new URL(inbox.mails.findLast((mail) => mail.to === email)!.link).searchParams.get(
    "token",
  )!;
}

export async function signInAs(
  url: string,
  { email, password }: { email: string; password: string },
) {
  const response = await clientFor(url).send(signIn, { body: { email, password } });
  const [cookie] = response.headers.get("set-cookie")!.split(";");
  const account: Account = await response.json();

  return { ...account, ...clientFor(url, { cookie }), cookie, password };
}

/** Everyone has the one password, since hashing it is slow by design. */
const password = hex(8);
const passwordHash = hashSync(password);

/** Signs up, verifies and signs in through the API. */
export async function signUpAs({ url, inbox }: { url: string; inbox: Inbox }, email: string) {
  const visitor = clientFor(url);

  await visitor.call(signUp, { body: { first: "Test", last: "User", email, password } });
  await visitor.call(verifyEmail, { body: { token: tokenMailedTo(inbox, email) } });
  return signInAs(url, { email, password });
}

/** Writes the rows that signing up, verifying and signing in would leave. */
export async function addPerson({ url, db }: { url: string; db: Db }, options: PersonOptions = {}) {
  const {
    first = "Test",
    email = `${hex(6)}@example.test`,
    plan = "unlimited_04_2025",
    isAdmin = false,
  } = options;
  const user = { first, last: "User", email, passwordHash, isAdmin, verifiedAt: NOW };
  const token = randomToken();

  await db.transaction().execute(async (trx) => {
    const { id } = await trx
      .insertInto("users")
      .values({ ...user, ...startingOn(plan) })
      .returning("id")
      .executeTakeFirstOrThrow();

    await trx
      .insertInto("libraries")
      .values({ ownerId: id, name: "My library", type: "personal" })
      .execute();
    await trx
      .insertInto("sessions")
      .values({
        userId: id,
        tokenHash: hashToken(token),
        userAgent: "",
        expiresAt: secondsFromNow(SESSION_IDLE_S),
      })
      .execute();
  });

  const cookie = `${SESSION_COOKIE}=${token}`;
  const client = clientFor(url, { cookie });

  return { ...(await client.call(getAccount)), ...client, cookie, password };
}
