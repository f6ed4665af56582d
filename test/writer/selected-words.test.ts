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

test("a comment's quotation names a cross-reference, and keeps a note's words out of the sentence", () => {
  const figure = node("crossReference", { target: "map" });
  const text = parseContent(
    doc(
      paragraph("See", node("footnote", {}, "Redrawn as ", figure), " ", figure, "."),
      node("caption", { id: "map", kind: "figure" }, "The marsh"),
    ),
  );
  const sentence = { from: 1, to: text.firstChild.nodeSize - 1 };
  const note = { from: 5, to: 17 };

  expect(quoteOf(text, sentence)).toBe("See Figure 1.");
  expect(quoteOf(text, note)).toBe("Redrawn as Figure 1");
  expect(placeQuote(text, "See Figure 1.")).toEqual(sentence);
  expect(placeQuote(text, "Redrawn as Figure 1")).toEqual(note);
  expect(placeQuote(text, "SeeRedrawn as [cross-reference] [cross-reference].")).toEqual(sentence);
});
