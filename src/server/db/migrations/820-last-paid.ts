import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

export async function up(db: Db): Promise<void> {
  await sql`
    alter table users add column last_paid_at timestamptz(3);

    update users set last_paid_at = paid.at
    from (
      select user_id, max(created_at) as at
      from (select user_id, created_at from purchases union all select user_id, created_at from subscriptions) sales
      group by user_id
    ) paid
    where paid.user_id = users.id;
  `.execute(db);
}
