import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

export async function up(db: Db): Promise<void> {
  await sql`alter table imports add column limit_met jsonb`.execute(db);
}
