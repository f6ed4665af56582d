import { sql } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import type { Subject } from "@/lib/sharing/kinds";
import { atLeast, type Role } from "@/lib/sharing/roles";
import { lockPlans } from "@/server/billing/plans";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { ACCESS_TOPIC, announce, publish } from "@/server/live/publish";

/** Where each kind keeps its owner and members. */
export const STORES = {
  library: {
    table: sql.table("libraries"),
    members: sql.table("library_members"),
    roles: sql.table("library_roles"),
    key: sql.ref("library_id"),
    path: "/libraries",
    missing: "library_not_found",
    refused: "no_library_permission",
  },
  document: {
    table: sql.table("documents"),
    members: sql.table("document_members"),
    roles: sql.table("document_roles"),
    key: sql.ref("document_id"),
    path: "/documents",
    missing: "document_not_found",
    refused: "no_document_permission",
  },
  organization: {
    table: sql.table("organizations"),
    members: sql.table("organization_members"),
    roles: sql.table("organization_roles"),
    key: sql.ref("organization_id"),
    path: "/organizations",
    missing: "organization_not_found",
    refused: "no_organization_permission",
  },
} as const;

export async function roleIn(
  db: Db,
  { kind, id }: Subject,
  userId: string,
): Promise<Role | undefined> {
  const { roles, key } = STORES[kind];
  const { rows } = await sql<{ role: Role }>`
    select role from ${roles} where ${key} = ${id} and user_id = ${userId}
  `.execute(db);

  return rows.at(0)?.role;
}

/** Only membership counts here: a link that opens a document gives no say over its members. */
export async function requireRole(
  db: Db,
  user: { id: string },
  subject: Subject,
  needed: Role,
): Promise<void> {
  const role = await roleIn(db, subject, user.id);

  if (!role) throw new AppError(STORES[subject.kind].missing);
  if (!atLeast(role, needed)) throw new AppError(STORES[subject.kind].refused);
}

/** Authorises and runs a change of who has access. They go one at a time, so none acts on a role just lost. */
export function changeSharing<Result>(
  db: Db,
  user: { id: string },
  subject: Subject,
  needed: Role | null,
  change: (trx: Trx) => Promise<Result>,
): Promise<Result> {
  const { roles, key, path } = STORES[subject.kind];

  return transact(db, async (trx) => {
    await sql`select pg_advisory_xact_lock(hashtextextended(${`sharing:${subject.id}`}, 0))`.execute(
      trx,
    );
    if (subject.kind === "organization") await lockPlans(trx);
    if (needed) await requireRole(trx, user, subject, needed);

    const result = await change(trx);

    const everyone = sql<{
      userId: string;
    }>`(select user_id from ${roles} where ${key} = ${subject.id})`;
    await announce(trx, everyone, [`${path}/`, `${path}/${subject.id}`]);
    return result;
  });
}

/** Has a user's screens and sockets follow their new standing at once. */
export async function announceAccess(trx: Trx, userId: string): Promise<void> {
  await announce(trx, [userId], ["/*"]);
  await publish(trx, ACCESS_TOPIC, { userId });
}
