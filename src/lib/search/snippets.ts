import { asPrinted } from "@/lib/reader/raised";
import type { Span } from "@/lib/reader/reading";
import { sentenceSpans } from "@/lib/text/sentences";
import { withoutAccents } from "@/lib/text/accents";
import { findKeyword, type Keyword } from "./keywords";
import { mergeSpans } from "./matches";
import type { Marked } from "./result";
import { wordsOf } from "./words";

const SNIPPET_CHARACTERS = 300;
/** How much may come before the match. A snippet starts with the match's sentence if that is within it. */
const LEAD_CHARACTERS = 140;
const LINES_COMPARED = 20;

/** The part of a text around `focus`, cut between words, with an ellipsis where it cuts a sentence. */
export function snippetAround(
  { text, marks }: Marked,
  focus: Span,
  lead = LEAD_CHARACTERS,
): Marked {
  const sentences = sentenceSpans(text);
  const opening = sentences.findLast(({ start }) => start <= focus.start)?.start ?? 0;
  const earliest = Math.max(opening, focus.start - lead);
  const start =
    earliest === opening ? opening : earliest + text.slice(earliest, focus.start).indexOf(" ") + 1;

  const latest = start + SNIPPET_CHARACTERS;
  const space = text.lastIndexOf(" ", latest);
  const closing = sentences.findLast(
    ({ end }) => end <= latest && end > latest - SNIPPET_CHARACTERS / 3,
  );
  const end =
    latest >= text.length ? text.length : (closing?.end ?? (space > focus.end ? space : latest));

  const before = start === opening ? "" : "… ";
  const after = end === text.length || closing ? "" : " …";
  const moved = (offset: number): number =>
    Math.min(Math.max(offset, start), end) - start + before.length;

  return {
    text: before + text.slice(start, end).toWellFormed() + after,
    marks: marks
      .filter((mark) => mark.end > start && mark.start < end)
      .map((mark) => ({ start: moved(mark.start), end: moved(mark.end) })),
  };
}

/** A passage's snippet leaves out the heading that it opens with, which a result shows above it. */
export function passageSnippet(
  { marks, raised, ...passage }: Marked & { bodyOffset: number; raised?: Span[] },
  focus: Span,
): Marked {
  const { text, moved } = asPrinted(passage.text, raised);
  const bodyOffset = moved(passage.bodyOffset);
  const inBody = (spans: Span[]): Span[] =>
    spans
      .map(({ start, end }) => ({
        start: Math.max(0, moved(start) - bodyOffset),
        end: moved(end) - bodyOffset,
      }))
      .filter(({ end }) => end > 0);

  const [first = { start: 0, end: 0 }] = inBody([focus, ...marks]);
  return snippetAround({ text: text.slice(bodyOffset), marks: inBody(marks) }, first);
}

export function markKeywords(text: string, keywords: Keyword[]): Marked {
  const words = wordsOf(text);
  return { text, marks: mergeSpans(keywords.flatMap((keyword) => findKeyword(words, keyword))) };
}

/** A snippet from the line of a text that holds most of the keywords. Null if none holds any. */
export function keywordSnippet(text: string, keywords: Keyword[]): Marked | null {
  const wanted = keywords.flatMap(({ parts }) =>
    [parts[0], parts.join(" "), parts.join("")].map(withoutAccents),
  );

  // A thesis has thousands of lines, so a rough count picks the few that are read word by word.
  const [best] = text
    .split("\n")
    .map((line) => {
      const plain = withoutAccents(line.toLowerCase());
      return { line, rough: wanted.filter((part) => plain.includes(part)).length };
    })
    .sort((a, b) => b.rough - a.rough)
    .slice(0, LINES_COMPARED)
    .map(({ line }) => {
      const words = wordsOf(line);
      return {
        line,
        found: keywords
          .map((keyword) => findKeyword(words, keyword))
          .filter(({ length }) => length > 0),
      };
    })
    .sort((a, b) => b.found.length - a.found.length);

  if (best.found.length === 0) return null;
  return snippetAround({ text: best.line, marks: mergeSpans(best.found.flat()) }, best.found[0][0]);
}
