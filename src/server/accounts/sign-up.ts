import { hash } from "@node-rs/argon2";
import { AppError } from "@/lib/errors/app-error";
import { startingOn } from "@/server/billing/plans";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import { NOW } from "@/server/db/values";
import { addLibrary } from "@/server/library/libraries";
import { findInvitation } from "@/server/sharing/open-invitations";
import { mailToken, redeemToken } from "./mailed-tokens";

export interface Applicant {
  first: string;
  last: string;
  email: string;
  password: string;
}

/** Makes an unverified account with its personal library, and gives its id. */
export async function createAccount(
  { db, settings }: Context,
  { password, ...person }: Applicant,
): Promise<string> {
  const passwordHash = await hash(password);

  return transact(db, async (trx) => {
    const { id } = await trx
      .insertInto("users")
      .values({ ...person, passwordHash, ...startingOn(settings.defaultPlan) })
      .onConflict((conflict) => conflict.column("email").doNothing())
      .returning("id")
      .executeTakeFirstOrThrow(() => new AppError("email_in_use", { field: "email" }));

    await addLibrary(trx, id, "My library", "personal");
    return id;
  });
}

async function maySignUp({ db, settings }: Context, email: string): Promise<boolean> {
  return (
    settings.signupDomains.length === 0 ||
    settings.signupDomains.includes(email.split("@")[1]) ||
    Boolean(await findInvitation(db, { email }))
  );
}

export async function register(
  context: Context,
  address: string,
  applicant: Applicant,
): Promise<void> {
  if (!(await maySignUp(context, applicant.email)))
    throw new AppError("signup_restricted", { field: "email" });

  const id = await createAccount(context, applicant);

  try {
    await mailToken(context, address, { id, email: applicant.email }, "verify");
  } catch (error) {
    // Otherwise a second try would be told that the email is in use.
    await context.db
      .deleteFrom("users")
      .where("id", "=", id)
      .where("verifiedAt", "is", null)
      .execute();
    throw error;
  }
}

/** Does nothing for an address that has no unverified account, and does not say so. */
export async function mailVerificationAgain(
  context: Context,
  address: string,
  email: string,
): Promise<void> {
  const user = await context.db
    .selectFrom("users")
    .select(["id", "email"])
    .where("email", "=", email)
    .where("verifiedAt", "is", null)
    .executeTakeFirst();
  if (user) await mailToken(context, address, user, "verify");
}

/** Gives false when the account had been verified before. */
export async function confirmEmail({ db }: Context, token: string): Promise<boolean> {
  return transact(db, async (trx) => {
    const { userId } = await redeemToken(trx, token, "verify");
    const { numUpdatedRows } = await trx
      .updateTable("users")
      .set({ verifiedAt: NOW })
      .where("id", "=", userId)
      .where("verifiedAt", "is", null)
      .executeTakeFirst();

    return numUpdatedRows > 0;
  });
}
