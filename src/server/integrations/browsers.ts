import type { List } from "@/lib/api/fields";
import { AppError } from "@/lib/errors/app-error";
import type { ConnectedBrowser } from "@/lib/integrations/browser";
import type { Db } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import { transact } from "@/server/db/transactions";
import { NOW, secondsFromNow } from "@/server/db/values";
import { hashToken, randomToken } from "@/server/secrets";
import { issueToken } from "./tokens";

const APPROVAL_LIFE_S = 5 * 60;

/** Gives a code that works once, soon, and only with the secret behind `challenge`. */
export async function approve(
  db: Db,
  userId: string,
  { name, challenge }: { name: string; challenge: string },
): Promise<string> {
  const code = randomToken();
  const expiresAt = secondsFromNow(APPROVAL_LIFE_S);

  await db.deleteFrom("browserApprovals").where("expiresAt", "<", NOW).execute();
  await db
    .insertInto("browserApprovals")
    .values({ codeHash: hashToken(code), challenge, userId, name, expiresAt })
    .execute();

  return code;
}

export function redeemApproval(
  db: Db,
  { code, verifier }: { code: string; verifier: string },
): Promise<string> {
  return transact(db, async (trx) => {
    const approval = await trx
      .deleteFrom("browserApprovals")
      .where((where) => where.and({ codeHash: hashToken(code), challenge: hashToken(verifier) }))
      .where("expiresAt", ">", NOW)
      .returning(["userId", "name"])
      .executeTakeFirstOrThrow(() => new AppError("approval_expired"));

    return (await issueToken(trx, { ...approval, scope: "extension" })).token;
  });
}

export function browsersOf(
  db: Db,
  userId: string,
  paging: Paging,
): Promise<List<ConnectedBrowser>> {
  const browsers = db
    .selectFrom("bearerTokens")
    .select(["id", "name", "createdAt", "lastUsedAt"])
    .where((where) => where.and({ userId, scope: "extension" }));

  return newestFirst(db, browsers, paging);
}
