import { sql, type Selectable } from "kysely";
import type { ChatSettings } from "@/lib/assistant/chat";
import { AppError } from "@/lib/errors/app-error";
import type { Db } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { announce } from "@/server/live/publish";
import { requireScope } from "@/server/search/access";

export type ChatRow = Selectable<Tables["chats"]>;

/** The connected files as they are today: a merged one by its survivor, a deleted one not at all. */
const CURRENT_FILE_IDS = sql<string[]>`array(
  select files.id from unnest(file_ids) with ordinality as connected (id, place)
  join files on files.id = current_file_id(connected.id)
  group by files.id order by min(place)
)`;

/** A chat is its owner's alone. To anyone else it is not found or, once shared, not theirs to use. */
export async function requireChat(db: Db, user: { id: string }, chatId: string): Promise<ChatRow> {
  const { currentFileIds, ...chat } = await db
    .selectFrom("chats")
    .selectAll()
    .select(CURRENT_FILE_IDS.as("currentFileIds"))
    .where("id", "=", chatId)
    .where((where) => where("userId", "=", user.id).or("shareToken", "is not", null))
    .executeTakeFirstOrThrow(() => new AppError("chatbot_not_found"));
  if (chat.userId !== user.id) throw new AppError("no_chatbot_permission");

  return { ...chat, fileIds: currentFileIds };
}

/** Checks that the user may see all that is newly connected. What was connected before may stay. */
export async function requireConnectable(
  db: Db,
  userId: string,
  changes: Partial<ChatSettings>,
  before: Partial<ChatSettings> = {},
): Promise<void> {
  function added(idsOf: (chat: Partial<ChatSettings>) => string[] | undefined): string[] {
    const known = new Set(idsOf(before));
    return (idsOf(changes) ?? []).filter((id) => !known.has(id));
  }

  const scope = {
    fileIds: added((chat) => chat.fileIds),
    folderIds: [...added((chat) => chat.folderIds), ...added((chat) => chat.filters?.folderIds)],
    libraryIds: added((chat) => chat.libraryIds),
  };
  await requireScope(db, { id: userId }, scope);
}

/** Checks that an id names a file or a document that the user may see. */
export async function requireBeside(db: Db, userId: string, id: string): Promise<void> {
  const { rows } = await sql`
    select from document_roles where document_id = ${id} and user_id = ${userId}
    union all
    select from files join library_roles using (library_id) where id = ${id} and user_id = ${userId}
  `.execute(db);

  if (rows.length === 0) throw new AppError("not_found");
}

/** Has the owner's open screens fetch a chat, its messages and the list of chats again. */
export function announceChat(db: Db, chat: Pick<ChatRow, "id" | "userId">): Promise<void> {
  return announce(db, [chat.userId], ["/chats/", `/chats/${chat.id}`]);
}
