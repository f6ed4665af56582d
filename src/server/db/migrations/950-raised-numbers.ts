import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

export async function up(db: Db): Promise<void> {
  await sql`alter table attachment_texts add raised jsonb not null default '[]'`.execute(db);
}
