import { LIMITS } from "@/config/limits";
import type { CslItem } from "@/lib/citations/csl";
import { NO_PROPERTIES } from "@/lib/indexing/front-matter";
import { composeReading } from "@/lib/indexing/layout/compose";
import { frontPages } from "@/lib/indexing/layout/front-pages";
import { layOut } from "@/lib/indexing/layout/pages";
import type { Face } from "@/lib/indexing/layout/sheet";
import { withRecognised } from "@/lib/indexing/ocr/merge";
import { openingTitle, unpagedReading } from "@/lib/indexing/unpaged";
import { guessDetails } from "@/lib/library/details/guess-details";
import type { Format } from "@/lib/library/formats";
import type { Reading } from "@/lib/reader/reading";
import type { SpellingList } from "@/lib/search/spelling-lists";
import { readSource } from "@/server/indexing/readers";
import type { PdfMark } from "@/server/reader/marks/pdf-mark";
import { spellingsIn } from "@/server/search/pack-passages";
import { preparePassages, type PreparedPassage } from "@/server/search/prepare-passages";

export interface ReadRequest {
  path: string;
  format: Format;
  /** What OCR saw, by page. Left out, a file with scans is not read further than to name them. */
  recognised?: Map<number, Face>;
}

export interface AwaitingOcr {
  pageCount: number;
  scans: number[];
}

/** All that indexing stores of an attachment. */
export interface Indexed {
  reading: Reading;
  passages: PreparedPassage[];
  spellings: SpellingList[];
  guesses: Partial<CslItem>;
  marks?: PdfMark[];
  /** Scanned pages that OCR has not read. */
  unread: number[];
}

function withPassages(reading: Reading): Pick<Indexed, "reading" | "passages" | "spellings"> {
  const passages = preparePassages(reading);
  return { reading, passages, spellings: spellingsIn(passages) };
}

export async function run(
  { path, format, recognised }: ReadRequest,
  report: (share: number) => void,
): Promise<Indexed | AwaitingOcr> {
  const source = await readSource(format, path, report);

  if ("blocks" in source) {
    const reading = unpagedReading(source.blocks);
    const guesses = { title: openingTitle(reading), ...source.details };

    return { ...withPassages(reading), guesses, unread: [] };
  }

  const { sheets, scans, marks, properties = NO_PROPERTIES } = source;
  if (!recognised && scans.length > 0 && sheets.length <= LIMITS.ocrPages)
    return { pageCount: sheets.length, scans };

  const layout = layOut(recognised ? withRecognised(sheets, recognised) : sheets);

  return {
    ...withPassages(composeReading(layout)),
    guesses: guessDetails({ pages: frontPages(layout), properties }),
    marks,
    unread: scans.filter((page) => !recognised?.has(page)),
  };
}
