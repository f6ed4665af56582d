import type { JSONContent } from "@tiptap/core";
import type { Excerpt } from "@/lib/reader/anchor";
import { lowered, printedQuote, RAISED_RUN } from "@/lib/reader/raised";
import { citedItem, type CitableFile } from "./citation";
import { citationNode } from "./nodes";

/** From this length, most styles set a quotation apart as a block. */
const BLOCK_QUOTE_WORDS = 40;

/** The words on one line between quotation marks, with their own marks made single. */
export function inQuotes(quote: string): string {
  const words = quote.trim().replace(/\s+/g, " ");
  return `“${words.replaceAll("“", "‘").replaceAll("”", "’").replaceAll("„", "‚").replaceAll('"', "'")}”`;
}

/** A text node with its raised characters as superscript, which every export can print. */
export function withSuperscripts(node: JSONContent): JSONContent[] {
  if (!node.text || node.marks?.some(({ type }) => type === "code")) return [node];

  const marks = [...(node.marks ?? []), { type: "superscript" }];
  return node.text
    .split(RAISED_RUN)
    .map((text, index) => (index % 2 ? { ...node, text: lowered(text), marks } : { ...node, text }))
    .filter(({ text }) => text);
}

/** The blocks that quote an excerpt and cite its page. An area, which has no words, is only cited. */
export function quotationNodes(
  file: CitableFile,
  excerpt: Pick<Excerpt, "anchor" | "pageLabel">,
): JSONContent[] {
  const quote = printedQuote(excerpt.anchor);
  const words = quote.match(/\S+/g) ?? [];
  const citation = citationNode([citedItem(file, excerpt)]);
  if (words.length === 0) return [{ type: "paragraph", content: [citation] }];

  const isLong = words.length >= BLOCK_QUOTE_WORDS;
  const text = `${isLong ? words.join(" ") : inQuotes(quote)} `;
  const paragraph = {
    type: "paragraph",
    content: [...withSuperscripts({ type: "text", text }), citation],
  };

  return [isLong ? { type: "blockquote", content: [paragraph] } : paragraph];
}
