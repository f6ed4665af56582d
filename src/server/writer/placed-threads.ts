import { randomUUID } from "node:crypto";
import type { Thread } from "@/lib/writer/thread";
import { anchorRange, quoteOf, type BoundText } from "@/lib/writer/thread-anchors";
import type { Trx } from "@/server/db/connection";
import { storable } from "@/lib/text/storable";
import { json, NOW } from "@/server/db/values";

/** A thread by ProseMirror positions, as files carry it in and out. */
export interface PlacedThread {
  from: number;
  to: number;
  resolved: boolean;
  comments: { authorName: string; text: string; createdAt?: string | null }[];
}

export interface NewThread extends Pick<Thread, "anchor" | "quote"> {
  resolved?: boolean;
  comments: { userId?: string; authorName?: string; text: string; createdAt?: string | null }[];
}

export function anchorThreads(text: BoundText, threads: PlacedThread[]): NewThread[] {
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
  const ids: string[] = [];

  for (const { anchor, quote, resolved, comments } of threads) {
    const id = randomUUID();
    ids.push(id);

    await trx
      .insertInto("documentThreads")
      .values({
        id,
        documentId,
        anchor: anchor && json(anchor),
        quote: storable(quote),
        resolvedAt: resolved ? NOW : null,
      })
      .execute();
    await trx
      .insertInto("documentComments")
      .values(
        comments.map(({ userId, authorName, text, createdAt }) => ({
          threadId: id,
          userId,
          authorName: authorName && storable(authorName),
          text: storable(text),
          createdAt: createdAt ?? NOW,
        })),
      )
      .execute();
  }

  return ids;
}
