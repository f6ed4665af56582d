import type { Finding } from "@/lib/assistant/evidence/table";
import { AppError } from "@/lib/errors/app-error";
import type { Excerpt } from "@/lib/reader/anchor";
import { printedQuote } from "@/lib/reader/raised";
import { findQuote } from "@/lib/text/find-quote";
import type { Db, Trx } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { excerptsAt } from "@/server/reader/text";
import { searchPassages } from "@/server/search/search-passages";
import type { OwnTable } from "./access";

const PASSAGES_TRIED = 10;

/** Looks around the passages that share most words with it, so that a long book is never read whole. */
async function locate(
  db: Db,
  user: { id: string },
  fileIds: string[],
  quote: string,
): Promise<Excerpt> {
  const query = quote.replace(/\p{Quotation_Mark}/gu, " ");
  const hits = await searchPassages({ db }, user, {
    query,
    scope: { fileIds },
    limit: PASSAGES_TRIED,
  });
  const margin = 2 * quote.length;
  const places = hits.map(({ attachmentId, start, end }) => ({
    attachmentId,
    start: Math.max(0, start - margin),
    end: end + margin,
  }));

  for (const { anchor } of await excerptsAt(db, places)) {
    const span = findQuote(anchor.quote, quote);
    if (span)
      return (
        await excerptsAt(db, [
          { ...anchor, start: anchor.start + span.start, end: anchor.start + span.end },
        ])
      )[0];
  }

  throw new AppError("invalid_form", {
    field: "quote",
    message: "These words were not found in the file. Copy them exactly as they stand.",
  });
}

function unspaced(text: string): string {
  return text.replace(/\s+/g, "");
}

/** A correction as it is stored, with its quotation found in the cell's file. */
export async function readCorrection(
  db: Db,
  table: OwnTable,
  cellId: string,
  { answer, quote }: { answer: string; quote: string },
): Promise<Finding> {
  const cell = await db
    .selectFrom("evidenceCells as cells")
    .innerJoin("evidenceRows", "evidenceRows.id", "cells.rowId")
    .select(["fileId", "excerpt", "correction"])
    .where("cells.id", "=", cellId)
    .where("cells.tableId", "=", table.id)
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  if (!quote) return { status: answer ? "found" : "not_found", answer, excerpt: null };

  const { excerpt: standing } = cell.correction ?? cell;
  const isKept =
    standing &&
    [standing.anchor.quote, printedQuote(standing.anchor)].map(unspaced).includes(unspaced(quote));
  const excerpt = isKept
    ? standing
    : await locate(db, { id: table.userId }, cell.fileId ? [cell.fileId] : [], quote);

  return { status: "found", answer, excerpt };
}

export async function storeCorrection(
  trx: Trx,
  table: OwnTable,
  cellId: string,
  correction: Finding | null,
): Promise<void> {
  await trx
    .updateTable("evidenceCells")
    .set({ correction: correction && json(correction) })
    .where((where) => where.and({ id: cellId, tableId: table.id }))
    .returning("id")
    .executeTakeFirstOrThrow(() => new AppError("not_found"));
}
