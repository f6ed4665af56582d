import { sql } from "kysely";
import * as v from "valibot";
import { Id, Timestamp, type List } from "@/lib/api/fields";
import { AppError } from "@/lib/errors/app-error";
import type { Remark } from "@/lib/writer/formats/fair-copy";
import type { Content } from "@/lib/writer/schema";
import { readShared } from "@/lib/writer/shared-text";
import type { Thread } from "@/lib/writer/thread";
import { placeThread } from "@/lib/writer/thread-anchors";
import type { Db } from "@/server/db/connection";
import { readCursor, toList, type Paging } from "@/server/db/paging";
import { loadShared } from "./content";

function selectThreads(db: Db, documentId: string) {
  return db
    .selectFrom("documentThreads")
    .select(["id", "anchor", "quote", "resolvedAt", "createdAt"])
    .where("documentId", "=", documentId)
    .orderBy("createdAt")
    .orderBy("id");
}

async function withComments(db: Db, rows: Omit<Thread, "comments">[]): Promise<Thread[]> {
  const threads = new Map<string, Thread>(rows.map((row) => [row.id, { ...row, comments: [] }]));

  const comments = await db
    .selectFrom("documentComments as comment")
    .leftJoin("users", "users.id", "comment.userId")
    .select([
      "comment.id",
      "threadId",
      "userId as authorId",
      "text",
      "comment.createdAt",
      "editedAt",
    ])
    .select(
      sql<string | null>`coalesce(trim(users.first || ' ' || users.last), author_name)`.as(
        "authorName",
      ),
    )
    .where(sql<boolean>`thread_id = any(${[...threads.keys()]})`)
    .orderBy("position")
    .execute();

  for (const { threadId, ...comment } of comments) threads.get(threadId)!.comments.push(comment);
  return [...threads.values()];
}

export async function threadsIn(
  db: Db,
  documentId: string,
  { limit, cursor }: Paging,
): Promise<List<Thread>> {
  const after = readCursor(cursor, v.tuple([Timestamp, Id]));
  let query = selectThreads(db, documentId).limit(limit + 1);
  if (after) query = query.where(sql<boolean>`(created_at, id) > (${after[0]}, ${after[1]})`);

  return toList(await withComments(db, await query.execute()), limit, ({ createdAt, id }) => [
    createdAt,
    id,
  ]);
}

export async function readThread(db: Db, documentId: string, threadId: string): Promise<Thread> {
  const row = await selectThreads(db, documentId)
    .where("id", "=", threadId)
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  return (await withComments(db, [row]))[0];
}

/** A document with its threads in place. One whose words are gone stands, empty, at the start. */
export async function readAnnotated(
  db: Db,
  documentId: string,
): Promise<{ content: Content; threads: Remark[] }> {
  const text = readShared((await loadShared(db, documentId)).shared);
  const threads = await withComments(db, await selectThreads(db, documentId).execute());

  return {
    content: text.doc.toJSON(),
    threads: threads.map((thread) => ({
      ...(placeThread(text, thread) ?? { from: 1, to: 1 }),
      resolved: thread.resolvedAt !== null,
      comments: thread.comments.map(({ authorName, text, createdAt }) => ({
        authorName: authorName ?? "",
        text,
        createdAt,
      })),
    })),
  };
}
