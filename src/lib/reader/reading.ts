/** A range of an attachment's text, in UTF-16 units; `end` is not part of it. */
export interface Span {
  start: number;
  end: number;
}

/** An image counts as a page this many points wide, with its origin at the bottom left. */
export const IMAGE_PAGE_WIDTH = 612;

export const BLOCK_ROLES = [
  "title",
  "heading",
  "body",
  "list_item",
  "caption",
  "table",
  "code",
  "footnote",
  "reference",
] as const;
export type BlockRole = (typeof BLOCK_ROLES)[number];

/** A paragraph or the like. It may run over a page break. A table's cells are parted by tabs, its rows by line ends. */
export interface Block extends Span {
  role: BlockRole;
  /** The depth of a heading or list item, from 1. */
  level?: number;
}

export interface ReadingPage extends Span {
  /** The printed number. Null where the format has no pages of its own. */
  label: string | null;
  /** Two numbers for each word, in reading order: its start and end, from the page's start. */
  wordSpans: Uint32Array;
  /** Four numbers for each word: its `Rect`. A word broken over two lines counts as two. */
  wordRects: Float32Array;
}

/** A number that is printed raised, and in the text looks like any other. */
export interface Raised extends Span {
  /** It may be an exponent or a mass. Any other cites a source, so a quotation can leave it out. */
  mayBeWording?: boolean;
}

/** What every format's reader makes of an attachment. */
export interface Reading {
  /** In reading order, without running heads or line-end hyphens. A blank line parts blocks. */
  text: string;
  blocks: Block[];
  /** They cover the text without gaps. A format without pages gets one for every 500 words. */
  pages: ReadingPage[];
  /** Whether the pages are drawn (PDF, images) and so have words with rectangles. */
  drawn: boolean;
  raised?: Raised[];
}

/** A stored page, with its own part of the text. */
export interface TextPage extends ReadingPage {
  /** Its position in the file, from 1. */
  page: number;
  text: string;
}

/** A stored reading, less the word boxes. Its labels are as the reader corrected them. */
export interface AttachmentText extends Omit<Reading, "pages"> {
  pages: Pick<ReadingPage, "start" | "end" | "label">[];
}
