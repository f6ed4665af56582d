import * as v from "valibot";
import { LIMITS } from "@/config/limits";
import { Id } from "@/lib/api/fields";

/** How many characters around a quote are kept, to find it again after re-indexing. */
export const ANCHOR_CONTEXT = 32;

const Offset = v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(2 ** 31 - 1));
const Coordinate = v.pipe(v.number(), v.finite());
const Context = v.pipe(v.string(), v.maxLength(2 * ANCHOR_CONTEXT));

/** A position in the file, counted from 1. The printed number is its label, which is looked up. */
export const PageNumber = v.pipe(
  v.number(),
  v.integer(),
  v.minValue(1),
  v.maxValue(LIMITS.filePages as number),
);

/**
 * Left, bottom, right and top, in the page's own PDF coordinates. Rotation, cropping and zoom
 * change none of them.
 */
export const Rect = v.tuple([Coordinate, Coordinate, Coordinate, Coordinate]);
export type Rect = v.InferOutput<typeof Rect>;

export const Region = v.object({
  page: PageNumber,
  rects: v.pipe(v.array(Rect), v.maxLength(2_000)),
});
export type Region = v.InferOutput<typeof Region>;

/** Where words are. Search hits, answers, annotations and citations all carry one. */
export const Anchor = v.object({
  attachmentId: Id,
  /** The page on which the words start. */
  page: PageNumber,
  /** A range of the attachment's text, in UTF-16 units. */
  start: Offset,
  end: Offset,
  quote: v.pipe(v.string(), v.maxLength(50_000)),
  raised: v.pipe(
    v.optional(v.pipe(v.array(v.object({ start: Offset, end: Offset })), v.maxLength(10_000))),
    v.description("The ranges of `quote` that are printed raised, such as reference numbers."),
  ),
  before: Context,
  after: Context,
  /** Empty for formats that have no pages of their own. */
  regions: v.pipe(v.array(Region), v.maxLength(50)),
});
export type Anchor = v.InferOutput<typeof Anchor>;

/** Words of a file with all that is needed to open or cite them. */
export const Excerpt = v.object({
  fileId: Id,
  anchor: Anchor,
  /** The printed page or pages, as in "212" or "212–213". Null where the format prints none. */
  pageLabel: v.nullable(v.pipe(v.string(), v.maxLength(100))),
});
export type Excerpt = v.InferOutput<typeof Excerpt>;
