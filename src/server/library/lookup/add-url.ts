import { MB } from "@/config/limits";
import { AppError, isAppError } from "@/lib/errors/app-error";
import type { PageDetails } from "@/lib/library/details/citation-tags";
import { today } from "@/lib/library/dates/parse";
import { withoutMarkup } from "@/lib/library/titles";
import { formatSize } from "@/lib/text/quantities";
import type { Context } from "@/server/context";
import { requireWithin } from "@/server/library/access";
import type { OwnedLibrary } from "@/server/library/changes";
import { receiveUpload } from "@/server/library/upload";
import type { Task } from "@/server/pool/task";
import { fileName, withDownload, type Download } from "./download";
import type { run as readPage } from "./tasks/read-page";

const READ_PAGE: Task<typeof readPage> = {
  module: "library/lookup/tasks/read-page",
  lane: "request",
  timeoutMs: 30_000,
};
const MAX_PAGE_BYTES = 20 * MB;

/** People leave out the scheme. A colon before digits is a port's. */
export function withScheme(url: string): string {
  return /^[a-z][a-z\d+.-]*:(?!\d)/i.test(url) ? url : `https://${url}`;
}

export function readDownloadedPage(
  context: Context,
  { path, size }: Download,
): Promise<PageDetails> {
  if (size > MAX_PAGE_BYTES)
    throw new AppError("file_too_large", {
      message: `This page is over the limit of ${formatSize(MAX_PAGE_BYTES)}.`,
    });

  return context.pool.run(READ_PAGE, path);
}

/** Adds what is at an address, and gives the new file's id. A paper's page brings its PDF, where that is open. */
export async function addUrl(
  context: Context,
  user: { id: string },
  library: OwnedLibrary,
  { url, folderId }: { url: string; folderId?: string },
): Promise<string> {
  await requireWithin(context.db, library.id, "folders", [folderId]);
  await context.rates.spend("lookups", user.id);

  function save(
    { name, format, size, chunks }: Download,
    source: URL,
    page?: PageDetails,
  ): Promise<string> {
    const title = page?.cslItem.title;
    const cslItem = {
      type: "document",
      URL: source.href,
      ...page?.cslItem,
      accessed: today(),
    };

    return receiveUpload(context, user, library, {
      name: title ? fileName(withoutMarkup(title), format) : name,
      size,
      chunks,
      folderId,
      keepBoth: true,
      details: { cslItem, guessedFields: page?.guessedFields },
    });
  }

  return withDownload(context, withScheme(url), async (download) => {
    if (download.format !== "html") return save(download, download.url);

    const page = await readDownloadedPage(context, download);
    const pdfUrl = page.pdfLink && URL.parse(page.pdfLink, download.url.href)?.href;

    // Behind a paywall the link fails or gives a sign-in page. The page itself is kept then.
    const withPdf =
      pdfUrl &&
      (await withDownload(
        context,
        pdfUrl,
        async (pdf) => pdf.format === "pdf" && save(pdf, download.url, page),
      ).catch((error: unknown) => {
        if (!isAppError(error)) throw error;
      }));

    return withPdf || save(download, download.url, page);
  });
}
