import { AppError } from "@/lib/errors/app-error";
import { FORMATS } from "@/lib/library/formats";
import type { Context } from "@/server/context";
import { inSnapshot } from "@/server/db/transactions";
import { downloadResponse } from "@/server/http/download";
import type { AttachmentAccess } from "@/server/library/access";
import type { Task } from "@/server/pool/task";
import { annotationsOn } from "@/server/reader/annotation-lists";
import { blobPath } from "@/server/storage/blobs";
import { hasImportedMarks } from "./import-marks";
import type { run } from "./write-marks";

const WRITE_MARKS: Task<typeof run> = {
  module: "reader/marks/write-marks",
  lane: "request",
  timeoutMs: 120_000,
};

export async function annotatedPdfResponse(
  { db, pool, settings }: Context,
  user: { id: string },
  { id, name, format, blobHash }: AttachmentAccess,
): Promise<Response> {
  if (format !== "pdf") {
    const message = "Only a PDF can hold annotations. Export the notes as Markdown instead.";
    throw new AppError("unsupported_file_type", { message });
  }

  // One snapshot, or an import that ends between the two reads would double or drop its marks.
  const marks = await inSnapshot(db, async (trx) => ({
    marksImported: await hasImportedMarks(trx, id),
    annotations: await annotationsOn(trx, user, id),
  }));

  const bytes = await pool.run(WRITE_MARKS, { path: blobPath(settings, blobHash), ...marks });
  return downloadResponse(bytes, {
    name: `${name.replace(/\.pdf$/i, "")} (annotated).pdf`,
    mediaType: FORMATS.pdf.mediaType,
  });
}
