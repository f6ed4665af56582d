import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { inverse, recorded, withEdits } from "@/lib/reader/annotation-edits";
import { linkedAnchor, readerLink } from "@/lib/reader/links";
import { pulled } from "@/lib/reader/viewer/adjust-box";
import { servesAsOutline } from "@/lib/reader/viewer/bookmarks";
import { findable, findAll } from "@/lib/reader/viewer/find";
import { heightAt, positionAt, stackSheets } from "@/lib/reader/viewer/page-column";
import { boxOf, frameOf, rectOf } from "@/lib/reader/viewer/page-frame";
import { outlineOf } from "@/lib/reader/viewer/pdf-places";
import { pageNamed } from "@/lib/reader/viewer/places";
import { readingLines } from "@/lib/reader/viewer/text-runs";
import { markedPieces, sectionsOf } from "@/lib/reader/viewer/text-sections";
import { resizedByWord, wordAt } from "@/lib/reader/viewer/word-selection";
import { nearestColor } from "@/server/reader/marks/nearest-color";

/** A page of lines, each at an x and a y, whose letters are 5 wide and 10 high. `|` is a line-end hyphen. */
function pageOf(...lines: [number, number, string][]) {
  const page = { page: 1, start: 100, end: 100, text: "", wordSpans: [], wordRects: [] };

  for (const [x, y, line] of lines) {
    for (const { 0: word, index } of line.matchAll(/[^\s|]+/g)) {
      page.wordSpans.push(page.text.length + index, page.text.length + index + word.length);
      page.wordRects.push(x + 5 * index, y, x + 5 * (index + word.length), y + 10);
    }
    page.text += line.endsWith("|") ? line.slice(0, -1) : `${line} `;
  }

  return { ...page, end: page.start + page.text.length };
}

describe("selecting on a page", () => {
  const page = pageOf(
    [0, 100, "Herons nested beside the estu|"],
    [0, 88, "ary, twice."],
    [170, 100, "Then they returned"],
    [170, 88, "to the creek."],
  );
  const wordUnder = (x: number, y: number, reach?: number) => {
    const span = wordAt(page, [x, y], reach);
    return span && page.text.slice(span.start - page.start, span.end - page.start);
  };

  test("takes both halves of a broken word, and no comma after it", () => {
    expect([wordUnder(130, 105), wordUnder(5, 92)]).toEqual(["estuary", "estuary"]);
  });

  test("takes a short line's last word from the space after it", () => {
    expect(wordUnder(100, 92)).toBe("twice.");
    expect(wordUnder(100, 92, 4)).toBeNull();
  });

  test("gives screen readers the lines in reading order", () => {
    expect(readingLines(page).map(({ text }) => text)).toEqual([
      "Herons nested beside the estu",
      "ary, twice.",
      "Then they returned",
      "to the creek.",
    ]);
  });

  test("grows and shrinks by words, but never to nothing", () => {
    const anchor = { start: 10, end: 18, quote: "the tide", after: " turned at" };

    expect(resizedByWord(anchor, 1)).toEqual({ start: 10, end: 25 });
    expect(resizedByWord(anchor, -1)).toEqual({ start: 10, end: 13 });
    expect(resizedByWord({ ...anchor, end: 13, quote: "the" }, -1)).toEqual({ start: 10, end: 13 });
  });
});

describe("a page's frame", () => {
  const shape = { box: [100, 200, 500, 800], rotation: 0 };
  const topLeft = [100, 790, 120, 800];

  test.for([
    [0, { left: 0, top: 0, width: 20, height: 10 }],
    [90, { left: 590, top: 0, width: 10, height: 20 }],
    [180, { left: 380, top: 590, width: 20, height: 10 }],
    [270, { left: 0, top: 380, width: 10, height: 20 }],
  ])("turned by %i takes the top left corner round clockwise, and back", ([rotation, box]) => {
    const frame = frameOf(shape, rotation);

    expect(boxOf(frame, topLeft)).toEqual(box);
    expect(rectOf(frame, box)).toEqual(topLeft);
    expect(frameOf({ ...shape, rotation: 270 }, (rotation + 90) % 360)).toEqual(frame);
  });

  test("keeps a box that is pulled on the page, and never inside out", () => {
    const frame = frameOf(shape, 0);

    expect(pulled(frame, topLeft, "move", [-50, 30])).toEqual([100, 760, 120, 770]);
    expect(pulled(frame, topLeft, "resize", [900, -900])).toEqual([100, 794, 500, 800]);
  });

  test("has the same position at any zoom, among pages of mixed sizes", () => {
    const frames = [0, 90, 0].map((rotation) => frameOf(shape, rotation));
    const [small, large] = [1, 3].map((scale) => stackSheets(frames, scale, 800));
    const position = positionAt(small, heightAt(small, { page: 2, depth: 0.5 }));

    expect(positionAt(large, heightAt(large, position))).toEqual({ page: 2, depth: 0.5 });
  });
});

describe("find", () => {
  const found = (text: string, query: string) =>
    findAll(findable(text), query).map(({ start, end }) => text.slice(start, end));

  test.for([
    ["Müller’s café", "MULLER's cafe"],
    ["open\n\ncreek", "open  creek"],
    ["wellknown", "well-known"],
    ["(p < 0.05)*", "(p < 0.05)*"],
    ["1990–1995", "1990-1995"],
    ["潮汐が", "潮汐が"],
  ])("matches %j by %j", ([text, query]) => {
    expect(found(`🌊 ${text}.`, query)).toEqual([text]);
  });

  test("keeps every offset, and takes any query as plain text", () => {
    fc.assert(
      fc.property(fc.string({ unit: "binary" }), fc.string(), (text, query) => {
        expect(findable(text)).toHaveLength(text.length);
        expect(found(text + query, query).length > 0).toBe(query.trim() !== "");
      }),
    );
  });
});

test("a typed page is the printed one first, and else the sheet", () => {
  const labels = ["i", "ii", "1", "2", "S1"];
  const pages = ["II", " p. 2 ", "s1", "5", "6", "x"].map((typed) => pageNamed(typed, labels, 5));

  expect(pages).toEqual([2, 4, 5, 5, null, null]);
});

describe("clean text", () => {
  test("is cut at every mark, with nothing lost or doubled", () => {
    const span = fc
      .tuple(fc.nat(40), fc.nat(12))
      .map(([start, size]) => ({ start, end: start + size + 1 }));

    fc.assert(
      fc.property(span, fc.array(span), (whole, marks) => {
        const pieces = markedPieces(whole, marks);

        expect([whole.start, ...pieces.map(({ end }) => end)]).toEqual([
          ...pieces.map(({ start }) => start),
          whole.end,
        ]);
        for (const { start, end, marks: covering } of pieces)
          expect(covering).toEqual(marks.filter((mark) => mark.start <= start && mark.end >= end));
      }),
    );
  });

  test("shows a long table in sections of whole rows", () => {
    const text = Array.from({ length: 5_000 }, (_, row) => `row ${row}\tsome cell`).join("\n");
    const sections = sectionsOf(text, [{ role: "table", start: 0, end: text.length }]);

    expect(sections.length).toBeGreaterThan(10);
    expect(sections.map(({ start, end }) => text.slice(start, end)).join("\n")).toBe(text);
  });
});

describe("undo", () => {
  const anchor = { page: 1, start: 0, regions: [{ page: 1, rects: [[0, 0, 9, 9]] }] };
  const annotation = { id: "a", color: "red", comment: "", createdAt: "", anchor };

  test.for([
    [[], { kind: "add" }],
    [[annotation], { kind: "delete" }],
    [[annotation], { kind: "change", change: { color: "blue" } }],
    [[annotation], { kind: "change", change: { comment: "New", rect: [1, 1, 5, 5] } }],
  ])("takes back each kind of edit, and redo does it again (%#)", ([before, kind]) => {
    const edit = { ...kind, annotation };
    const after = withEdits(before, [edit]);

    expect(after).not.toEqual(before);
    expect(withEdits(after, [inverse(edit)])).toEqual(before);
    expect(withEdits(before, [inverse(inverse(edit))])).toEqual(after);
  });

  test("takes back a comment whole, however often it was saved", () => {
    const typed = (from: string, comment: string) => ({
      kind: "change",
      annotation: { ...annotation, comment: from },
      change: { comment },
    });
    const history = [typed("", "Che"), typed("Che", "Check")].reduce(recorded, []);

    expect(history.map(inverse)).toMatchObject([{ change: { comment: "" } }]);
  });
});

test("a link carries words or an area, and a garbled one opens the file at nothing", () => {
  const place = { attachmentId: crypto.randomUUID(), page: 3, before: "", after: "" };
  const words = { ...place, start: 5, end: 14, quote: "a&b=c #🌊", regions: [] };
  const area = {
    ...place,
    start: 5,
    end: 5,
    quote: "",
    regions: [{ page: 3, rects: [[-4, 2, 30, 40]] }],
  };
  const read = (link: string) => linkedAnchor(new URL(link, "https://ibidem.test").searchParams);

  for (const anchor of [words, area])
    expect(read(readerLink({ fileId: "f", anchor }))).toEqual(anchor);
  expect(read(`/file/f?attachment=${place.attachmentId}&page=x&words=5`)).toBeUndefined();
});

test.for([
  ["ffff00", "yellow"],
  ["facd5a", "yellow"],
  ["ff6666", "red"],
  ["f19837", "orange"],
  ["5fb236", "green"],
  ["00ffff", "blue"],
  ["0000ff", "blue"],
  ["a28ae5", "purple"],
  ["ff00ff", "pink"],
  ["aaaaaa", "yellow"],
])("another reader's ink #%s comes in as %s", ([hex, color]) => {
  expect(nearestColor([...Buffer.from(hex, "hex")])).toBe(color);
});

test.each([
  [["Introduction", "Figure 1", "Methods"], true],
  [["Chapter 1", "Chapter 2"], true],
  [["Section_1", "Section_2", "TABLE_1", "Figure 1", "Reference 1"], false],
  [["paper.pdf"], false],
])("the bookmarks %j serve as an outline: %s", (titles, serves) => {
  expect(servesAsOutline(titles.map((title) => ({ title })))).toBe(serves);
});

test.for([
  [0, 0, 596, 791],
  [0, 791, 596, 0],
])("a link to the rectangle %i %i %i %i leads to its top", async (edges) => {
  const dest = [6, { name: "FitR" }, ...edges];
  const pdf = { numPages: 8, getOutline: async () => [{ title: "References", dest, items: [] }] };

  expect(await outlineOf(pdf)).toMatchObject([{ place: { page: 7, rect: [0, 791, 0, 791] } }]);
});
