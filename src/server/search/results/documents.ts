import { formatDistanceToNow } from "date-fns/formatDistanceToNow";
import { sql } from "kysely";
import { keywordSnippet, markKeywords } from "@/lib/search/snippets";
import { documentLink } from "@/lib/writer/document";
import { findByKeywords } from "./by-keywords";
import type { Finder } from "./finder";

interface Row {
  id: string;
  name: string;
  updatedAt: string;
  text: string | null;
}

export const findDocuments: Finder = async (db, user, hunt) => {
  const { keywords } = hunt;
  const rows = await findByKeywords<Row>(db, hunt, {
    holding: (starts) => sql`
      select id from folded_document_texts where starts @@ ${starts}
      union all
      select id from documents where name_starts(name) @@ ${starts}`,
    visible: sql`
      select id, updated_at as moment from documents
      where trashed_at is null and id in (select document_id from document_roles where user_id = ${user.id})`,
    parts: sql`
      select 0 as position, concat_ws(' ', fold_label(name), text) as text
      from documents left join folded_document_texts using (id) where id = candidate.id`,
    shown: sql`
      select id, name, documents.updated_at, text
      from documents left join document_texts on document_id = id where id = found.id`,
  });

  return rows.map(({ id, name, updatedAt, text }) => {
    const lines = (text ?? "").split("\n").filter((line) => line !== name);
    const snippet = keywordSnippet(lines.join("\n"), keywords);
    const found = snippet?.text.slice(snippet.marks[0].start, snippet.marks[0].end);

    return {
      id,
      title: markKeywords(name, keywords),
      caption: `Edited ${formatDistanceToNow(updatedAt, { addSuffix: true })}`,
      snippet,
      href: documentLink(id) + (found ? `&find=${encodeURIComponent(found)}` : ""),
      excerpt: null,
    };
  });
};
