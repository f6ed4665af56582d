import { AppError } from "@/lib/errors/app-error";
import { requireEmailChange } from "@/server/billing/account-changes";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { NOW } from "@/server/db/values";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { queueLetter } from "@/server/mail/queued-letter";
import { requirePassword } from "./credentials";
import { mailToken, redeemToken } from "./mailed-tokens";

async function requireAllowed(db: Db, userId: string, email: string): Promise<void> {
  await requireEmailChange(db, userId, email);

  const holder = await db
    .selectFrom("users")
    .select("id")
    .where("email", "=", email)
    .where("verifiedAt", "is not", null)
    .executeTakeFirst();
  if (holder) throw new AppError("email_in_use", { field: "email" });
}

export async function awaitedEmailOf(db: Db, userId: string): Promise<string | null> {
  const token = await db
    .selectFrom("mailedTokens")
    .select("sentTo")
    .where((where) => where.and({ userId, purpose: "change_email" }))
    .where("expiresAt", ">", NOW)
    .executeTakeFirst();

  return token?.sentTo ?? null;
}

export async function dropEmailChange(db: Db, userId: string): Promise<void> {
  await db
    .deleteFrom("mailedTokens")
    .where((where) => where.and({ userId, purpose: "change_email" }))
    .execute();
}

export async function startEmailChange(
  context: Context,
  caller: Caller,
  address: string,
  { email, password }: { email: string; password: string },
): Promise<void> {
  await requirePassword(context, caller, address, password);
  await requireAllowed(context.db, caller.id, email);

  // An earlier link may have gone to a mistyped address.
  await dropEmailChange(context.db, caller.id);
  await mailToken(context, caller.id, { id: caller.id, email }, "change_email");
}

/** Gives the new address. The old one is told, in case its owner did not ask for this. */
export function finishEmailChange(db: Db, token: string): Promise<string> {
  return transact(db, async (trx) => {
    const { userId, sentTo: email } = await redeemToken(trx, token, "change_email");
    const old = await trx
      .selectFrom("users")
      .select("email")
      .where("id", "=", userId)
      .forUpdate()
      .executeTakeFirstOrThrow();

    // A sign-up that was never verified holds no work, and gives way to whoever proves the address.
    await trx
      .deleteFrom("users")
      .where("email", "=", email)
      .where("verifiedAt", "is", null)
      .execute();
    await requireAllowed(trx, userId, email);

    await trx.updateTable("users").set({ email }).where("id", "=", userId).execute();
    // A reset link in the old mailbox must stop working.
    await trx.deleteFrom("mailedTokens").where("userId", "=", userId).execute();

    await announce(trx, [userId], ["/*"]);
    await queueLetter(trx, userId, {
      to: old.email,
      subject: "Your Ibidem email was changed",
      paragraphs: [
        `Your account now signs in as ${email}.`,
        "If you did not do this, tell us at once.",
      ],
      action: { label: "Contact us", path: "/contact" },
    });
    return email;
  });
}
