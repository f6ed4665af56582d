import * as v from "valibot";
import { endpoint, type Reply } from "@/lib/api/endpoint";
import { Anchor, Excerpt } from "@/lib/reader/anchor";
import { BLOCK_ROLES } from "@/lib/reader/reading";
import { ReadingState } from "@/lib/reader/reading-state";
import { RANGES_PER_REQUEST } from "@/lib/reader/viewer/byte-fetcher";

const SPAN = { start: v.number(), end: v.number() };
const ByteOffset = v.pipe(v.number(), v.integer());

export const getPagination = endpoint({
  method: "GET",
  path: "/attachments/:id/pages",
  summary: "Get each page's printed number and its range of the text",
  reply: v.object({
    pages: v.pipe(
      v.array(v.object({ ...SPAN, label: v.nullable(v.string()) })),
      v.description("Empty until the attachment is indexed."),
    ),
    labelsCorrected: v.boolean(),
    marksImported: v.pipe(
      v.boolean(),
      v.description("Whether the PDF's own marks have become annotations."),
    ),
  }),
});
export type Pagination = Reply<typeof getPagination>;

export const getPageWords = endpoint({
  method: "GET",
  path: "/attachments/:id/pages/:page/words",
  summary: "Get a page's text, and where each word is drawn",
  reply: v.object({
    page: v.number(),
    ...SPAN,
    text: v.string(),
    wordSpans: v.pipe(v.array(v.number()), v.description("Each word's start and end in `text`.")),
    wordRects: v.pipe(
      v.array(v.number()),
      v.description("Each word's left, bottom, right and top."),
    ),
  }),
});
export type WordsOfPage = Reply<typeof getPageWords>;

export const getAttachmentText = endpoint({
  method: "GET",
  path: "/attachments/:id/text",
  summary: "Get an attachment's whole text, and its paragraphs",
  reply: v.object({
    text: v.string(),
    blocks: v.array(
      v.object({ ...SPAN, role: v.picklist(BLOCK_ROLES), level: v.optional(v.number()) }),
    ),
    raised: v.pipe(v.array(v.object(SPAN)), v.description("The numbers that are printed raised.")),
  }),
});

export const getHeadings = endpoint({
  method: "GET",
  path: "/attachments/:id/headings",
  summary: "Get the headings found in an attachment",
  reply: v.object({
    headings: v.array(
      v.object({ ...SPAN, title: v.string(), level: v.number(), page: v.number() }),
    ),
  }),
});

export const findExcerpt = endpoint({
  method: "POST",
  path: "/excerpts",
  summary: "Get the words in a range. Given their quote, or its start, follow them if they moved",
  readOnly: true,
  body: v.partial(v.omit(Anchor, ["page", "regions"]), ["quote", "before", "after"]),
  reply: Excerpt,
});

export const getReadingState = endpoint({
  method: "GET",
  path: "/attachments/:id/reading-state",
  summary: "Get where and how you last read an attachment",
  reply: ReadingState,
});

export const saveReadingState = endpoint({
  method: "PATCH",
  path: "/attachments/:id/reading-state",
  summary: "Keep your place in an attachment, or mute its annotations",
  body: v.partial(ReadingState),
});

export const getByteRanges = endpoint({
  method: "POST",
  path: "/attachments/:id/ranges",
  summary: "Download many ranges of an attachment's bytes, one after another",
  readOnly: true,
  body: v.object({
    ranges: v.pipe(v.array(v.tuple([ByteOffset, ByteOffset])), v.maxLength(RANGES_PER_REQUEST)),
  }),
  reply: "bytes",
});
