import { expect, test } from "vitest";
import { doc, marked, node, paragraph } from "@/lib/writer/builders";
import { findMatches, wordsToFind } from "@/lib/writer/find";
import { parseContent } from "@/lib/writer/parse-content";
import { placeQuote, quoteOf } from "@/lib/writer/thread-quotes";

const citation = node("citation", { items: [{ citationKey: "tides" }] });

function sentenceWith(part) {
  const text = parseContent(doc(paragraph("Others disagree ", part, ".")));
  return { text, range: { from: 1, to: text.content.size - 1 } };
}

test.each([
  ["a citation", citation],
  ["an equation", node("inlineMath", { latex: "x" })],
  ["a note", node("footnote", {}, "A long note on those who disagree")],
  ["struck-out words", marked("deletion", "loudly")],
])("Find opens on words that it finds, when the selection holds %s", (_name, part) => {
  const { text, range } = sentenceWith(part);
  const query = { text: wordsToFind(text, range), matchCase: false, wholeWords: false };

  expect(query.text).toBe("Others disagree");
  expect(findMatches(text, query)).toHaveLength(1);
});

test.each([
  ["Others disagree (@tides).", citation],
  ["Others disagree $x^2$.", node("inlineMath", { latex: "x^2" })],
  ["Others disagree \n.", node("hardBreak", {})],
])("a comment quotes %j, and finds its place by that or by the typed words", (quote, part) => {
  const { text, range } = sentenceWith(part);

  expect(quoteOf(text, range)).toBe(quote);
  expect(placeQuote(text, quote)).toEqual(range);
  expect(placeQuote(text, "Others disagree .")).toEqual(range);
});
