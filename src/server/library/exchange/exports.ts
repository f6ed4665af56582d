import { Readable } from "node:stream";
import { sql } from "kysely";
import { EXPORT_FORMATS, type ExportFormat } from "@/lib/library/exchange/export-formats";
import { distinctPaths } from "@/lib/library/folder-names";
import { zipStream, type ZipPart } from "@/server/archives/write-zip";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { downloadResponse } from "@/server/http/download";
import { requireWithin } from "@/server/library/access";
import type { Task } from "@/server/pool/task";
import { blobPath } from "@/server/storage/blobs";
import type { run as writeExport } from "./tasks/write-export";

const WRITE_EXPORT: Task<typeof writeExport> = {
  module: "library/exchange/tasks/write-export",
  lane: "request",
  timeoutMs: 120_000,
};

interface Selection {
  format: ExportFormat;
  folderId?: string;
  fileIds?: string[];
}

const ATTACHMENTS = sql`(
  select coalesce(json_agg(json_build_object(
    'name', name, 'format', format, 'hash', blob_hash,
    'hasImportedMarks', exists (select from mark_imports where attachment_id = attachments.id),
    'labelCorrection', (select label_correction from attachment_texts where attachment_id = attachments.id),
    'annotations', (
      select coalesce(json_agg(json_build_object(
        'type', type, 'color', color, 'stroke', stroke, 'anchor', anchor - 'attachmentId',
        'comment', comment, 'createdAt', annotations.created_at,
        'authorName', coalesce(signature, first || ' ' || last)
      ) order by page, start), '[]')
      from annotations left join users on users.id = annotations.created_by
      where attachment_id = attachments.id and annotations.deleted_at is null
    )
  ) order by is_primary desc, created_at), '[]')
  from attachments where file_id = files.id
)`;

/** The path of each folder in the order of the tree: of all, or of one folder and those under it. */
async function folderPathsIn(
  db: Db,
  libraryId: string,
  folderId?: string,
): Promise<Map<string, string[]>> {
  const { rows } = await sql<{ id: string; parentId: string | null; name: string }>`
    with recursive tree as (
      select id, parent_id, name, array[position] as places from folders
      where library_id = ${libraryId} and ${folderId ? sql`id = ${folderId}` : sql`parent_id is null`}
      union all
      select folders.id, folders.parent_id, folders.name, places || position
      from folders join tree on folders.parent_id = tree.id
    )
    select id, parent_id, name from tree order by places
  `.execute(db);

  return distinctPaths(rows);
}

/** The text of a list, or the parts of a zip. The trash goes out only when its files are chosen. */
async function writeSelection(
  { db, pool, settings }: Context,
  libraryId: string,
  { format, folderId, fileIds }: Selection,
  folderPaths: Map<string, string[]>,
): Promise<string | ZipPart[]> {
  const { rows } = await sql<{ files: string }>`
    select coalesce(json_agg(json_build_object(
      'name', name, 'citationKey', citation_key, 'cslItem', csl_item, 'guessedFields', guessed_fields,
      'tags', tags, 'folderIds', folder_ids, 'createdAt', created_at,
      'attachments', ${format === "zip" ? ATTACHMENTS : sql`null`}
    ) order by created_at, ordinal), '[]')::text as files
    from files
    where library_id = ${libraryId} and ${fileIds ? sql`id = any(${fileIds})` : sql`trashed_at is null`}
      and ${folderId ? sql`folder_ids && ${[...folderPaths.keys()]}` : true}
  `.execute(db);

  const written = await pool.run(WRITE_EXPORT, {
    format,
    files: rows[0].files,
    folderPaths,
    keepsEmptyFolders: !fileIds,
  });
  if (typeof written === "string") return written;

  return written.map((part) =>
    "hash" in part ? { path: part.path, file: blobPath(settings, part.hash) } : part,
  );
}

/** What a zip of a library, or of some of its files, holds. */
export async function packLibrary(
  context: Context,
  libraryId: string,
  fileIds?: string[],
): Promise<ZipPart[]> {
  const folderPaths = await folderPathsIn(context.db, libraryId);
  return (await writeSelection(
    context,
    libraryId,
    { format: "zip", fileIds },
    folderPaths,
  )) as ZipPart[];
}

/** A library, a folder or chosen files as a download. */
export async function exportResponse(
  context: Context,
  library: { id: string; name: string },
  selection: Selection,
): Promise<Response> {
  const { format, folderId, fileIds } = selection;
  await requireWithin(context.db, library.id, "folders", [folderId]);
  await requireWithin(context.db, library.id, "files", fileIds ?? []);

  const folderPaths = await folderPathsIn(context.db, library.id, folderId);
  const written = await writeSelection(context, library.id, selection, folderPaths);

  const { ending, mediaType } = EXPORT_FORMATS[format];
  const download = {
    name: `${folderPaths.get(folderId ?? "")?.[0] ?? library.name}.${ending}`,
    mediaType,
  };
  if (typeof written === "string") return downloadResponse(written, download);

  return downloadResponse(Readable.toWeb(zipStream(written)) as ReadableStream, download);
}
