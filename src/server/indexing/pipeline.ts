import { AppError } from "@/lib/errors/app-error";
import { namePages } from "@/lib/indexing/page-list";
import { reserveInstead } from "@/server/billing/metering";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import type { Task } from "@/server/pool/task";
import { stemLists } from "@/server/search/stems";
import {
  queueScans,
  readTyped,
  readWithScans,
  type Assignment,
  type ScansJobKind,
} from "./assignment";
import { chargeKey, saveIndexed, updateIndexing } from "./outcome";
import type { run as pack } from "./tasks/pack";
import type { AwaitingOcr, Indexed } from "./tasks/read";

export const INDEX_SCANS: ScansJobKind = { name: "index-scans" };

const PACK: Task<typeof pack> = { module: "indexing/tasks/pack", lane: "job", timeoutMs: 180_000 };
const PROGRESS_EVERY_MS = 1_000;
/** What is left after the last page, to lay out and store the text, as a share of the work. */
const FINISHING_SHARE = 0.05;

function progressReporter({ db }: Context, attachmentId: string): (share: number) => void {
  let reportedAt = Date.now();

  return (share) => {
    if (Date.now() - reportedAt < PROGRESS_EVERY_MS) return;

    reportedAt = Date.now();
    // The work does not wait for its progress bar, nor fail with it.
    updateIndexing(db, attachmentId, { indexingProgress: share * (1 - FINISHING_SHARE) }).catch(
      () => undefined,
    );
  };
}

/** Sets aside a tenth of a credit for each page, in place of any earlier reservation. */
async function reservePages(
  { db }: Context,
  { id, name, ownerId, byKey }: Assignment,
  pages: number,
): Promise<void> {
  await transact(db, async (trx) => {
    await reserveInstead(trx, {
      userId: ownerId,
      key: chargeKey(id),
      meter: byKey ? "api_credits" : "credits",
      amount: pages,
      label: name,
    });
  });
}

/** Charges for the pages that were read, and stores them. `obstacle` is why any others were not. */
async function finish(
  context: Context,
  attachment: Assignment,
  indexed: Indexed,
  obstacle?: string,
): Promise<void> {
  const { reading, passages, spellings, unread } = indexed;
  const shortfall =
    unread.length > 0 ? `The text of ${namePages(unread)} was not read. ${obstacle}` : null;
  if (shortfall && (unread.length === reading.pages.length || !reading.text))
    throw new AppError("damaged_file", { message: shortfall });

  await reservePages(context, attachment, reading.pages.length - unread.length);

  const stemmed = await stemLists(context.db, spellings);
  const packed = await context.pool.run(PACK, { passages, stemmed });
  await saveIndexed(context.db, attachment.id, { ...indexed, packed }, shortfall);
}

/** Takes an attachment of any format from its bytes to its passages, or hands it on to OCR. */
export async function indexAttachment(context: Context, attachment: Assignment): Promise<void> {
  const { db } = context;
  const { id } = attachment;

  const typed = await readTyped(context, attachment, progressReporter(context, id));
  const pageCount = "scans" in typed ? typed.pageCount : typed.reading.pages.length;
  await db.updateTable("attachments").set({ pageCount }).where("id", "=", id).execute();

  if ("scans" in typed) await queueScans(db, INDEX_SCANS, attachment, typed);
  else await finish(context, attachment, typed, new AppError("too_many_ocr_pages").message);
}

/** Reads an attachment again, with what OCR sees on its scanned pages. */
export async function indexScans(
  context: Context,
  attachment: Assignment,
  { pageCount, scans }: AwaitingOcr,
): Promise<void> {
  await reservePages(context, attachment, pageCount);

  const onProgress = progressReporter(context, attachment.id);
  const { whole, obstacle } = await readWithScans(context, attachment, scans, onProgress);
  await finish(context, attachment, whole, obstacle);
}
