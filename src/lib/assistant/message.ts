import * as v from "valibot";
import { Id, Timestamp } from "@/lib/api/fields";
import { Refusal } from "@/lib/errors/refusal";
import { Anchor, Excerpt, PageNumber, Rect } from "@/lib/reader/anchor";
import { printedQuote } from "@/lib/reader/raised";
import { Tool } from "./tools";

const Area = v.object({ attachmentId: Id, page: PageNumber, rect: Rect });
export type Area = v.InferOutput<typeof Area>;

/** The part of a file that a question is about. */
export const Focus = v.union([v.object({ excerpt: Excerpt }), v.object({ area: Area })]);
export type Focus = v.InferOutput<typeof Focus>;

/** A file, web page or scholarly work that was read for an answer, as it was named at the time. */
export const Source = v.object({
  kind: v.picklist(["file", "web", "scholarly"]),
  title: v.string(),
  byline: v.string(),
  fileId: v.pipe(v.nullable(Id), v.description("A search result has one once it is saved.")),
  url: v.nullable(v.string()),
  whole: v.pipe(v.boolean(), v.description("Whether all of it was read.")),
});
export type Source = v.InferOutput<typeof Source>;

export const UnreadFile = v.object({ fileId: Id, name: v.string(), reason: v.string() });
export type UnreadFile = v.InferOutput<typeof UnreadFile>;

/** What was searched for an answer, what was read, and what could not be. */
export const Research = v.object({
  tool: Tool,
  query: v.pipe(v.nullable(v.string()), v.description("Null when files were read, not searched.")),
  fileCount: v.pipe(v.number(), v.description("How many connected files could be read.")),
  sources: v.array(Source),
  unread: v.pipe(v.array(UnreadFile), v.description("The first few of `unreadCount`.")),
  unreadCount: v.number(),
  unattachedCount: v.pipe(
    v.optional(v.number()),
    v.description("How many connected references have no attachment. They are not among `unread`."),
  ),
  covered: v.boolean(),
});
export type Research = v.InferOutput<typeof Research>;

/** Words that stand in a source. One from a search result has no file, page or anchor. */
export const AnswerCitation = v.object({
  number: v.pipe(v.number(), v.description("The answer's text marks it as in `[^1]`.")),
  fileId: v.nullable(Id),
  attachmentId: v.nullable(Id),
  page: v.nullable(v.number()),
  pageLabel: v.nullable(v.string()),
  quote: v.string(),
  anchor: v.nullable(Anchor),
  source: v.pipe(v.number(), v.description("Its index in `research.sources`.")),
  quoted: v.pipe(
    v.boolean(),
    v.description("False when the model only named the passage: `quote` is its closest sentence."),
  ),
});
export type AnswerCitation = v.InferOutput<typeof AnswerCitation>;

/** A question with its answer. */
export const Message = v.object({
  id: Id,
  question: v.string(),
  focus: v.nullable(Focus),
  status: v.picklist(["writing", "done", "stopped", "failed"]),
  text: v.pipe(v.string(), v.description("The answer, in Markdown. `[^?]` marks it unsupported.")),
  citations: v.array(AnswerCitation),
  research: v.nullable(Research),
  writtenBy: v.nullable(v.string()),
  error: v.nullable(Refusal),
  createdAt: Timestamp,
});
export type Message = v.InferOutput<typeof Message>;

/** What an answer has gained. The texts of all its deltas, joined, are its text. */
export const Delta = v.object({
  messageId: Id,
  text: v.string(),
  citations: v.array(AnswerCitation),
  research: v.optional(Research),
  writtenBy: v.optional(v.string()),
});
export type Delta = v.InferOutput<typeof Delta>;

/** What `now` has that `before` lacks. */
export function deltaBetween(before: Message | null, now: Message): Delta {
  return {
    messageId: now.id,
    text: now.text.slice(before?.text.length),
    citations: now.citations.slice(before?.citations.length),
    research: before?.research ? undefined : (now.research ?? undefined),
    writtenBy: before?.writtenBy ? undefined : (now.writtenBy ?? undefined),
  };
}

export function withDelta(message: Message, delta: Delta): Message {
  return {
    ...message,
    id: delta.messageId,
    text: message.text + delta.text,
    citations: [...message.citations, ...delta.citations],
    research: delta.research ?? message.research,
    writtenBy: delta.writtenBy ?? message.writtenBy,
  };
}

/** A question whose answer is yet to begin. */
export function unanswered(
  asked: Pick<Message, "id" | "question" | "focus" | "createdAt">,
): Message {
  return {
    ...asked,
    status: "writing",
    text: "",
    citations: [],
    research: null,
    writtenBy: null,
    error: null,
  };
}

/** A citation's words as they are printed. */
export function quotedBy(citation: AnswerCitation): string {
  return printedQuote(citation.anchor ?? citation);
}

export function excerptOf({ fileId, anchor, pageLabel }: AnswerCitation): Excerpt | null {
  return fileId && anchor ? { fileId, anchor, pageLabel } : null;
}
