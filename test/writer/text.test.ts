import { readFileSync } from "node:fs";
import { Transform } from "@tiptap/pm/transform";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import * as Y from "yjs";
import { countCharacters, countWords } from "@/lib/text/word-count";
import { bulletList, doc, heading, marked, node, paragraph, table } from "@/lib/writer/builders";
import { carryPosition } from "@/lib/writer/carry-position";
import { findMatches } from "@/lib/writer/find";
import { guideContent } from "@/lib/writer/guide";
import { compareVersions } from "@/lib/writer/history/compare";
import { linkAddress } from "@/lib/writer/link-address";
import { losesToCode } from "@/lib/writer/lost-to-code";
import { suggestionsOn } from "@/lib/writer/nodes/suggestion";
import { numberingOf } from "@/lib/writer/numbering";
import { parseContent } from "@/lib/writer/parse-content";
import { picturesInRtf } from "@/lib/writer/paste/rtf-pictures";
import { measureText } from "@/lib/writer/plain-text";
import { readShared, writeShared } from "@/lib/writer/shared-text";
import { applyAndSalvage, docWithTombstones, gather } from "@/lib/writer/stranded";

const parse = (...blocks) => parseContent(doc(...blocks));

describe("counting", () => {
  test("each Chinese character is a word, and a character is what a reader sees as one", () => {
    const text = readFileSync("test/cases/tools/word-count-scripts/input.txt", "utf8");
    expect([countWords(text), countCharacters(text).withoutSpaces]).toEqual([7, 15]);
  });

  test("hyphens and apostrophes join, dashes part, and lone signs are no words", () => {
    expect(countWords("It's a well-known fact—really – 3.5 %")).toBe(6);
    expect(countCharacters("a👨‍👩‍👧 ".repeat(500))).toEqual({ withSpaces: 1500, withoutSpaces: 1000 });
  });

  test("a document's count takes in its notes and leaves out struck words", () => {
    const text = parse(
      paragraph("Tide", node("footnote", {}, "At noon"), marked("deletion", " never")),
      table(["a"], ["b"]),
    );
    expect(measureText(text).wordCount).toBe(5);
  });
});

test("figures, tables, equations and notes are each numbered in reading order", () => {
  const { landmarks, targets } = numberingOf(
    parse(
      heading(1, "Results"),
      node("caption", { kind: "figure" }, "Map", node("footnote", {}, "Ours")),
      node("caption", { kind: "table" }),
      node("blockMath", { latex: "a" }),
      node("blockMath", { latex: "b", numbered: true }),
      node("caption", { kind: "figure", id: "cores" }),
    ),
  );

  expect(landmarks.map(({ label }) => label)).toEqual([
    "Results",
    "Figure 1",
    "1",
    "Table 1",
    "Equation 1",
    "Figure 2",
  ]);
  expect(targets.get("cores").label).toBe("Figure 2");
});

test.for([
  [{ text: "tide" }, ["Tide", "tide", "tide"]],
  [{ text: "Tide", matchCase: true }, ["Tide"]],
  [{ text: "tide", wholeWords: true }, ["Tide", "tide"]],
  [{ text: "tide's (p. 3)" }, ["Tide’s (p.\u00A03)"]],
  [{ text: "tides a" }, []],
])("finding %j", ([query, expected]) => {
  const text = parse(
    paragraph(
      "İİ Ti",
      marked("bold", "de"),
      "’s (p.\u00A03) ",
      marked("deletion", "tide "),
      "tides",
      node("footnote", {}, "a tide"),
    ),
  );
  expect(findMatches(text, query).map(({ from, to }) => text.textBetween(from, to))).toEqual(
    expected,
  );
});

describe("comparing versions", () => {
  function shown(compared, hidden?) {
    let text = "";
    compared.descendants((each) => {
      const kind = suggestionsOn(each)[0]?.kind;
      if (each.isText && hidden) text += kind === hidden ? "" : each.text;
      else if (each.isText)
        text += kind ? `[${kind === "insertion" ? "+" : "-"}${each.text}]` : each.text;
    });
    return text;
  }

  test("an edited paragraph shows its changed words, beside blocks that came and went", () => {
    const before = parse(
      paragraph("The data clearly prove that it rises."),
      paragraph("Cut this."),
      table(["Site", "12"]),
    );
    const after = parse(
      paragraph("Wholly new."),
      paragraph("The data may suggest that it rises."),
      table(["Site", "15"]),
    );

    expect(shown(compareVersions(before, after))).toBe(
      "[+Wholly new.]The data [-clearly prove][+may suggest] that it rises.[-Cut this.]Site[-12][+15]",
    );
  });

  test("a comparison always holds both versions whole", () => {
    const line = fc
      .array(fc.constantFrom("tide", "marsh", " ", "潮", "."), { maxLength: 8 })
      .map((words) => paragraph(words.join("")));
    const version = fc
      .array(
        fc.oneof(
          line,
          line.map((item) => bulletList(item)),
        ),
        { maxLength: 5 },
      )
      .map((blocks) => parse(...blocks));

    fc.assert(
      fc.property(version, version, (before, after) => {
        const compared = compareVersions(before, after);

        compared.check();
        expect([shown(compared, "insertion"), shown(compared, "deletion")]).toEqual([
          before.textContent,
          after.textContent,
        ]);
      }),
    );
  });
});

describe("in Yjs", () => {
  function fork(original, ...blocks) {
    const copy = new Y.Doc();
    if (original) Y.applyUpdate(copy, original);

    writeShared(readShared(copy), parse(...blocks));
    return Y.encodeStateAsUpdate(copy);
  }

  function merge(...updates) {
    const shared = docWithTombstones();
    const stranded = gather(updates.flatMap((update) => applyAndSalvage(shared, update)));

    return { merged: readShared(shared).doc, stranded: stranded.flatMap(({ blocks }) => blocks) };
  }

  test("every kind of node comes back as it went in, and a suggested equation stays suggested", () => {
    const suggested = {
      ...node("inlineMath", { latex: "x" }),
      marks: [{ type: "insertion", attrs: { id: "1" } }],
    };
    const blocks = [...guideContent().content, paragraph(suggested)];
    const { merged } = merge(fork(null, ...blocks));

    expect(merged.eq(parse(...blocks))).toBe(true);
    expect(suggestionsOn(merged.lastChild.firstChild)).toMatchObject([
      { kind: "insertion", id: "1" },
    ]);
  });

  test("only what the deleter never saw is stranded, with its notes and equations", () => {
    const added = [" new", node("footnote", {}, "note"), node("inlineMath", { latex: "x" })];
    const original = fork(null, heading(1, "Kept"), paragraph("Seen"));
    const deleted = fork(original, heading(1, "Kept"));
    const extended = fork(original, heading(1, "Kept"), paragraph("Seen", ...added));

    expect(merge(original, deleted).stranded).toEqual([]);
    for (const updates of [
      [deleted, extended],
      [extended, deleted],
    ])
      expect(parse(...merge(original, ...updates).stranded).toJSON()).toEqual(
        parse(paragraph(...added)).toJSON(),
      );
  });
});

test("a cursor follows its words when someone splits the paragraph before it", () => {
  const [before, after] = [
    parse(paragraph("low tide")),
    parse(paragraph("low"), paragraph(" tide")),
  ];

  expect([2, 4, 7].map((position) => carryPosition(before, after, position))).toEqual([2, 4, 9]);
  expect(carryPosition(parse(paragraph("moon")), parse(paragraph("mooon")), 3)).toBeNull();
});

test("a cursor stays in its line when someone makes that a heading or a list", () => {
  const line = paragraph("low tide");

  expect(carryPosition(parse(line), parse(heading(2, "low tide")), 4)).toBe(4);
  expect(carryPosition(parse(paragraph("##low tide")), parse(heading(2, "low tide")), 6)).toBe(4);
  expect(carryPosition(parse(line, line), parse(bulletList(line, line)), 14)).toBe(18);
  expect(carryPosition(parse(line), parse(heading(2, "high sea")), 4)).toBeNull();
});

test.for([
  ["example.org/a", "https://example.org/a"],
  ["example.org:8080", "https://example.org:8080"],
  ["doi: 10.1234/abc", "https://doi.org/10.1234/abc"],
  ["ada@example.org", "mailto:ada@example.org"],
  ["javascript:alert(1)", null],
  ["two words", null],
  ["", null],
])("the link %j leads to %j", ([typed, address]) => expect(linkAddress(typed)).toBe(address));

test("pictures are read from the clipboard's RTF in order, and their older copies are skipped", async () => {
  const picture = (kind, hex) =>
    `{\\*\\shppict{\\pict\\${kind}{\\*\\blipuid 00ff}${hex}}}{\\nonshppict{\\pict\\wmetafile8 ffd8ff00}}`;
  const [png, other, jpeg] = picturesInRtf(
    picture("pngblip", "89504e47\r\n0d0a") +
      picture("emfblip", "0100") +
      picture("jpegblip", "ffd8ffe0"),
  );

  expect([png.type, other, jpeg.type]).toEqual(["image/png", null, "image/jpeg"]);
  expect(Buffer.from(await png.arrayBuffer()).toString("hex")).toBe("89504e470d0a");
});

test("a note that would be lost to a code block is told from one that is deleted", () => {
  const text = parse(node("codeBlock", {}, "ab"), paragraph("cd", node("footnote", {}, "ef")));
  const change = () => new Transform(text);

  expect(losesToCode(change().setBlockType(5, 5, text.firstChild.type))).toBe(true);
  expect(losesToCode(change().join(4))).toBe(true);
  expect(losesToCode(change().delete(7, 11))).toBe(false);
  expect(losesToCode(change().delete(2, 11))).toBe(false);
});
