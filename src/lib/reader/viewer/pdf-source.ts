import {
  getDocument,
  GlobalWorkerOptions,
  version,
  VerbosityLevel,
  type PDFDocumentProxy,
  type PDFPageProxy,
} from "pdfjs-dist/legacy/build/pdf.mjs";
import { MB } from "@/config/limits";
import { urlOf } from "@/lib/api/endpoint";
import { AppError } from "@/lib/errors/app-error";
import type { ErrorCode } from "@/lib/errors/catalogue";
import { getAttachmentContent } from "@/lib/library/endpoints";
import type { Rect } from "@/lib/reader/anchor";
import { VIEWER_FOLDERS, VIEWER_WORKER } from "./assets";
import type { PageShape } from "./page-frame";
import type { PageSource } from "./page-source";
import { pageDrawer } from "./pdf-drawing";
import { linksOn, outlineOf } from "./pdf-places";
import { renewing } from "./pdf-renewal";
import { runsOn } from "./pdf-text";
import { rangeTransport } from "./pdf-transport";

const ASSETS = `/pdfjs/${version}`;
/** A file up to this size is fetched whole, and cached; a larger one only as its pages are wanted. */
const WHOLE_FILE_BYTES = 8 * MB;
/** The least that pdf.js asks for: ahead of a whole file's download, and of a larger file. */
const CHUNK_BYTES = { whole: MB / 2, inParts: 8 * 1_024 };

const CAUSES: Record<string, ErrorCode | undefined> = {
  PasswordException: "locked_file",
  InvalidPDFException: "damaged_file",
};

type Stored = { id: string; size: number };

GlobalWorkerOptions.workerSrc = `${ASSETS}/${VIEWER_WORKER}`;

function shapeOf({ view, rotate }: PDFPageProxy): PageShape {
  return { box: view as Rect, rotation: rotate };
}

/** The PDF's scripts never run: we load no engine for them. */
async function load(attachment: Stored, signal: AbortSignal): Promise<PDFDocumentProxy> {
  signal.throwIfAborted();

  let fail: (error: unknown) => void;
  const failure = new Promise<never>((_resolve, reject) => (fail = reject));
  const bytes =
    attachment.size <= WHOLE_FILE_BYTES
      ? {
          url: urlOf(getAttachmentContent, { params: { id: attachment.id } }),
          rangeChunkSize: CHUNK_BYTES.whole,
        }
      : {
          range: rangeTransport(attachment, (error) => fail(error)),
          rangeChunkSize: CHUNK_BYTES.inParts,
          disableStream: true,
          disableAutoFetch: true,
        };

  const task = getDocument({
    ...Object.fromEntries(
      Object.entries(VIEWER_FOLDERS).map(([option, folder]) => [option, `${ASSETS}/${folder}/`]),
    ),
    ...bytes,
    isEvalSupported: false,
    verbosity: VerbosityLevel.ERRORS,
  });
  const giveUp = (): void => fail(signal.reason);
  signal.addEventListener("abort", giveUp);

  try {
    return await Promise.race([task.promise, failure]);
  } catch (error) {
    void task.destroy();
    throw error;
  } finally {
    signal.removeEventListener("abort", giveUp);
  }
}

/** Opens a PDF until `signal` is aborted. */
export async function openPdf(attachment: Stored, signal: AbortSignal): Promise<PageSource> {
  try {
    const withPage = await renewing(() => load(attachment, signal), signal);

    return {
      pageCount: await withPage(1, (_page, pdf) => pdf.numPages),
      firstShape: await withPage(1, shapeOf),
      shape: (number) => withPage(number, shapeOf),
      draw: pageDrawer(withPage),
      links: (number) => linksOn(withPage, number),
      runs: (number) => withPage(number, runsOn),
      outline: () => withPage(1, (_page, pdf) => outlineOf(pdf)),
    };
  } catch (cause) {
    throw new AppError(CAUSES[(cause as Error).name] ?? "pages_failed", { cause });
  }
}
