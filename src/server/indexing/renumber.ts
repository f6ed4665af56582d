import type { LabelCorrection } from "@/lib/reader/page-labels";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { announceInLibrary, type AttachmentAccess } from "@/server/library/access";
import { storeLabelCorrection } from "@/server/reader/text-store";

/** Corrects an attachment's printed page numbers for everyone in its library. */
export function renumberPages(
  db: Db,
  { id, fileId, libraryId }: AttachmentAccess,
  correction: LabelCorrection | null,
): Promise<(string | null)[]> {
  return transact(db, async (trx) => {
    const labels = await storeLabelCorrection(trx, id, correction);
    await announceInLibrary(trx, libraryId, [`/attachments/${id}`, `/files/${fileId}`]);

    return labels;
  });
}
