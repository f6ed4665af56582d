import { formatDistanceToNow } from "date-fns/formatDistanceToNow";
import { sql } from "kysely";
import { keywordSnippet, markKeywords } from "@/lib/search/snippets";
import { documentLink } from "@/lib/writer/document";
import { matching, type Finder } from "./finder";

export const findDocuments: Finder = async (db, user, { keywords, limit, offset }) => {
  const { rows } = await sql<{ id: string; name: string; updatedAt: string; text: string | null }>`
    select id, name, documents.updated_at, texts.text
    from documents
    left join folded_document_texts folded using (id)
    ${matching(sql`concat_ws(' ', fold_label(name), folded.text)`, keywords)}
    left join document_texts texts on texts.document_id = id
    where trashed_at is null and id in (select document_id from document_roles where user_id = ${user.id})
    order by matched desc, documents.updated_at desc, id
    limit ${limit} offset ${offset}
  `.execute(db);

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
