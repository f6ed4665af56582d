import { getDocument, PDFWorker, VerbosityLevel } from "pdfjs-dist/legacy/build/pdf.mjs";
import { formatByName } from "@/lib/library/formats";
// It tells pdf.js where its worker is.
import "@/lib/reader/viewer/pdf-source";
import type { Paper } from "./upload-cost";

/** Nobody waits longer than this for a price. */
const COUNT_FOR_MS = 4_000;

/** The pages of as many of the PDFs among these files as can be opened in time. */
export async function countPdfPages(files: Paper[]): Promise<Map<Paper, number>> {
  const counts = new Map<Paper, number>();
  const pdfs = files.filter(({ name }) => formatByName(name) === "pdf");
  if (pdfs.length === 0) return counts;

  const worker = new PDFWorker();
  const timeUp = new Promise<null>((resolve) => setTimeout(resolve, COUNT_FOR_MS, null));

  async function pagesOf(file: Paper): Promise<number> {
    const task = getDocument({
      data: await file.arrayBuffer(),
      worker,
      isEvalSupported: false,
      verbosity: VerbosityLevel.ERRORS,
    });
    return task.promise.then((pdf) => pdf.numPages).finally(() => task.destroy());
  }

  for (const file of pdfs) {
    // A damaged or locked file is not indexed, and costs nothing.
    const pages = await Promise.race([pagesOf(file).catch(() => 0), timeUp]);
    if (pages === null) break;

    counts.set(file, pages);
  }

  worker.destroy();
  return counts;
}
