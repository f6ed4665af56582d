import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** Over all of a file's attachments. */
export async function countPassages(db: Db, fileId: string): Promise<number> {
  const { count } = await db
    .selectFrom("attachments")
    .innerJoin("attachmentTerms", "attachmentId", "attachments.id")
    .select(sql<number>`coalesce(sum(passage_count), 0)`.as("count"))
    .where("fileId", "=", fileId)
    .executeTakeFirstOrThrow();

  return count;
}
