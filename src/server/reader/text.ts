import { sql, type Selectable } from "kysely";
import { ANCHOR_CONTEXT, type Anchor, type Excerpt } from "@/lib/reader/anchor";
import { pagesUnder, spanToRegions } from "@/lib/reader/geometry";
import { labelRange } from "@/lib/reader/page-labels";
import type { AttachmentText, Span, TextPage } from "@/lib/reader/reading";
import { relocate } from "@/lib/reader/relocate";
import type { Db } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { raisedAt } from "./raised";

export interface Place extends Span {
  attachmentId: string;
}

function toTextPage(row: Selectable<Tables["attachmentPages"]>): TextPage {
  return {
    page: row.page,
    start: row.startOffset,
    end: row.endOffset,
    label: row.label,
    text: row.text,
    // Copied, since a Buffer need not start at a multiple of four bytes.
    wordSpans: new Uint32Array(new Uint8Array(row.wordSpans).buffer),
    wordRects: new Float32Array(new Uint8Array(row.wordRects).buffer),
  };
}

/** An attachment's whole text, or null if it has not been indexed. */
export async function loadText(db: Db, attachmentId: string): Promise<AttachmentText | null> {
  // One statement, so that blocks and pages come from the same indexing.
  const row = await db
    .selectFrom("attachmentTexts")
    .innerJoin("attachmentPages", "attachmentPages.attachmentId", "attachmentTexts.attachmentId")
    .select([
      "blocks",
      "drawn",
      "raised",
      sql<string>`string_agg(text, '' order by page)`.as("text"),
      sql<AttachmentText["pages"]>`json_agg(
        json_build_object('start', start_offset, 'end', end_offset, 'label', label) order by page
      )`.as("pages"),
    ])
    .where("attachmentTexts.attachmentId", "=", attachmentId)
    .groupBy("attachmentTexts.attachmentId")
    .executeTakeFirst();

  return row ?? null;
}

/** Those of the pages that exist, in order, with their text and word boxes. */
export async function loadPages(
  db: Db,
  attachmentId: string,
  pageNumbers: number[],
): Promise<TextPage[]> {
  const rows = await db
    .selectFrom("attachmentPages")
    .selectAll()
    .where("attachmentId", "=", attachmentId)
    .where("page", "=", sql<number>`any(${pageNumbers}::int[])`)
    .orderBy("page")
    .execute();

  return rows.map(toTextPage);
}

/** The excerpt at a place, from consecutive pages around it. Null if none of them holds it. */
function excerptFrom(
  fileId: string,
  pages: TextPage[],
  place: Place,
  raised: Span[],
): Excerpt | null {
  const { attachmentId, start, end } = place;
  const under = pagesUnder(pages, place);
  if (under.length === 0) return null;

  const text = pages.map((page) => page.text).join("");
  const slice = (from: number, to: number): string =>
    text.slice(Math.max(0, from - pages[0].start), to - pages[0].start).toWellFormed();

  return {
    fileId,
    pageLabel: labelRange(under[0].label, under.at(-1)!.label),
    anchor: {
      attachmentId,
      page: under[0].page,
      start,
      end,
      quote: slice(start, end),
      ...(raised.length > 0 && { raised: raised.map(({ start, end }) => ({ start, end })) }),
      before: slice(start - ANCHOR_CONTEXT, start),
      after: slice(end, end + ANCHOR_CONTEXT),
      regions: spanToRegions(under, place),
    },
  };
}

/** The excerpts at some places, in their order. A place whose text is gone gives none. */
export async function excerptsAt(db: Db, places: Place[]): Promise<Excerpt[]> {
  if (places.length === 0) return [];

  const reaches = places.map(({ start, end }) => ({
    start: start - ANCHOR_CONTEXT,
    end: end + ANCHOR_CONTEXT,
  }));

  const rows = await db
    .selectFrom("attachmentPages")
    .innerJoin("attachments", "attachments.id", "attachmentPages.attachmentId")
    .selectAll("attachmentPages")
    .select("attachments.fileId")
    .where(
      sql<boolean>`(attachment_id, page) in (
        select near.attachment_id, near.page
        from unnest(
          ${places.map((place) => place.attachmentId)}::uuid[],
          ${reaches.map((reach) => reach.start)}::bigint[],
          ${reaches.map((reach) => reach.end)}::bigint[]
        ) as reach (attachment_id, start_offset, end_offset)
        join attachment_pages near on near.attachment_id = reach.attachment_id
          and near.end_offset > reach.start_offset and near.start_offset < reach.end_offset
      )`,
    )
    .orderBy("page")
    .execute();
  const loaded = rows.map((row) => ({ ...row, ...toTextPage(row) }));
  const raised = await raisedAt(db, places);

  return places.flatMap((place, index) => {
    const own = loaded.filter((page) => page.attachmentId === place.attachmentId);
    if (own.length === 0) return [];

    return excerptFrom(own[0].fileId, pagesUnder(own, reaches[index]), place, raised[index]) ?? [];
  });
}

/** An anchor's words as they stand now, even if re-indexing has moved them. Null if they are gone. */
export async function refreshExcerpt(db: Db, anchor: Anchor): Promise<Excerpt | null> {
  const [standing] = await excerptsAt(db, [anchor]);
  if (standing?.anchor.quote === anchor.quote) return standing;

  const whole = await loadText(db, anchor.attachmentId);
  const span = whole && relocate(whole.text, anchor);
  if (!span) return null;

  const [moved] = await excerptsAt(db, [{ attachmentId: anchor.attachmentId, ...span }]);
  return moved ?? null;
}
