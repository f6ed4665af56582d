import { sql, type RawBuilder } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import type { LibraryFile } from "@/lib/library/file";
import type { Db } from "@/server/db/connection";

type StoredFile = Omit<LibraryFile, `indexing${string}` | "pageCount">;

function isoText(column: string): RawBuilder<string> {
  return sql`to_char(${sql.ref(column)} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}

/** The server reads one JSON value in about half the time that it needs for these columns. */
const STORED_FILE = sql<StoredFile>`(
  select to_json(file) from (
    select files.id, files.library_id as "libraryId", role, name, citation_key as "citationKey",
      csl_item as "cslItem", guessed_fields as "guessedFields", tags, folder_ids as "folderIds", size,
      ${isoText("createdAt")} as "createdAt", ${isoText("trashedAt")} as "trashedAt",
      array(
        select attachment from (
          select id, name, format, size, is_primary as "isPrimary", indexing_status as "indexingStatus",
            indexing_message as "indexingMessage", indexing_progress as "indexingProgress",
            page_count as "pageCount"
          from attachments where file_id = files.id order by is_primary desc, created_at, id
        ) attachment
      ) as attachments
  ) file
)`;

/** Those of these files that the user may see, whole and in the order asked for. */
export async function describeFiles(
  db: Db,
  user: { id: string },
  fileIds: string[],
): Promise<LibraryFile[]> {
  if (fileIds.length === 0) return [];

  const { rows } = await sql<{ file: StoredFile }>`
    select ${STORED_FILE} as file
    from unnest(${[...new Set(fileIds)]}::uuid[]) with ordinality asked (file_id, place)
    join files on files.id = asked.file_id
    join library_roles on library_roles.library_id = files.library_id
    where user_id = ${user.id}
    order by place
  `.execute(db);

  return rows.map(({ file }) => {
    const primary = file.attachments.at(0);

    return Object.assign(file, {
      indexingStatus: primary?.indexingStatus ?? "unindexed",
      indexingMessage: primary?.indexingMessage ?? null,
      indexingProgress: primary?.indexingProgress ?? 0,
      pageCount: primary?.pageCount ?? null,
    });
  });
}

export async function describeFile(
  db: Db,
  user: { id: string },
  fileId: string,
): Promise<LibraryFile> {
  const [file] = await describeFiles(db, user, [fileId]);
  if (!file) throw new AppError("file_not_found");

  return file;
}
