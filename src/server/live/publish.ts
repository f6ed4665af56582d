import { sql, type Expression } from "kysely";
import type { Db } from "@/server/db/connection";

export const CHANNEL = "ibidem";

/** Carries `{ userId }` when a user loses a session or a role, so that their sockets are checked at once. */
export const ACCESS_TOPIC = "access";

/** Says that this session or bearer token has ended, so that what it opened ends too. */
export const endOf = (credentialId: string): string => `ended:${credentialId}`;

/** Tells every process, once the transaction commits. The message must stay under 8 kB. */
export async function publish(db: Db, topic: string, message: unknown): Promise<void> {
  await sql`select pg_notify(${CHANNEL}, ${JSON.stringify({ topic, message })})`.execute(db);
}

/**
 * Has these users' open screens fetch again whatever lies at or under the API paths given. A `*`
 * stands for any one segment, and a closing slash leaves out what lies under the path.
 * `users` is a list of ids, or a query for them.
 */
export async function announce(
  db: Db,
  users: string[] | Expression<{ userId: string }>,
  paths: string[],
): Promise<void> {
  const audience = Array.isArray(users) ? sql`unnest(${users}::uuid[])` : users;

  await sql`
    select pg_notify(${CHANNEL}, json_build_object('topic', 'user:' || user_id, 'message', ${paths}::text[])::text)
    from ${audience} as audience (user_id)
  `.execute(db);
}
