import { sql, type RawBuilder } from "kysely";
import type { ChatSettings } from "@/lib/assistant/chat";
import type { Research, UnreadFile } from "@/lib/assistant/message";
import type { IndexingStatus } from "@/lib/library/file";
import type { Db } from "@/server/db/connection";
import { isSelected, type Selection } from "@/server/search/scope";

type Connections = ChatSettings & { userId: string };

export const UNREAD_FILES_NAMED = 25;

const REASONS: Record<IndexingStatus, string> = {
  unindexed: "It has not been indexed.",
  indexing: "It is still being indexed.",
  failed: "Its indexing failed.",
  partially_indexed: "Only a part of it is indexed.",
  completed: "It has no text.",
};

export function selectionOf({ fileIds, folderIds, libraryIds, filters }: ChatSettings): Selection {
  return { scope: { fileIds, folderIds, libraryIds }, filters };
}

/** Holds for the rows of `files` that a chat may read at this moment. */
export function isConnected(chat: Connections): RawBuilder<boolean> {
  return isSelected({ id: chat.userId }, selectionOf(chat));
}

/** What counts against the plan's files in one chat. A reference without an attachment is free. */
export async function countConnected(db: Db, chat: Connections): Promise<number> {
  const { count } = await db
    .selectFrom("files")
    .select(db.fn.countAll<number>().as("count"))
    .where(isConnected(chat))
    .where("size", ">", 0)
    .executeTakeFirstOrThrow();

  return count;
}

type Counts = Pick<Research, "fileCount" | "unreadCount" | "unattachedCount">;

/** How many of a chat's files can be read, how many have nothing to read, and which fall short. */
export async function surveyFiles(
  db: Db,
  chat: Connections,
): Promise<Counts & Pick<Research, "unread">> {
  type Unread = Omit<UnreadFile, "reason"> & { status: IndexingStatus };

  const { rows } = await sql<Counts & { unread: Unread[] }>`
    with connected as (
      select files.id, files.name,
        min(indexing_status) filter (where is_primary) as status,
        coalesce(sum(passage_count), 0) > 0 as has_text
      from files
      left join attachments on attachments.file_id = files.id
      left join attachment_terms on attachment_id = attachments.id
      where ${isConnected(chat)}
      group by files.id
    ), unread as (
      select id as "fileId", name, status from connected
      where (status is not null and not has_text) or status = 'partially_indexed'
    )
    select
      (select count(*) from connected where has_text) as file_count,
      (select count(*) from unread) as unread_count,
      (select count(*) from connected where status is null) as unattached_count,
      (select coalesce(json_agg(named), '[]') from (
        select * from unread order by name limit ${UNREAD_FILES_NAMED}
      ) as named) as unread
  `.execute(db);

  const unread = rows[0].unread.map(({ status, ...file }) => ({
    ...file,
    reason: REASONS[status],
  }));
  return { ...rows[0], unread };
}
