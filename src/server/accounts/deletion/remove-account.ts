import { sql } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import { endSessions } from "@/server/accounts/sessions";
import { closeBilling } from "@/server/billing/account-changes";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { publishNews } from "@/server/writer/log";
import { sharedHoldingsOf } from "./shared-holdings";
import { unsignWork } from "./unsign";

async function requireNothingShared(db: Db, userId: string): Promise<void> {
  if ((await sharedHoldingsOf(db, userId)).length > 0) throw new AppError("account_still_shares");
}

/** From here on, nobody can join what the user owns, or hand them anything. Gives their documents' ids. */
async function lockHoldings(trx: Trx, userId: string): Promise<string[]> {
  const lockOwned = (table: "libraries" | "documents"): Promise<{ id: string }[]> =>
    trx.selectFrom(table).select("id").where("ownerId", "=", userId).forUpdate().execute();

  await trx.selectFrom("users").select("id").where("id", "=", userId).forUpdate().execute();
  await lockOwned("libraries");
  return (await lockOwned("documents")).map(({ id }) => id);
}

/** What names the user by their address, or would outlive them for no one's sake. */
async function removeLoose(trx: Trx, { id, email }: Caller): Promise<void> {
  await trx.deleteFrom("invitations").where("email", "=", email).execute();
  await trx.deleteFrom("supportThreads").where("visitorEmail", "=", email).execute();
  await trx.updateTable("licenses").set({ email: null }).where("userId", "=", id).execute();

  await sql`
    delete from citation_styles where owner_id = ${id} and not exists (
      select from documents where citation_style = citation_styles.id::text and documents.owner_id <> ${id}
    )
  `.execute(trx);
}

function announceToColleagues(trx: Trx, userId: string): Promise<void> {
  const libraries = trx.selectFrom("libraryRoles").select("libraryId").where("userId", "=", userId);
  return announce(
    trx,
    trx.selectFrom("libraryRoles").select("userId").where("libraryId", "in", libraries),
    ["/*"],
  );
}

/** Foreign keys take all that is the user's own, and the sweep then takes their bytes. */
export async function removeAccount(context: Context, user: Caller): Promise<void> {
  await requireNothingShared(context.db, user.id);
  await closeBilling(context, user.id);

  await transact(context.db, async (trx) => {
    const documentIds = await lockHoldings(trx, user.id);
    await requireNothingShared(trx, user.id);

    await unsignWork(trx, user);
    await removeLoose(trx, user);

    await announceToColleagues(trx, user.id);
    for (const id of documentIds) await publishNews(trx, id, { kind: "access" });

    await endSessions(trx, user.id);
    // Left to the cascade, each of their files would first be rewritten to forget who added it.
    await trx.deleteFrom("libraries").where("ownerId", "=", user.id).execute();
    await trx.deleteFrom("users").where("id", "=", user.id).execute();
  });
}
