import { expect, test } from "vitest";
import { passageFinder } from "@/lib/assistant/checking/matching";
import { withSuperscripts } from "@/lib/citations/quotation";
import { printedQuote, raisedWithin } from "@/lib/reader/raised";
import { passageSnippet } from "@/lib/search/snippets";
import { marked } from "@/lib/writer/builders";
import { quotationMatcher } from "@/lib/writer/check/match-quotation";

/** What stands in braces is printed raised. */
function read(written: string) {
  const raised = Array.from(written.matchAll(/\{(.*?)}/g), ({ 1: number, index }, before) => ({
    start: index - 2 * before,
    end: index - 2 * before + number.length,
  }));

  return { quote: written.replace(/[{}]/g, ""), raised };
}

test.for([
  ["as shown before {12,13} in bays", "as shown before¹²,¹³ in bays"],
  ["as shown before {12,} {13} , it fell", "as shown before¹², ¹³, it fell"],
  ["It fell.{4–7} Then it rose", "It fell.⁴⁻⁷ Then it rose"],
  ["some 10{−6} g m{-2} or kg{−1} fell", "some 10⁻⁶ g m⁻² or kg⁻¹ fell"],
  ["dated by {14}C or by {1} H", "dated by ¹⁴C or by ¹ H"],
])("“%s” is quoted as printed, and that passes both checks", ([written, printed]) => {
  const { quote, raised } = read(written);
  const inDocument = withSuperscripts({ type: "text", text: printed }).map(({ text }) => text);
  const whole = { start: 0, end: quote.length };

  expect(printedQuote({ quote, raised })).toBe(printed);
  expect(passageFinder(quote, raised)(printed)).toEqual(whole);
  expect([printed, inDocument.join("")].flatMap(quotationMatcher(quote, raised))).toEqual([
    whole,
    whole,
  ]);
});

test("a document gets raised numbers as superscript", () => {
  expect(withSuperscripts({ type: "text", text: "It fell.⁴⁻⁷" })).toEqual([
    { type: "text", text: "It fell." },
    marked("superscript", "4–7"),
  ]);
});

test("a model may leave out a reference number, but not an exponent", () => {
  const { quote, raised } = read("Floods {3} drowned 10{6} sheep");
  const find = passageFinder(quote, [raised[0], { ...raised[1], mayBeWording: true }]);

  expect(find("Floods drowned")).toEqual({ start: 0, end: 16 });
  expect(find("drowned 10 sheep")).toBeNull();
});

test("a quotation that ends inside a raised number keeps its part of it", () => {
  expect(raisedWithin(read("seen {1} before {12,13}").raised, { start: 7, end: 16 })).toEqual([
    { start: 7, end: 9 },
  ]);
});

test("a snippet's marks stay on their words after a raised number", () => {
  const { quote: text, raised } = read("As shown before {12} , eelgrass slows waves.");
  const word = { start: text.indexOf("eelgrass"), end: text.indexOf(" slows") };

  expect(passageSnippet({ text, raised, marks: [word], bodyOffset: 0 }, word)).toEqual({
    text: "As shown before¹², eelgrass slows waves.",
    marks: [{ start: 19, end: 27 }],
  });
});
