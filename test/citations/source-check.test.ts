import fc from "fast-check";
import { describe, expect, test } from "vitest";
import type { CitedItem } from "@/lib/citations/citation";
import { citesPage } from "@/lib/citations/cited-pages";
import { citationNode } from "@/lib/citations/nodes";
import { findSealed, sealAnchor } from "@/lib/citations/sealed-anchor";
import { doc, marked, node, paragraph } from "@/lib/writer/builders";
import { checkDraft } from "@/lib/writer/check/check-draft";
import { readDraft } from "@/lib/writer/check/draft";
import { quotationMatcher } from "@/lib/writer/check/match-quotation";
import { quotedSpans } from "@/lib/writer/check/quote-marks";
import { schema } from "@/lib/writer/schema";
import { book } from "./support";

const [TOLLS, DUNES, UNREAD] = [1, 2, 3].map(() => crypto.randomUUID());
const reference = book("Edda Abbotsmere", 1994, "Tolls");

function source(fileId: string, pages: string[], indexingStatus: string | null = "completed") {
  const text = pages.join("");
  const spans = pages.map((page, index) => ({
    start: text.indexOf(page),
    end: text.indexOf(page) + page.length,
    label: String(211 + index),
  }));
  const texts = [
    {
      attachmentId: fileId,
      text,
      pages: spans,
      blocks: [{ role: "body", start: 0, end: text.length }],
      drawn: true,
    },
  ];

  return [fileId, { citedId: fileId, fileId, reference, indexingStatus, texts: text ? texts : [] }];
}

const sources = new Map([
  source(TOLLS, [
    "The bridge was insigniﬁcant to well-known carters,12 who forded the river [3, 4] in summer. The keeper wrote down the height ",
    "of the water after every flood. A cart cost two pence, and a goose cost nothing. Tolls rose by 42.5% in twenty-four years. ",
    "About 1,200 carts crossed in the keeper's “best” year (p = .05). Most were drawn by ox-\n\nTable 1. Carts by month.\n\nen from the hills.",
  ]),
  source(DUNES, ["Marram binds the loose sand of 77 dunes."]),
  source(UNREAD, [], null),
]);

const cited = (locator?: string, rest: Partial<CitedItem> = {}) => ({
  fileId: TOLLS,
  citationKey: "tolls",
  reference,
  locator,
  ...rest,
});
const at = (...input: Parameters<typeof cited>) => citationNode([cited(...input)]);
const named = (...input: Parameters<typeof cited>) =>
  citationNode([cited(...input)], { narrative: true });

function check(...blocks) {
  const { doubts, confirmed } = checkDraft(readDraft(schema.nodeFromJSON(doc(...blocks))), sources);
  return { doubts: doubts.flat(), kinds: doubts.flat().map(({ kind }) => kind), ...confirmed };
}

describe("a quotation", () => {
  test.each([
    ["“a goose cost nothing”", "212"],
    ['"A cart cost two pence . . . a goose cost nothing."', "212"],
    ["„[a] cart cost [very little], and a goose […] nothing“", "212"],
    ["« The bridge was insignificant to well- known carters »", "211"],
    ["‘carters, who forded the river in summer’", "211"],
    ["“forded the river [3,4] in summer”", "211"],
    ["“Most were drawn by oxen from the hills”", "213"],
    ["“the height of the water”", "211–12"],
    ["“crossed in the keeper’s ‘best’ year”", "212f."],
    ["“after every flood. A cart cost two pence”", undefined],
  ])("%s is confirmed", (quotation, page) => {
    expect(check(paragraph(`We read that ${quotation} `, at(page), "."))).toMatchObject({
      kinds: [],
      quotations: 1,
    });
  });

  test.each([
    ["A cart cost three pence, and a goose", "A cart cost two pence, and a goose"],
    ["keeper wrote the height of the water", "keeper wrote down the height of the water"],
    ["and a fat goose cost nothing", "and a goose cost nothing"],
    ["significant to well-known carters", "insigniﬁcant to well-known carters"],
    ["Tolls rose by 4.25% in", "Tolls rose by 42.5% in"],
    ["The keeper wrote … after every storm", "after every flood"],
    ["a goose cost nothing … The keeper wrote", undefined],
    ["and a goose cost nothing at all", "and a goose cost nothing"],
    ["herons nest beside quiet ponds", undefined],
  ])("“%s” is not found, and the nearest wording is %s", (words, nearest) => {
    const { doubts } = check(paragraph(`“${words}” `, at("212")));
    expect(doubts.map((doubt) => [doubt.kind, doubt.nearest])).toEqual([
      ["quote_not_found", nearest],
    ]);
  });

  test.each([
    ["7 million deaths a year {2} and comes second", "7 million deaths a year and comes second", 1],
    ["in charged materials {5,6} , cracks form", "in charged materials, cracks form", 1],
    ["by cycling {10–12}. It is slow", "by cycling. It is slow", 1],
    ["as before,4 in group 2, cracks form", "as before, in group 2, cracks form", 1],
    ["floods killed 200 people", "floods killed people", 0],
    ["floods{1} killed 200 and ruined crops", "floods killed and ruined crops", 0],
    ["floods killed 1 in 5 calves", "floods killed in 5 calves", 0],
    ["floods killed 1,200 people", "floods killed 200 people", 0],
    ["tolls rose 2.5 times", "tolls rose 5 times", 0],
  ])("may leave out a reference's number, but no figure: %s", (printed, quotation, places) => {
    const raised = Array.from(printed.matchAll(/\{(.*)}/g), ({ 1: number, index }) => ({
      start: index,
      end: index + number.length,
    }));

    expect(quotationMatcher(printed.replace(/[{}]/g, ""), raised)(quotation)).toHaveLength(places);
  });

  test("on another printed page gets that page as its fix", () => {
    expect(check(paragraph("“a goose cost nothing” ", at("3"))).doubts).toMatchObject([
      { kind: "wrong_page", fix: { locator: "212" } },
    ]);
    expect(
      check(paragraph("“a goose cost nothing” ", at("3", { label: "chapter" }))).kinds,
    ).toEqual([]);
  });

  test("belongs to the citation after it, before it, in its footnote or around its block", () => {
    const report = check(
      paragraph(
        "“A goose cost nothing.” ",
        at("212"),
        " Next, “Marram binds the loose sand” ",
        at("211", { fileId: DUNES }),
        ".",
      ),
      paragraph(
        named("212"),
        " says “a goose cost nothing”, unlike ",
        named("211", { fileId: DUNES }),
        ".",
      ),
      paragraph("“A goose cost nothing.”", node("footnote", {}, "See ", at("212")), " So it went."),
      paragraph(named("212"), " writes:"),
      node("blockquote", {}, paragraph("A cart cost two pence, and a goose cost nothing.")),
      node(
        "blockquote",
        {},
        paragraph("Marram binds the loose sand. ", at("211", { fileId: DUNES })),
      ),
    );

    expect(report).toMatchObject({ kinds: [], quotations: 6 });
    expect(
      check(
        paragraph(
          "“Marram binds the loose sand” ",
          at(),
          " and more ",
          at("211", { fileId: DUNES }),
        ),
      ).kinds,
    ).toEqual(["quote_not_found"]);
  });

  test("with no citation is listed, but terms, code and struck text are not", () => {
    const { kinds } = check(
      paragraph("Tolls varied ", at(), ". Some say “a goose cost nothing”."),
      paragraph(
        "The so-called “goose rule” isn't the farmers' own. ",
        marked("code", 'say("one two three four")'),
      ),
      paragraph(marked("deletion", "“These words are on their way out.”")),
    );
    expect(kinds).toEqual(["uncited_quote"]);
  });
});

describe("a figure", () => {
  test("is found however it is written, and pointers and names are no figures", () => {
    const text =
      "In 1994, 1200 carts (1 200, p = 0.05) paid 42,5% more in 24 years, with COVID-19 and CO2 in Table 9 ";
    expect(check(paragraph(text, at(), ". I counted 55."))).toMatchObject({
      kinds: [],
      figures: 5,
    });
  });

  test("that the source does not hold is listed with the source's own", () => {
    expect(check(paragraph("Tolls rose by 45.2% ", at("212"), ".")).doubts).toMatchObject([
      { kind: "number_not_found", fix: { text: "42.5" } },
    ]);
  });

  test("may come from any work that its sentence cites", () => {
    expect(
      check(paragraph("There are 77 dunes ", citationNode([cited(), cited("", { fileId: DUNES })])))
        .kinds,
    ).toEqual([]);
  });
});

test("what has no text to check against is never confirmed", () => {
  const report = check(
    paragraph("“a goose cost nothing” in 12 towns ", at("1", { fileId: UNREAD }), "."),
    paragraph("Others agree ", at("1", { fileId: crypto.randomUUID() }), "."),
  );
  expect(report).toMatchObject({
    kinds: ["unchecked", "unchecked", "unchecked"],
    quotations: 0,
    figures: 0,
  });
});

test("an incomplete reference is listed once, and so is an unknown key", () => {
  const bare = at(undefined, { reference: { type: "book", title: "Tolls" } });

  expect(
    check(paragraph("So ", bare, ". And so ", bare, at("", { fileId: null, reference: null })))
      .doubts,
  ).toMatchObject([
    {
      kind: "incomplete_reference",
      message: "“Tolls” has no author, year or publisher.",
      fix: { action: "update_reference" },
    },
    { kind: "incomplete_reference", message: expect.stringContaining("@tolls") },
  ]);
});

test.each([
  ["pp. 3, 212-14", "213", true],
  ["xii–xiv", "xiii", true],
  ["S4–6", "S5", true],
  ["212 n. 4", "212", true],
  ["12–14", "xiii", false],
  ["21", "212", false],
])("the locator %s takes in page %s: %s", (locator, label, expected) => {
  expect(citesPage(locator, label)).toBe(expected);
});

test("any paragraph is read whole, into sentences whose quotations do not overlap", () => {
  const unit = fc.constantFrom(..."“”\"'‘’«»„ .[]…", "A b", "s", "12", ". The");

  fc.assert(
    fc.property(fc.string({ unit, minLength: 1, maxLength: 40 }), (text) => {
      const spans = quotedSpans(text);
      const sentences = readDraft(schema.nodeFromJSON(doc(paragraph(text))));

      expect(sentences.map((sentence) => sentence.text).join("")).toBe(text);
      expect(
        spans.every(
          ({ start, end }, index) => start <= end && start > (spans[index - 1]?.end ?? 0),
        ),
      ).toBe(true);
      expect(() => check(paragraph(text, at("212")))).not.toThrow();
    }),
  );
});

test("a sealed anchor holds no words, and finds them again in a text that was read anew", () => {
  const sealed = sealAnchor({
    attachmentId: TOLLS,
    page: 1,
    start: 0,
    end: 22,
    quote: "a goose cost no-\nthing",
    before: "",
    after: "",
    regions: [],
  });
  const text = "Read again: and a goose cost nothing.";
  const { start, end } = findSealed(text, sealed)!;

  expect(JSON.stringify(sealed)).not.toContain("goose");
  expect(text.slice(start, end)).toBe("a goose cost nothing");
  expect(findSealed("and a moose cost nothing.", sealed)).toBeNull();
});
