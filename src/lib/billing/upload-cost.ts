import { LIMITS } from "@/config/limits";
import { WORDS_PER_PAGE } from "@/config/plans";
import { formatByName, type Format } from "@/lib/library/formats";

const BIG_UPLOAD_FILES = 10;

const BYTES_PER_WORD = 6;
const TEXT_PAGE_BYTES = WORDS_PER_PAGE * BYTES_PER_WORD;

/** A rough size for one page, for files that are not opened. A picture is one page. */
const PAGE_BYTES: Record<Format, number> = {
  pdf: 100_000,
  docx: 15_000,
  odt: 15_000,
  pptx: 150_000,
  xlsx: 5_000,
  epub: 5_000,
  html: 20_000,
  csv: TEXT_PAGE_BYTES,
  markdown: TEXT_PAGE_BYTES,
  text: TEXT_PAGE_BYTES,
  png: Infinity,
  jpeg: Infinity,
  tiff: Infinity,
};

/** A file that would be stored and indexed: one that was chosen, or one inside a zip. */
export type Paper = Pick<File, "name" | "size" | "arrayBuffer">;

const sum = (amounts: number[]): number => amounts.reduce((total, amount) => total + amount, 0);

export function sizeOf(files: Paper[]): number {
  return sum(files.map(({ size }) => size));
}

export function isBigUpload(files: Paper[]): boolean {
  return files.length >= BIG_UPLOAD_FILES || sizeOf(files) > LIMITS.largeFileBytes;
}

export interface PageEstimate {
  pages: number;
  isExact: boolean;
}

/** `counted` has the PDFs that were opened. The other PDFs are taken to be as long, on average. */
export function estimatePages(files: Paper[], counted: Map<Paper, number>): PageEstimate {
  const meanOfCounted = sum([...counted.values()]) / counted.size;

  function guess(file: Paper): number {
    const format = formatByName(file.name) ?? "pdf";
    return format === "pdf" && counted.size > 0
      ? meanOfCounted
      : Math.max(1, Math.ceil(file.size / PAGE_BYTES[format]));
  }

  return {
    pages: Math.round(sum(files.map((file) => counted.get(file) ?? guess(file)))),
    isExact: counted.size === files.length,
  };
}
