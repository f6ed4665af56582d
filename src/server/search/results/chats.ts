import { formatDistanceToNow } from "date-fns/formatDistanceToNow";
import { sql } from "kysely";
import { chatLink } from "@/lib/assistant/chat";
import { keywordSnippet, markKeywords } from "@/lib/search/snippets";
import { matching, type Finder } from "./finder";

interface Row {
  id: string;
  name: string;
  accessedAt: string;
  messageId: string | null;
  question: string | null;
  answer: string | null;
}

/** Citation marks, and the signs of Markdown that would clutter a snippet. */
const MARKUP = / ?\[\^\d+\]|^[#>\s]+|\*\*|`|\\(?=\p{P}|\p{S})/gmu;

/** Each chat once, at its message that matches best. */
export const findChats: Finder = async (db, user, { keywords, limit, offset }) => {
  const { rows } = await sql<Row>`
    select * from (
      select distinct on (chats.id)
        chats.id, chats.name, accessed_at, messages.id as message_id, question, answer, matched
      from chats
      left join chat_messages messages on messages.chat_id = chats.id
      left join folded_chat_messages folded on folded.id = messages.id
      ${matching(sql`concat_ws(' ', fold_label(chats.name), folded.text)`, keywords)}
      where chats.user_id = ${user.id}
      order by chats.id, matched desc, position
    ) as best
    order by matched desc, accessed_at desc, id
    limit ${limit} offset ${offset}
  `.execute(db);

  return rows.map(({ id, name, accessedAt, messageId, question, answer }) => ({
    id,
    title: markKeywords(name, keywords),
    caption: `Opened ${formatDistanceToNow(accessedAt, { addSuffix: true })}`,
    snippet: keywordSnippet(
      [answer?.replace(MARKUP, ""), question === name ? "" : question].join("\n"),
      keywords,
    ),
    href: chatLink(id) + (messageId ? `&message=${messageId}` : ""),
    excerpt: null,
  }));
};
