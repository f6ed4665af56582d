import { formatDistanceToNow } from "date-fns/formatDistanceToNow";
import { sql } from "kysely";
import { chatLink } from "@/lib/assistant/chat";
import { keywordSnippet, markKeywords } from "@/lib/search/snippets";
import { findByKeywords } from "./by-keywords";
import type { Finder } from "./finder";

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
export const findChats: Finder = async (db, user, hunt) => {
  const { keywords } = hunt;
  const rows = await findByKeywords<Row>(db, hunt, {
    holding: (starts) => sql`
      select chat_id as id from folded_chat_messages where user_id = ${user.id} and starts @@ ${starts}
      union all
      select id from chats where user_id = ${user.id} and name_starts(name) @@ ${starts}`,
    visible: sql`select id, accessed_at as moment from chats`,
    parts: sql`
      select position, concat_ws(' ', chat.name, folded.text) as text
      from (select fold_label(name) as name from chats where id = candidate.id offset 0) as chat
      left join chat_messages messages on messages.chat_id = candidate.id
      left join lateral (select text from folded_chat_messages where id = messages.id offset 0) as folded on true`,
    shown: sql`
      select chats.id, name, accessed_at, messages.id as message_id, question, answer
      from chats
      left join chat_messages messages on (chat_id, position) = (chats.id, found.position)
      where chats.id = found.id`,
  });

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
