import { sql, type RawBuilder } from "kysely";
import type { IndexingStatus } from "@/lib/library/file";
import { countFilters, MAX_YEAR, type Filters, type Scope } from "@/lib/search/scope";
import type { Db } from "@/server/db/connection";

/** Which files to read. Without a scope, all that the user may see. */
export interface Selection {
  scope?: Partial<Scope>;
  filters?: Filters;
}

export interface FileInScope {
  id: string;
  libraryId: string;
  name: string;
  /** Its primary attachment's. Null for a reference without one. */
  indexingStatus: IndexingStatus | null;
  /** Over all its attachments. With none, the file cannot be read. */
  passageCount: number;
}

/** The passages that a search may read. */
export interface Reach {
  libraryIds: string[];
  /** Null for the whole of those libraries, which spares listing them. */
  attachments: { ids: string[]; passageCount: number } | null;
}

/** A file that was merged away stands for the one that it went into. */
function amongFiles(fileIds: string[]): RawBuilder<boolean> {
  return sql`files.id = any(array(
    select current_file_id(id) from unnest(${fileIds}::uuid[]) as id
  ))`;
}

function inFolders(folderIds: string[]): RawBuilder<boolean> {
  return sql`files.folder_ids && array(
    with recursive tree as (
      select id from folders where id = any(${folderIds}::uuid[])
      union
      select folders.id from folders join tree on folders.parent_id = tree.id
    )
    select id from tree
  )`;
}

function byAuthor(name: string): RawBuilder<boolean> {
  return sql`exists (
    select from (
      select jsonb_path_query(files.csl_item, '$.author[*]')
      union all
      select jsonb_path_query(files.csl_item, '$.editor[*]')
      union all
      select jsonb_path_query(files.csl_item, '$.director[*]')
    ) as people (person),
    lateral (
      select ' ' || translate(fold_label(string_agg(value, ' ')), '-', ' ')
      from jsonb_each_text(person)
    ) as written (name)
    where not exists (
      select from unnest(${name.split(/[\s,.-]+/)}::text[]) as part
      where strpos(written.name, ' ' || fold_label(part)) = 0
    )
  )`;
}

/** Holds for the rows of `files` that are selected, that the user may see and that are not in the trash. */
export function isSelected(
  user: { id: string },
  { scope, filters = {} }: Selection,
): RawBuilder<boolean> {
  const { folderIds, tags, yearFrom, yearTo, author } = filters;

  const named = [
    sql`false`,
    scope?.fileIds?.length && amongFiles(scope.fileIds),
    scope?.folderIds?.length && inFolders(scope.folderIds),
    scope?.libraryIds?.length && sql`files.library_id = any(${scope.libraryIds}::uuid[])`,
  ];

  const conditions = [
    sql`files.library_id in (select library_id from library_roles where user_id = ${user.id})`,
    sql`files.trashed_at is null`,
    scope && sql`(${sql.join(named.filter(Boolean), sql` or `)})`,
    folderIds?.length && inFolders(folderIds),
    tags?.length && sql`files.tags @> ${tags}::text[]`,
    (yearFrom ?? yearTo) !== undefined &&
      sql`files.sort_year between ${yearFrom ?? -MAX_YEAR} and ${yearTo ?? MAX_YEAR}`,
    author && byAuthor(author),
  ];

  return sql`(${sql.join(conditions.filter(Boolean), sql` and `)})`;
}

/** The files that a scope comes to just now: those named, in their order, then the newest first. */
export function filesInScope(
  db: Db,
  user: { id: string },
  scope: Partial<Scope> | undefined,
  filters?: Filters,
): Promise<FileInScope[]> {
  return db
    .selectFrom("files")
    .select([
      "id",
      "libraryId",
      "name",
      sql<IndexingStatus | null>`(
        select indexing_status from attachments where file_id = files.id and is_primary
      )`.as("indexingStatus"),
      sql<number>`(
        select coalesce(sum(terms.passage_count), 0)
        from attachments join attachment_terms terms on terms.attachment_id = attachments.id
        where attachments.file_id = files.id
      )`.as("passageCount"),
    ])
    .where(isSelected(user, { scope, filters }))
    .orderBy(sql`array_position(${scope?.fileIds ?? []}::uuid[], files.id)`)
    .orderBy("createdAt", "desc")
    .orderBy("id")
    .execute();
}

export async function reachOf(db: Db, user: { id: string }, selection: Selection): Promise<Reach> {
  const { scope, filters = {} } = selection;

  if (!scope?.fileIds?.length && !scope?.folderIds?.length && countFilters(filters) === 0) {
    const roles = await db
      .selectFrom("libraryRoles")
      .select("libraryId")
      .where("userId", "=", user.id)
      .execute();
    const libraryIds = roles
      .map(({ libraryId }) => libraryId)
      .filter((id) => !scope || scope.libraryIds?.includes(id));

    return { libraryIds, attachments: null };
  }

  const { libraryIds, ...attachments } = await db
    .selectFrom("files")
    .innerJoin("attachments", "attachments.fileId", "files.id")
    .innerJoin("attachmentTerms as terms", "terms.attachmentId", "attachments.id")
    .select([
      sql<string[]>`coalesce(json_agg(distinct files.library_id), '[]')`.as("libraryIds"),
      sql<string[]>`coalesce(json_agg(attachments.id), '[]')`.as("ids"),
      sql<number>`coalesce(sum(terms.passage_count), 0)`.as("passageCount"),
    ])
    .where(isSelected(user, selection))
    .executeTakeFirstOrThrow();

  return { libraryIds, attachments };
}
