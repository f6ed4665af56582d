import { sql, type Insertable } from "kysely";
import * as v from "valibot";
import { Id, Timestamp, type List } from "@/lib/api/fields";
import { AppError } from "@/lib/errors/app-error";
import { reuseUnchanged } from "@/lib/writer/history/align";
import { parseContent } from "@/lib/writer/parse-content";
import type { Content } from "@/lib/writer/schema";
import { readShared } from "@/lib/writer/shared-text";
import type { Version } from "@/lib/writer/version";
import type { Db } from "@/server/db/connection";
import { readCursor, toList, type Paging } from "@/server/db/paging";
import type { Tables } from "@/server/db/tables";
import { transact } from "@/server/db/transactions";
import { secondsFromNow } from "@/server/db/values";
import { announceInDocument } from "./access";
import { changeContent, loadShared } from "./content";
import { packVersion, unpackVersion } from "./version-content";

const KEEP_ALL_S = 30 * 86_400;

function announceVersions(db: Db, documentId: string): Promise<void> {
  return announceInDocument(db, documentId, [`/documents/${documentId}/versions/`]);
}

export async function insertVersion(
  db: Db,
  version: Insertable<Tables["documentVersions"]>,
): Promise<string> {
  const { id } = await db
    .insertInto("documentVersions")
    .values(version)
    .returning("id")
    .executeTakeFirstOrThrow();

  await announceVersions(db, version.documentId);
  return id;
}

/** Of the old automatic versions that nobody named, keeps each day's last. */
export async function thinVersions(db: Db, documentId: string): Promise<void> {
  await sql`
    delete from document_versions where id in (
      select id from (
        select id, row_number() over (partition by created_at::date order by created_at desc) as place
        from document_versions
        where document_id = ${documentId} and kind = 'automatic' and name is null
          and created_at < ${secondsFromNow(-KEEP_ALL_S)}
      ) as old where place > 1
    )
  `.execute(db);
}

export async function versionsOf(
  db: Db,
  documentId: string,
  { limit, cursor }: Paging,
): Promise<List<Version>> {
  const after = readCursor(cursor, v.tuple([Timestamp, Id]));

  const rows = await db
    .selectFrom("documentVersions")
    .select(["id", "kind", "name", "wordCount", "createdAt"])
    .select(
      sql<string[]>`array(
        select trim(first || ' ' || last) from users where users.id = any(editor_ids) order by 1
      )`.as("editorNames"),
    )
    .where("documentId", "=", documentId)
    .$if(after !== undefined, (query) =>
      query.where(sql<boolean>`(created_at, id) < (${sql.join(after!)})`),
    )
    .orderBy("createdAt", "desc")
    .orderBy("id", "desc")
    .limit(limit + 1)
    .execute();

  return toList(rows, limit, ({ createdAt, id }) => [createdAt, id]);
}

export async function readVersion(db: Db, documentId: string, id: string): Promise<Content> {
  const { gzippedContent } = await db
    .selectFrom("documentVersions")
    .select("gzippedContent")
    .where((where) => where.and({ id, documentId }))
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  return unpackVersion(gzippedContent);
}

export async function keepVersion(
  db: Db,
  user: { id: string },
  documentId: string,
  name: string,
): Promise<string> {
  const { shared, updateId } = await loadShared(db, documentId);
  const packed = await packVersion(readShared(shared).doc);

  return insertVersion(db, {
    ...packed,
    documentId,
    updateId,
    name,
    kind: "named",
    editorIds: [user.id],
  });
}

export async function renameVersion(
  db: Db,
  documentId: string,
  id: string,
  name: string,
): Promise<void> {
  await db
    .updateTable("documentVersions")
    .set({ name })
    .where((where) => where.and({ id, documentId }))
    .returning("id")
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  await announceVersions(db, documentId);
}

/** Makes a version the current text, and gives the id of a new version that holds what it replaced. */
export async function bringBack(
  db: Db,
  user: { id: string },
  documentId: string,
  id: string,
): Promise<string> {
  const restored = parseContent(await readVersion(db, documentId, id));

  return transact(db, async (trx) => {
    const { doc, updateId } = await changeContent(trx, user, documentId, (current) =>
      reuseUnchanged(current, restored),
    );
    const packed = await packVersion(doc);

    return insertVersion(trx, {
      ...packed,
      documentId,
      updateId,
      kind: "before_restore",
      editorIds: [user.id],
    });
  });
}
