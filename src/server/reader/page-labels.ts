import { sql } from "kysely";
import type { Excerpt } from "@/lib/reader/anchor";
import { labelRange } from "@/lib/reader/page-labels";
import type { Db } from "@/server/db/connection";

/** Stored excerpts with their pages as they are numbered now. One whose file is gone keeps its label. */
export async function withCurrentLabels(db: Db, excerpts: Excerpt[]): Promise<Excerpt[]> {
  const anchors = excerpts.map(({ anchor }) => anchor);

  const { rows } = await sql<{ opening: string | null; closing: string | null }>`
    select
      (select label from attachment_pages where (attachment_id, page) = (id, first_page)) as opening,
      (select label from attachment_pages where (attachment_id, page) = (id, last_page)) as closing
    from unnest(
      ${anchors.map(({ attachmentId }) => attachmentId)}::uuid[],
      ${anchors.map(({ page }) => page)}::integer[],
      ${anchors.map(({ page, regions }) => regions.at(-1)?.page ?? page)}::integer[]
    ) with ordinality as asked (id, first_page, last_page, place)
    order by place
  `.execute(db);

  return excerpts.map((excerpt, index) => ({
    ...excerpt,
    pageLabel: labelRange(rows[index].opening, rows[index].closing) ?? excerpt.pageLabel,
  }));
}
