import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { composeReading } from "@/lib/indexing/layout/compose";
import { layOut } from "@/lib/indexing/layout/pages";
import { respell } from "@/lib/indexing/spelling";
import { regionsToSpan, spanToRegions } from "@/lib/reader/geometry";
import { correctLabels, formatFolio, parseFolio } from "@/lib/reader/page-labels";
import { relocate } from "@/lib/reader/relocate";
import { typesetSamples } from "@dev/samples/papers";
import { caseFile } from "@test/support/files";
import { outline, readingOf } from "./reading";

/** The words of some lines, set from a point downwards in a type whose characters are half an em wide. */
function set(x, y, text, { size = 10, bold = false, pitch = 1.2 * size } = {}) {
  return text.split("\n").flatMap((line, row) =>
    [...line.matchAll(/\S+/g)].map(({ 0: word, index }) => {
      const [left, right, baseline] = [
        x + (index * size) / 2,
        x + ((index + word.length) * size) / 2,
        y + row * pitch,
      ];
      const [top, bottom] = [baseline - 0.8 * size, baseline + 0.2 * size];
      return {
        left,
        right,
        top,
        bottom,
        baseline,
        text: word,
        size,
        bold,
        font: "",
        glued: false,
        rect: [left, 792 - bottom, right, 792 - top],
      };
    }),
  );
}

const read = (...pages) =>
  composeReading(
    layOut(pages.map((words) => ({ faces: [{ width: 612, height: 792, words: words.flat() }] }))),
  );
const readCase = (name) => readingOf("pdf", caseFile(`reading/${name}`));
const pageTexts = ({ text, pages }) => pages.map(({ start, end }) => text.slice(start, end));
const numbered = ({ pages }) => pages.map((page, index) => ({ ...page, page: index + 1 }));
const spanOf = ({ text }, words, from = 0) => ({
  start: text.indexOf(words, from),
  end: text.indexOf(words, from) + words.length,
});

describe("reading order", () => {
  test("a sentence runs from the foot of one column to the head of the next", async () => {
    const { text } = await readCase("two-column-order/input.pdf");
    expect(text).toContain("The herons then returned to the open creek and stayed until autumn.");
  });

  test("a chain of hyphens stays whole over a line's end", () => {
    const page = set(72, 100, "We met all of the farmers face-\nto-face in their own fields.");
    expect(read([page]).text).toContain("face-to-face");
  });

  test("columns are read in turn even when the file draws them line by line across the page", () => {
    const page = set(
      72,
      200,
      "The river rose in the night     and carried the ferry far\nabove the second stone step     down to the harbour mouth.",
    );
    expect(read([page]).text).toBe(
      "The river rose in the night above the second stone step and carried the ferry far down to the harbour mouth.",
    );
  });

  test("a heading at the top of a column is not joined to the line beside it", () => {
    const column = (x, y, word) =>
      set(x, y, Array(4).fill(`${word} water runs over the flat grey sand here`).join("\n"));
    const page = [
      set(255, 180, "Tide Unit"),
      set(72, 220, "Abstract", { bold: true }),
      column(72, 232, "Cold"),
      column(310, 220, "Warm"),
    ];

    expect(read(page).text).toMatch(/^Tide Unit\s+Abstract\s+Cold[^W]+Warm[^C]+$/);
  });

  test("a table is read across", () => {
    expect(
      outline(
        read([
          set(72, 200, "Site      Nests    Eggs\nNorth     12       40\nSouth     7        19"),
        ]),
      ),
    ).toEqual(["table: Site\tNests\tEggs\nNorth\t12\t40\nSouth\t7\t19"]);
  });

  test("a sentence crosses a page break without its running head or page number", async () => {
    const reading = await readCase("highlight-across-pages/input.pdf");
    const span = spanOf(
      reading,
      "The keeper wrote down the height of the water after every flood.",
    );
    const regions = spanToRegions(numbered(reading), span);

    expect(reading.text).not.toMatch(/Tidal|\d/);
    expect(regions.map(({ page, rects }) => [page, rects.length])).toEqual([
      [1, 1],
      [2, 1],
    ]);
    expect(regionsToSpan(numbered(reading), regions)).toEqual(span);
  });

  test("a typeset paper keeps sentences whole around figures and notes, which stay on their pages", async () => {
    const [trees, roofs] = await Promise.all(
      typesetSamples()
        .slice(0, 2)
        .map(({ bytes }) => readingOf("pdf", bytes)),
    );
    const starting = (prefix) => outline(trees).filter((block) => block.startsWith(prefix));

    expect(trees.text).toContain("The effect did not grow evenly with cover.");
    expect(roofs.text).toContain("stayed above 26 °C fell from 31 to 12. One floor");
    expect(trees.text).not.toContain("Sample paper:");
    expect(trees.pages.map((page) => page.label)).toEqual(["211", "212"]);
    expect(pageTexts(trees)).toEqual([
      expect.stringContaining("nesting wren"),
      expect.stringContaining("Table 1."),
    ]);

    expect(starting("title")).toEqual([
      "title: How much shade is enough? Street trees and summer air temperature",
    ]);
    expect(starting("heading").join("|")).toBe(
      "heading1: 1 Introduction|heading1: 2 Methods|heading2: 2.1 Streets and sensors|heading2: 2.2 Analysis|heading1: 3 Results|heading1: 4 Discussion|heading1: 5 Conclusion|heading1: References",
    );
    expect(starting("footnote")).toEqual([expect.stringContaining("Five sensors")]);
    expect(starting("caption: Figure 1.")).toHaveLength(1);
    expect(starting("reference")).toHaveLength(3);
  });

  test("however words are strewn, each is kept once, on its own page, under its own box", () => {
    const line = fc.record({
      x: fc.integer({ min: 30, max: 400 }),
      y: fc.integer({ min: 200, max: 600 }),
      size: fc.constantFrom(7, 10, 10, 14),
      text: fc.array(
        fc.constantFrom(
          "tide",
          "Heron",
          "ebbs.",
          "Figure 1.",
          "References",
          "salt\nand reed and mud",
        ),
        { minLength: 1, maxLength: 8 },
      ),
    });

    fc.assert(
      fc.property(
        fc.array(fc.array(line, { maxLength: 12 }), { minLength: 1, maxLength: 4 }),
        (lines) => {
          const pages = lines.map((page) =>
            page
              .flatMap(({ x, y, size, text }) => set(x, y, text.join(" "), { size }))
              .filter((word) => word.baseline < 620),
          );
          const reading = read(...pages);

          reading.pages.forEach(({ start, wordSpans, wordRects }, index) => {
            const kept = Array.from(
              { length: wordSpans.length / 2 },
              (_, at) =>
                `${reading.text.slice(start + wordSpans[2 * at], start + wordSpans[2 * at + 1])} ${wordRects[4 * at]}`,
            );
            expect(kept.sort()).toEqual(
              pages[index].map((word) => `${word.text} ${word.left}`).sort(),
            );
          });
          expect(
            reading.blocks.map(({ start, end }) => reading.text.slice(start, end)).join("\n\n"),
          ).toBe(reading.text);
        },
      ),
      { numRuns: 300 },
    );
  });
});

describe("what is left out", () => {
  test("a manuscript's line numbers go, and a numbered table keeps its own", () => {
    const manuscript = [
      set(30, 200, "11\n12\n13", { pitch: 24 }),
      set(
        72,
        200,
        "We counted the nests along the\nnorthern bank in 14 places and\nfound most of them empty.",
        { pitch: 24 },
      ),
    ];

    expect(read(manuscript).text).toBe(
      "We counted the nests along the northern bank in 14 places and found most of them empty.",
    );
    expect(read([set(72, 200, "1   North   40\n2   South   19\n3   East    22")]).text).toContain(
      "2\tSouth\t19",
    );
  });

  test("section 2 at the head of page 2 is not taken for the page number", () => {
    const pages = [1, 2, 3].map((number) => [
      set(72, 100, number === 2 ? "2   Changes" : ""),
      set(72, 300, "Some words of the text."),
      set(300, 750, `${number}`),
    ]);
    expect(read(...pages).text.match(/\d.*/g)).toEqual(["2 Changes"]);
  });

  test("pages that hold nothing but one repeated line keep it", () => {
    const pages = [1, 2, 3].map((number) => [
      set(72, 60, `Specimen label number ${number} of the set.`),
    ]);
    expect(pageTexts(read(...pages))[1]).toContain("Specimen label number 2");
  });

  test.for([
    ["measure-\nments", "measurements"],
    ["COVID-\n19", "COVID-19"],
    ["Anglo-\nSaxon", "Anglo-Saxon"],
    ["salt-marsh or salt-\nmarsh", "salt-marsh or salt-marsh"],
    ["a saltmarsh of salt marsh, the salt-\nmarsh", "a saltmarsh of salt marsh, the saltmarsh"],
    ["pre-\nand post-war", "pre- and post-war"],
    ["https://example.org/tide-\ntables", "https://example.org/tide-tables"],
  ])("a line end in %j reads %j", ([broken, whole]) => {
    expect(read([set(72, 200, `We wrote about the ${broken} last year.`)]).text).toBe(
      `We wrote about the ${whole} last year.`,
    );
  });

  test("ligatures open and TeX's accents join their letters", () => {
    expect(["eﬃcient", "G¨odel", "Mart´ınez", "Franc¸ois", "a\0b"].map(respell)).toEqual([
      "efficient",
      "Gödel",
      "Martínez",
      "François",
      "ab",
    ]);
  });
});

describe("places", () => {
  test("a word's box is in PDF coordinates under any rotation or crop", async () => {
    const reading = await readCase("rotated-cropped-pages/input.pdf");
    const regions = reading.pages.flatMap(({ start }) =>
      spanToRegions(numbered(reading), spanOf(reading, "barnacle", start)),
    );

    expect(regions.map(({ page }) => page)).toEqual([1, 2, 3, 4]);
    for (const { rects } of regions)
      rects[0].forEach((edge, side) =>
        expect(Math.abs(edge - [200, 397, 246, 410][side])).toBeLessThan(3),
      );
  });

  test("a quote is found again by its context when spacing and hyphens have changed", () => {
    const text = "Mud. The salt marsh floods. Sand. The saltmarsh floods. End.";
    const span = relocate(text, {
      quote: "The salt-marsh floods.",
      before: "Sand.\n\n",
      after: " End",
      start: 0,
    });

    expect(text.slice(span.start, span.end)).toBe("The saltmarsh floods.");
  });
});

describe("printed page numbers", () => {
  test.for(["input.pdf", "input-unlabelled.pdf"])("are read from %s", async (name) => {
    const { pages, text } = await readCase(`printed-page-numbers/${name}`);

    expect(pages.slice(1).map((page) => page.label)).toEqual(["211", "212", "213"]);
    expect(text).not.toMatch(/\d/);
  });

  test("roman front matter and pages that print none are counted through", () => {
    const pages = ["", "ii", "iii", "", "2", "3", ""].map((folio) => [
      set(72, 300, "Some words of the text."),
      set(300, 750, folio),
    ]);
    expect(read(...pages).pages.map((page) => page.label)).toEqual([
      "i",
      "ii",
      "iii",
      "1",
      "2",
      "3",
      "4",
    ]);
  });

  test.for([
    ["1 2 3 4", { page: 3, label: "1" }, "i ii 1 2"],
    ["1 2 3", { page: 2, label: "S5" }, "S4 S5 S6"],
    ["i ii 1 2", { page: 1, label: "ix" }, "ix x 1 2"],
  ])("%s corrected by %j become %s", ([found, correction, expected]) => {
    expect(correctLabels(found.split(" "), correction).join(" ")).toBe(expected);
  });

  test("any number is read back as it was written", () => {
    const folio = fc.record({
      prefix: fc.constant(""),
      number: fc.integer({ min: 1, max: 800 }),
      style: fc.constantFrom("arabic", "roman", "upper_roman"),
    });
    fc.assert(
      fc.property(
        folio,
        (written) => void expect(parseFolio(formatFolio(written))).toEqual(written),
      ),
    );
  });
});

test("raised numbers are noted, and a reference's is told from an exponent or an isotope's mass", () => {
  const small = (x, text) => set(x, 96, text, { size: 6 })[0];
  const { text, raised } = read([
    ...set(50, 100, "Floods drowned 200 sheep"),
    small(171, "4,5"),
    ...set(185, 100, "on 10"),
    { ...small(210, "6"), glued: true },
    ...set(218, 100, "acres dated by"),
    small(293, "14"),
    { ...set(299, 100, "C")[0], glued: true },
  ]);

  expect(
    raised.map(({ start, end, mayBeWording }) => [text.slice(start, end), mayBeWording]),
  ).toEqual([
    ["4,5", false],
    ["6", true],
    ["14", true],
  ]);
});
