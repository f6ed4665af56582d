import { AppError, isAppError } from "@/lib/errors/app-error";
import type { FrontMatter } from "@/lib/indexing/front-matter";
import type { Sheet } from "@/lib/indexing/layout/sheet";
import { requirePageCount } from "@/lib/indexing/refusals";
import type { Rect } from "@/lib/reader/anchor";
import { toFaces } from "@/server/indexing/pdf/faces";
import { readGlyphRuns } from "@/server/indexing/pdf/glyph-runs";
import { judgePage, type PageKind } from "@/server/indexing/pdf/page-kind";
import { readPdfMarks } from "@/server/reader/marks/read-marks";
import { readFloats, readUtf16, withPage, withPdf, type Pdf } from "@/server/reader/pdfium";
import type { DrawnSource } from "./source";

const MAX_LABEL_LENGTH = 40;
const PAGES_PER_REPORT = 50;

function readPage(pdf: Pdf, number: number): Pick<Sheet, "faces"> & { kind: PageKind } {
  try {
    return withPage(pdf, number, (page) => {
      const [left, top, right, bottom] = readFloats(pdf, 4, (box) =>
        pdf.pdfium.FPDF_GetPageBoundingBox(page, box),
      );
      const box: Rect = [left, bottom, right, top];
      const runs = readGlyphRuns(pdf, page);
      const faces = toFaces(runs, box);

      return { faces, kind: judgePage(pdf, page, box, runs, faces) };
    });
  } catch (error) {
    if (!isAppError(error)) throw error;

    // OCR cannot open it either, so it is named among the pages left unread.
    return { faces: [], kind: "scan" };
  }
}

function readProperties(pdf: Pdf): FrontMatter["properties"] {
  const property = (name: string): string =>
    readUtf16(pdf, (buffer, bytes) =>
      pdf.pdfium.FPDF_GetMetaText(pdf.document, name, buffer, bytes),
    ).trim();

  return {
    title: property("Title"),
    author: property("Author"),
    subject: property("Subject"),
    keywords: property("Keywords"),
    creationDate: property("CreationDate"),
    doi: property("doi"),
  };
}

function readLabel(pdf: Pdf, index: number): string {
  return readUtf16(pdf, (buffer, bytes) =>
    pdf.pdfium.FPDF_GetPageLabel(pdf.document, index, buffer, bytes),
  )
    .trim()
    .slice(0, MAX_LABEL_LENGTH);
}

/** A PDF's typed words with their places, and which of its pages are scans. */
export function read(
  path: string,
  onProgress?: (share: number) => void,
): Promise<Required<DrawnSource>> {
  return withPdf(path, (pdf) => {
    if (pdf.pageCount === 0) throw new AppError("damaged_file");
    requirePageCount(pdf.pageCount);

    const pages = Array.from({ length: pdf.pageCount }, (_, index) => {
      if (index % PAGES_PER_REPORT === PAGES_PER_REPORT - 1) onProgress?.(index / pdf.pageCount);
      return { ...readPage(pdf, index + 1), declaredLabel: readLabel(pdf, index) };
    });

    // Among typed pages, a small picture is a figure. Among its own kind, it may be all the text there is.
    const isMostlyTyped = pages.filter(({ kind }) => kind === "typed").length > pages.length / 2;
    const scans = pages.flatMap(({ kind }, index) =>
      kind === "scan" || (kind === "picture" && !isMostlyTyped) ? [index + 1] : [],
    );

    return { sheets: pages, scans, properties: readProperties(pdf), marks: readPdfMarks(pdf) };
  });
}
