import { sql } from "kysely";
import type { Source } from "@/lib/assistant/message";
import { byline } from "@/lib/citations/byline";
import { freeName, titleOf } from "@/lib/library/titles";
import type { Excerpt } from "@/lib/reader/anchor";
import type { Db } from "@/server/db/connection";
import { raisedAt } from "@/server/reader/raised";
import type { Extract, FileText } from "./findings";

export function textOf({ fileId, anchor }: Excerpt): FileText {
  return { fileId, attachmentId: anchor.attachmentId, start: anchor.start, text: anchor.quote };
}

/**
 * Parts passages where a new page starts a new paragraph, so that naming one names a page. A
 * sentence that runs over a page break stays whole.
 */
export async function splitAtPages(db: Db, passages: FileText[]): Promise<FileText[]> {
  const { rows: breaks } = await sql<{ place: number; offset: number }>`
    select place, start_offset - start as "offset"
    from unnest(
      ${passages.map(({ attachmentId }) => attachmentId)}::uuid[],
      ${passages.map(({ start }) => start)}::integer[],
      ${passages.map(({ text }) => text.length)}::integer[]
    ) with ordinality as passage (attachment_id, start, length, place)
    join attachment_pages using (attachment_id)
    where start_offset > start and start_offset < start + length
    order by place, page
  `.execute(db);

  return passages.flatMap(({ fileId, attachmentId, start, text }, index) => {
    const cuts = breaks
      .filter(({ place }) => place === index + 1)
      .map(({ offset }) => offset)
      .filter((offset) => text.slice(Math.max(0, offset - 2), offset + 2).includes("\n\n"));

    return [0, ...cuts]
      .map((from, part) => ({
        fileId,
        attachmentId,
        start: start + from,
        text: text.slice(from, cuts[part]).trimEnd(),
      }))
      .filter((part) => part.text);
  });
}

/** The files of some texts as sources, in the order of their first text. No two get the same label. */
export async function withSources(
  db: Db,
  texts: FileText[],
  wholeFileIds: string[] = [],
): Promise<{ sources: Source[]; extracts: Extract[] }> {
  const fileIds = texts.map(({ fileId }) => fileId);
  const files = await db
    .selectFrom("files")
    .select(["id", "name", "cslItem"])
    .where(sql<boolean>`id = any(${fileIds})`)
    .orderBy(sql`array_position(${fileIds}, id)`)
    .execute();

  const sources: Source[] = [];
  for (const file of files) {
    const by = byline(file.cslItem);
    const taken = sources.filter((other) => other.byline === by).map(({ title }) => title);

    sources.push({
      kind: "file",
      title: freeName(titleOf(file), new Set(taken)),
      byline: by,
      fileId: file.id,
      url: null,
      whole: wholeFileIds.includes(file.id),
    });
  }

  const raised = await raisedAt(
    db,
    texts.map((each) => ({ ...each, end: each.start + each.text.length })),
  );
  const extracts = texts.flatMap(({ fileId, attachmentId, start, text }, index) => {
    const source = sources.findIndex((each) => each.fileId === fileId);
    return source < 0
      ? []
      : [{ source, text, raised: raised[index], place: { attachmentId, start } }];
  });
  return { sources, extracts };
}
