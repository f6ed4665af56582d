import { sql } from "kysely";
import { byline } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { titleOf } from "@/lib/library/titles";
import type { Anchor } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import { pageReference } from "@/lib/reader/page-reference";
import { keywordSnippet } from "@/lib/search/snippets";
import { withCurrentLabels } from "@/server/reader/page-labels";
import { isSelected } from "@/server/search/scope";
import { captionOf, matching, type Finder } from "./finder";

interface Row {
  id: string;
  anchor: Anchor;
  comment: string;
  fileId: string;
  name: string;
  cslItem: CslItem;
}

export const findAnnotations: Finder = async (db, user, hunt) => {
  const { rows } = await sql<Row>`
    with own as materialized (
      select annotations.id, files.id as file_id
      from files
      join attachments on attachments.file_id = files.id
      join annotations on annotations.attachment_id = attachments.id and deleted_at is null
      where ${isSelected(user, hunt)}
    )
    select annotations.id, anchor, comment, file_id, files.name, csl_item
    from own
    cross join lateral (select text from folded_annotations where id = own.id offset 0) as folded
    ${matching(sql`folded.text`, hunt.keywords)}
    join annotations using (id)
    join files on files.id = own.file_id
    order by matched desc, annotations.created_at desc, annotations.id
    limit ${hunt.limit} offset ${hunt.offset}
  `.execute(db);

  const excerpts = await withCurrentLabels(
    db,
    rows.map(({ fileId, anchor }) => ({ fileId, anchor, pageLabel: null })),
  );

  return rows.map((row, index) => {
    const excerpt = excerpts[index];
    const quote = row.anchor.quote && `“${row.anchor.quote.replace(/\s+/g, " ")}”`;

    return {
      id: row.id,
      title: { text: titleOf(row), marks: [] },
      caption: captionOf(byline(row.cslItem), pageReference(excerpt.pageLabel)),
      snippet: keywordSnippet(`${row.comment}\n${quote}`, hunt.keywords),
      href: readerLink(excerpt),
      excerpt,
    };
  });
};
