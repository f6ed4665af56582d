import { sql } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import { correctLabels, type LabelCorrection } from "@/lib/reader/page-labels";
import type { Reading } from "@/lib/reader/reading";
import type { Trx } from "@/server/db/connection";
import { json } from "@/server/db/values";

const PAGES_PER_INSERT = 200;

function bytesOf({ buffer, byteOffset, byteLength }: ArrayBufferView): Buffer {
  return Buffer.from(buffer, byteOffset, byteLength);
}

/** Replaces an attachment's text. A correction of its page numbers still holds afterwards. */
export async function storeText(trx: Trx, attachmentId: string, reading: Reading): Promise<void> {
  const { labelCorrection } = await trx
    .insertInto("attachmentTexts")
    .values({
      attachmentId,
      blocks: json(reading.blocks),
      drawn: reading.drawn,
      raised: json(reading.raised ?? []),
    })
    .onConflict((conflict) =>
      conflict.column("attachmentId").doUpdateSet(({ ref }) => ({
        blocks: ref("excluded.blocks"),
        drawn: ref("excluded.drawn"),
        raised: ref("excluded.raised"),
      })),
    )
    .returning("labelCorrection")
    .executeTakeFirstOrThrow();

  const labels = correctLabels(
    reading.pages.map((page) => page.label),
    labelCorrection,
  );
  const rows = reading.pages.map((page, index) => ({
    attachmentId,
    page: index + 1,
    startOffset: page.start,
    endOffset: page.end,
    label: labels[index],
    foundLabel: page.label,
    text: reading.text.slice(page.start, page.end),
    wordSpans: bytesOf(page.wordSpans),
    wordRects: bytesOf(page.wordRects),
  }));

  await trx.deleteFrom("attachmentPages").where("attachmentId", "=", attachmentId).execute();
  for (let from = 0; from < rows.length; from += PAGES_PER_INSERT) {
    await trx
      .insertInto("attachmentPages")
      .values(rows.slice(from, from + PAGES_PER_INSERT))
      .execute();
  }
}

/** Renumbers an attachment's pages, or with null goes back to what was read. Gives the new labels. */
export async function storeLabelCorrection(
  trx: Trx,
  attachmentId: string,
  correction: LabelCorrection | null,
): Promise<(string | null)[]> {
  const text = await trx
    .updateTable("attachmentTexts")
    .set({ labelCorrection: correction })
    .where("attachmentId", "=", attachmentId)
    .returning("drawn")
    .executeTakeFirst();
  if (!text?.drawn) {
    const message = text ? "This format has no printed pages." : "This file is not indexed yet.";
    throw new AppError("invalid_form", { message });
  }

  const pages = await trx
    .selectFrom("attachmentPages")
    .select("foundLabel")
    .where("attachmentId", "=", attachmentId)
    .orderBy("page")
    .execute();
  if (correction && correction.page > pages.length) {
    const message = `The last sheet of this file is ${pages.length}.`;
    throw new AppError("invalid_form", { message, field: "page" });
  }

  const labels = correctLabels(
    pages.map((page) => page.foundLabel),
    correction,
  );
  await trx
    .updateTable("attachmentPages")
    .set({ label: sql`(${labels}::text[])[page]` })
    .where("attachmentId", "=", attachmentId)
    .execute();

  return labels;
}
