import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { secondsFromNow } from "@/server/db/values";
import { SESSION_IDLE_S } from "@/server/http/caller";
import { ACCESS_TOPIC, endOf, publish } from "@/server/live/publish";
import { hashToken, randomToken } from "@/server/secrets";
import { checkPassword, type Credentials } from "./credentials";

export async function startSession(
  context: Context,
  address: string,
  credentials: Credentials,
  userAgent: string,
): Promise<{ userId: string; token: string }> {
  const user = await checkPassword(context, address, credentials);
  if (!user) throw new AppError("wrong_password");
  if (!user.verifiedAt) throw new AppError("email_not_verified");

  const token = randomToken();
  await context.db
    .insertInto("sessions")
    .values({
      userId: user.id,
      tokenHash: hashToken(token),
      userAgent: userAgent.slice(0, 400),
      expiresAt: secondsFromNow(SESSION_IDLE_S),
    })
    .execute();

  return { userId: user.id, token };
}

/** Ends a user's sessions: all, all but one, or only one. */
export async function endSessions(
  db: Db,
  userId: string,
  which: { only?: string; except?: string } = {},
): Promise<void> {
  let ending = db.deleteFrom("sessions").where("userId", "=", userId);
  if (which.only) ending = ending.where("id", "=", which.only);
  if (which.except) ending = ending.where("id", "<>", which.except);

  for (const { id } of await ending.returning("id").execute()) await publish(db, endOf(id), {});
  await publish(db, ACCESS_TOPIC, { userId });
}
