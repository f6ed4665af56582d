import { sql, type SelectQueryBuilder } from "kysely";
import * as v from "valibot";
import { fullName } from "@/lib/accounts/account";
import { Id, type List } from "@/lib/api/fields";
import { AppError } from "@/lib/errors/app-error";
import type { FoundOrganization, JoinRequest } from "@/lib/organizations/organization";
import { workDomainOf } from "@/server/billing/mail-domains";
import { MEMBER_COUNT } from "@/server/billing/membership";
import { requireSeat, requireUnattached } from "@/server/billing/seats";
import type { Db } from "@/server/db/connection";
import { readCursor, toList, type Paging } from "@/server/db/paging";
import type { Tables } from "@/server/db/tables";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { queueLetter } from "@/server/mail/queued-letter";
import { writeRole } from "@/server/sharing/members";
import { asSubject, changeOrganization } from "./access";

const DASHBOARD = { label: "Open the team dashboard", path: "/app/organization" };

/** Only a verified address can sign in, so a caller's domain is proven. */
function findableBy(
  db: Db,
  user: Caller,
): SelectQueryBuilder<Tables, "organizations", FoundOrganization> {
  return db
    .selectFrom("organizations")
    .select([
      "id",
      "name",
      sql<string>`domain`.as("domain"),
      MEMBER_COUNT,
      sql<boolean>`exists (select from join_requests where organization_id = id and user_id = ${user.id})`.as(
        "hasAsked",
      ),
    ])
    .where("searchable", "=", true)
    .where("domain", "=", workDomainOf(user.email) ?? "");
}

export async function searchableOrganizations(
  db: Db,
  user: Caller,
  { limit, cursor }: Paging,
): Promise<List<FoundOrganization>> {
  const after = readCursor(cursor, v.tuple([v.string(), Id]));

  const rows = await findableBy(db, user)
    .$if(after !== undefined, (query) =>
      query.where(sql<boolean>`(name, id) > (${after![0]}, ${after![1]})`),
    )
    .orderBy("name")
    .orderBy("id")
    .limit(limit + 1)
    .execute();

  return toList(rows, limit, ({ name, id }) => [name, id]);
}

/** A full organization can still be asked: its owner may buy a seat. */
export function requestToJoin(db: Db, user: Caller, id: string): Promise<void> {
  return changeOrganization(db, user, id, null, async (trx) => {
    const { name, hasAsked } = await findableBy(trx, user)
      .where("id", "=", id)
      .executeTakeFirstOrThrow(() => new AppError("organization_not_found"));

    await requireUnattached(trx, user.id, user.id);
    if (hasAsked) return;

    await trx.insertInto("joinRequests").values({ organizationId: id, userId: user.id }).execute();

    const admins = await trx
      .selectFrom("organizationRoles")
      .innerJoin("users", "users.id", "userId")
      .select("email")
      .where("organizationId", "=", id)
      .where("role", "<>", "view")
      .execute();

    for (const { email } of admins) {
      await queueLetter(trx, user.id, {
        to: email,
        subject: `${fullName(user)} asks to join your organization`,
        paragraphs: [`${fullName(user)} (${user.email}) asks to join “${name}”.`],
        action: DASHBOARD,
      });
    }
  });
}

export function withdrawRequest(db: Db, user: Caller, id: string): Promise<void> {
  return changeOrganization(db, user, id, null, async (trx) => {
    await trx
      .deleteFrom("joinRequests")
      .where("organizationId", "=", id)
      .where("userId", "=", user.id)
      .returning("userId")
      .executeTakeFirstOrThrow(() => new AppError("request_not_found"));
  });
}

export async function requestsToJoin(
  db: Db,
  id: string,
  { limit, cursor }: Paging,
): Promise<List<JoinRequest>> {
  const rows = await db
    .selectFrom("joinRequests")
    .innerJoin("users", "users.id", "userId")
    .select(["userId", "first", "last", "email", "joinRequests.createdAt"])
    .where("organizationId", "=", id)
    .where("email", ">", readCursor(cursor, v.string()) ?? "")
    .orderBy("email")
    .limit(limit + 1)
    .execute();

  return toList(rows, limit, ({ email }) => email);
}

export function answerRequest(
  db: Db,
  admin: Caller,
  id: string,
  userId: string,
  accept: boolean,
): Promise<void> {
  return changeOrganization(db, admin, id, "admin", async (trx) => {
    const { email, name } = await trx
      .deleteFrom("joinRequests")
      .using(["users", "organizations"])
      .whereRef("users.id", "=", "userId")
      .whereRef("organizations.id", "=", "organizationId")
      .where("organizationId", "=", id)
      .where("userId", "=", userId)
      .returning(["email", "name"])
      .executeTakeFirstOrThrow(() => new AppError("request_not_found"));

    if (accept) {
      await requireSeat(trx, id, admin.id, userId);
      await writeRole(trx, asSubject(id), userId, "view");
    }

    const outcome = accept ? "accepted" : "declined";
    await announce(trx, [userId], ["/organizations"]);
    await queueLetter(trx, admin.id, {
      to: email,
      subject: `Your request to join was ${outcome}`,
      paragraphs: [`Your request to join “${name}” was ${outcome}.`],
      action: DASHBOARD,
    });
  });
}
