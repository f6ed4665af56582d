import { sql } from "kysely";
import { byline } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { titleOf } from "@/lib/library/titles";
import type { Anchor } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote } from "@/lib/reader/raised";
import { keywordSnippet } from "@/lib/search/snippets";
import { withCurrentLabels } from "@/server/reader/page-labels";
import { isSelected } from "@/server/search/scope";
import { findByKeywords } from "./by-keywords";
import { captionOf, type Finder } from "./finder";

interface Row {
  id: string;
  anchor: Anchor;
  comment: string;
  fileId: string;
  name: string;
  cslItem: CslItem;
}

const WITH_FILES = sql`annotations
  join attachments on attachments.id = annotations.attachment_id
  join files on files.id = attachments.file_id`;

export const findAnnotations: Finder = async (db, user, hunt) => {
  const rows = await findByKeywords<Row>(db, hunt, {
    holding: (starts) => sql`select id from folded_annotations where starts @@ ${starts}`,
    visible: sql`
      select annotations.id, annotations.created_at as moment from ${WITH_FILES}
      where deleted_at is null and ${isSelected(user, hunt)}`,
    parts: sql`select 0 as position, text from folded_annotations where id = candidate.id`,
    shown: sql`
      select annotations.id, anchor, comment, file_id, files.name, csl_item from ${WITH_FILES}
      where annotations.id = found.id`,
  });

  const excerpts = await withCurrentLabels(
    db,
    rows.map(({ fileId, anchor }) => ({ fileId, anchor, pageLabel: null })),
  );

  return rows.map((row, index) => {
    const excerpt = excerpts[index];
    const quote = row.anchor.quote && `“${printedQuote(row.anchor).replace(/\s+/g, " ")}”`;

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
