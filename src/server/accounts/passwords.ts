import { hash } from "@node-rs/argon2";
import { sql } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { Caller } from "@/server/http/caller";
import { checkPassword } from "./credentials";
import { mailToken, redeemToken } from "./mailed-tokens";
import { endSessions } from "./sessions";

async function setPassword(
  trx: Trx,
  userId: string,
  password: string,
  keptSession?: string,
): Promise<void> {
  // A reset link proves the address as well as a verification link does.
  await trx
    .updateTable("users")
    .set({ passwordHash: await hash(password), verifiedAt: sql`coalesce(verified_at, now())` })
    .where("id", "=", userId)
    .execute();
  await trx.deleteFrom("mailedTokens").where("userId", "=", userId).execute();
  await endSessions(trx, userId, { except: keptSession });
}

/** Does nothing for an address that has no account, and does not say so. */
export async function mailResetLink(
  context: Context,
  address: string,
  email: string,
): Promise<void> {
  const user = await context.db
    .selectFrom("users")
    .select(["id", "email"])
    .where("email", "=", email)
    .executeTakeFirst();
  if (user) await mailToken(context, address, user, "reset");
}

export async function resetByToken(
  { db }: Context,
  token: string,
  password: string,
): Promise<void> {
  await transact(db, async (trx) => {
    const { userId } = await redeemToken(trx, token, "reset");
    await setPassword(trx, userId, password);
  });
}

export async function replacePassword(
  context: Context,
  caller: Caller,
  address: string,
  change: { oldPassword: string; password: string },
): Promise<void> {
  if (
    !(await checkPassword(context, address, { email: caller.email, password: change.oldPassword }))
  ) {
    throw new AppError("wrong_old_password", { field: "oldPassword" });
  }

  await transact(context.db, (trx) =>
    setPassword(trx, caller.id, change.password, caller.sessionId),
  );
}
