import { randomUUID } from "node:crypto";
import { sql } from "kysely";
import type { Remark } from "@/lib/writer/formats/fair-copy";
import type { Thread } from "@/lib/writer/thread";
import { anchorRange, type BoundText } from "@/lib/writer/thread-anchors";
import { quoteOf } from "@/lib/writer/thread-quotes";
import type { Trx } from "@/server/db/connection";
import { storable } from "@/lib/text/storable";
import { json } from "@/server/db/values";

export interface NewThread extends Pick<Thread, "anchor" | "quote"> {
  resolved?: boolean;
  comments: { userId?: string; authorName?: string; text: string; createdAt?: string | null }[];
}

export function anchorThreads(text: BoundText, threads: Remark[]): NewThread[] {
  return threads.map(({ resolved, comments, ...place }) => {
    const to = Math.min(place.to, text.doc.content.size);
    const range = { from: Math.min(place.from, to), to };

    return {
      resolved,
      comments,
      anchor: anchorRange(text, range),
      quote: quoteOf(text.doc, range),
    };
  });
}

/** Gives the new threads' ids. */
export async function insertThreads(
  trx: Trx,
  documentId: string,
  threads: NewThread[],
): Promise<string[]> {
  const rows = threads.map(({ anchor, quote, resolved, comments }) => ({
    id: randomUUID(),
    anchor,
    resolved,
    quote: storable(quote),
    comments: comments.map(({ userId, authorName, text, createdAt }) => ({
      user_id: userId,
      author_name: authorName && storable(authorName),
      text: storable(text),
      created_at: createdAt,
    })),
  }));
  if (rows.length === 0) return [];

  await sql`
    with given as (
      select * from jsonb_to_recordset(${json(rows)})
        as thread (id uuid, anchor jsonb, resolved boolean, quote text, comments jsonb)
    ), threads as (
      insert into document_threads (id, document_id, anchor, quote, resolved_at)
      select id, ${documentId}, anchor, quote, case when resolved then now() end from given
    )
    insert into document_comments (thread_id, user_id, author_name, text, created_at)
    select id, user_id, author_name, text, coalesce(created_at, now())
    from given, jsonb_to_recordset(comments)
      as comment (user_id uuid, author_name text, text text, created_at timestamptz)
  `.execute(trx);

  return rows.map(({ id }) => id);
}
