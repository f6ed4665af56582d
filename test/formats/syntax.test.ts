import fc from "fast-check";
import { expect, test } from "vitest";
import { LOCATOR_LABELS } from "@/lib/citations/locators";
import { WordNumbering } from "@/lib/writer/formats/docx/in/word-numbering";
import { flatText } from "@/lib/writer/formats/incoming";
import {
  findKeyedCitations,
  writeKeyedCitation,
} from "@/lib/writer/formats/markdown/citation-syntax";
import { readMarkdown } from "@/lib/writer/formats/markdown/read-markdown";
import { writeMarkdown } from "@/lib/writer/formats/markdown/write-markdown";
import { tidied } from "@/lib/writer/formats/tidy";
import { readXml } from "@/lib/writer/formats/xml";
import { parseContent } from "@/lib/writer/parse-content";

const pieces = (...parts) =>
  fc.array(fc.constantFrom(...parts), { maxLength: 25 }).map((chosen) => chosen.join(""));
const SIGNS = [..."*_`[]()@$#|<>\\!&^~;-1. ", "key", "[@key]", "[^1]", "$$", "<sub>", "&amp;"];

test("a citation reads back from Pandoc's syntax as it was written", () => {
  const item = fc
    .record(
      {
        citationKey: fc.constantFrom("lin2014", "Müller_2020:a", "10.5555/x", "odd."),
        prefix: fc.constantFrom("see", "e.g.,"),
        suffix: fc.constantFrom(", emphasis added", "and passim"),
        suppressAuthor: fc.constant(true),
        place: fc.record(
          {
            locator: fc.constantFrom("3", "3–5, 9", "xiv", "S2", "the preface"),
            label: fc.constantFrom(...LOCATOR_LABELS.slice(1)),
          },
          { requiredKeys: ["locator"] },
        ),
      },
      { requiredKeys: ["citationKey"] },
    )
    .map(({ place, ...rest }) => ({ ...rest, ...place }));

  fc.assert(
    fc.property(fc.array(item, { minLength: 1, maxLength: 3 }), (items) => {
      expect(
        findKeyedCitations(writeKeyedCitation({ items, narrative: false }, String))[0].items,
      ).toEqual(items);
    }),
  );
});

test("any text goes through Markdown and back, less any space at its end", () => {
  fc.assert(
    fc.property(
      pieces(...SIGNS).filter((text) => text.trim() !== ""),
      (text) => {
        const markdown = writeMarkdown(
          { citations: [], blocks: [{ type: "paragraph", content: [{ type: "text", text }] }] },
          { keyed: true },
        );

        expect(flatText(readMarkdown(markdown, ["key"]).content.content[0].content)).toBe(
          text.trimEnd(),
        );
      },
    ),
  );
});

test("any Markdown gives a valid document", () => {
  fc.assert(
    fc.property(
      pieces(
        ...SIGNS,
        "\n",
        "\n\n",
        "\n- ",
        "\n> ",
        "\n[^1]: ",
        "\n|a|\n|-|\n",
        "---\n",
        "![a](b)",
        "```",
      ),
      (markdown) => {
        expect(
          parseContent(tidied(readMarkdown(markdown, ["key"]).content)).childCount,
        ).toBeGreaterThan(0);
      },
    ),
  );
});

test("Word's clause numbers count on, and start again under each article", () => {
  const level = (at, format, text) =>
    `<lvl ilvl="${at}"><start val="1"/><numFmt val="${format}"/><lvlText val="${text}"/></lvl>`;
  const numbering = new WordNumbering(
    readXml(
      `<n><abstractNum abstractNumId="0">${level(0, "upperRoman", "Article %1")}${level(1, "lowerLetter", "%1(%2)")}</abstractNum><num numId="1"><abstractNumId val="0"/></num></n>`,
    ),
  );

  expect([..."01101"].map((at) => numbering.next("1", at).label)).toEqual([
    "Article I",
    "I(a)",
    "I(b)",
    "Article II",
    "II(a)",
  ]);
});

test("Markdown's bare mail and web addresses become links, and not citations", () => {
  const markdown = "Ask ida_w@key.example, hal@key.example or https://example.org/_a_/b.";
  const [{ content }] = readMarkdown(markdown, ["key"]).content.content;

  expect(flatText(content)).toBe(markdown);
  expect(content.flatMap(({ marks = [] }) => marks.map(({ attrs }) => attrs.href))).toEqual([
    "mailto:ida_w@key.example",
    "mailto:hal@key.example",
    "https://example.org/_a_/b",
  ]);
});

test.each([
  ["[@key, see https://example.org/a;@b]", { suffix: ", see https://example.org/a;@b" }],
  ["[the `a[0]` of @key]", { prefix: "the a[0] of" }],
  ["[@key, where $p<0.05$]", { suffix: ", where p<0.05" }],
  ["[see -@lin.xin]", { citationKey: "lin.xin", suppressAuthor: true }],
])("nothing in the citation %s is lost", (markdown, item) => {
  expect(readMarkdown(markdown, ["key"]).content.content[0].content).toMatchObject([
    { attrs: { items: [item] } },
  ]);
});
