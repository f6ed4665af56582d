import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

export async function up(db: Db): Promise<void> {
  await sql`
    create table imported_entries (
      file_id uuid not null references files on delete cascade,
      digest text collate "C" not null,
      primary key (file_id, digest)
    );
    create index on imported_entries (digest);
  `.execute(db);
}
