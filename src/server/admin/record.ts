import type { AdminAction } from "@/lib/admin/overview";
import type { List } from "@/lib/api/fields";
import type { Db, Trx } from "@/server/db/connection";
import { newestFirst } from "@/server/db/newest-first";
import type { Paging } from "@/server/db/paging";
import { transact } from "@/server/db/transactions";
import { announceToAdmins } from "@/server/site-admins";

export interface Admin {
  id: string;
  email: string;
}

/** `description` never names the user, so that nothing of them stays once their account is deleted. */
export async function recordAction(
  db: Db,
  admin: Admin | null,
  description: string,
  userId: string | null = null,
): Promise<void> {
  await db
    .insertInto("adminActions")
    .values({ adminEmail: admin?.email, description, userId })
    .execute();
  await announceToAdmins(db);
}

type Recorder = (description: string, userId?: string | null) => Promise<void>;

/** Runs an admin's action so that it and its line in the record commit together. */
export function onRecord<Result>(
  db: Db,
  admin: Admin,
  act: (trx: Trx, record: Recorder) => Promise<Result>,
): Promise<Result> {
  return transact(db, (trx) =>
    act(trx, (description, userId) => recordAction(trx, admin, description, userId)),
  );
}

export function recordedActions(db: Db, paging: Paging): Promise<List<AdminAction>> {
  const actions = db
    .selectFrom("adminActions")
    .leftJoin("users", "users.id", "userId")
    .select([
      "adminActions.id",
      "adminEmail",
      "description",
      "email as userEmail",
      "adminActions.createdAt",
    ]);

  return newestFirst(db, actions, paging);
}
