import { hash, verify } from "@node-rs/argon2";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Rate } from "@/server/http/rate-limits";
import { randomToken } from "@/server/secrets";

export interface Credentials {
  email: string;
  password: string;
}

/** The user whose password this is, if any. Failures count against the rate limits. */
export async function checkPassword(
  context: Context,
  address: string,
  { email, password }: Credentials,
): Promise<{ id: string; verifiedAt: string | null } | null> {
  // Counted first and refunded on success, so that guesses made all at once cannot slip through.
  const counts: [Rate, string][] = [
    ["failedSignInsPerEmailAndAddress", `${email} ${address}`],
    ["failedSignInsPerAddress", address],
    ["failedSignInsPerEmail", email],
  ];
  for (const [rate, who] of counts) await context.rates.spend(rate, who);

  const user = await context.db
    .selectFrom("users")
    .select(["id", "verifiedAt", "passwordHash"])
    .where("email", "=", email)
    .executeTakeFirst();

  // An unknown email takes as long as a wrong password.
  const expected =
    user?.passwordHash ?? (await context.shared("decoy-password", () => hash(randomToken())));
  if (!(await verify(expected, password)) || !user) return null;

  await Promise.all(counts.map(([rate, who]) => context.rates.refund(rate, who)));
  return { id: user.id, verifiedAt: user.verifiedAt };
}

/** For a step too grave to rest on the session alone. */
export async function requirePassword(
  context: Context,
  { email }: { email: string },
  address: string,
  password: string,
): Promise<void> {
  if (!(await checkPassword(context, address, { email, password })))
    throw new AppError("wrong_own_password", { field: "password" });
}
