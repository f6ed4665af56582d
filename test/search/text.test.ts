import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { cutPassages } from "@/lib/search/cut-passages";
import { otherSpellings } from "@/lib/search/other-spellings";
import { keywordSnippet, passageSnippet, snippetAround } from "@/lib/search/snippets";
import { lengthInWords, wordsOf } from "@/lib/search/words";
import { findQuote, quoteFinder } from "@/lib/text/find-quote";
import { splitSentences } from "@/lib/text/sentences";

const PIECES = [
  "Tide",
  "ebb",
  "ﬁsh",
  "é",
  "e\u0301",
  "海",
  "ทะเล",
  "19",
  "0.5",
  "😀",
  " ",
  " ",
  ". ",
  "-",
  "\n",
  "\n\n",
  "。",
  "'",
  "\0",
];
const anyText = fc
  .array(fc.constantFrom(...PIECES), { maxLength: 400, size: "max" })
  .map((pieces) => pieces.join(""));

const spelled = (text: string) => wordsOf(text).map((word) => word.text);
const unspaced = (text: string) => text.replace(/\s/g, "");

describe("words", () => {
  test.for([
    ["eﬃcient ﬁsh", ["efficient", "fish"]],
    ["COVID-19, COVID19", ["covid", "19", "covid", "19"]],
    ["the patient’s 1,200.5 mg", ["the", "patient", "1,200.5", "mg"]],
    ["photo\u00ADsynthesis\0ends", ["photosynthesis", "ends"]],
    ["CO₂ ＤＮＡ", ["co", "2", "dna"]],
    ["海草DNA", ["海", "草", "dna"]],
    ["ฉันรักทะเล", ["ฉัน", "รัก", "ทะเล"]],
  ] as const)("%s", ([text, words]) => expect(spelled(text)).toEqual(words));

  test("a compound is one word long", () => {
    expect(lengthInWords(wordsOf("state-of-the-art COVID-19 care"))).toBe(3);
  });
});

describe("sentences", () => {
  test.for([
    ["Lin et al. (2014) agree, e.g. Fig. 2 does.", "It rose by 3.5 mm."],
    ["It was shown.12", "The rest followed.[3]", "mRNA fell."],
    ["J. R. Smith grew E. coli on vitamin D.", "The cells died."],
    ["It had Contract No. DE-AC02-05CH11231.", "Most said no.", "We went on."],
    ["“Is it so?”", "Yes!"],
    ["Er kam am 3. Oktober an.", "Dann ging er."],
    ["海草减缓波浪。", "它也留住泥沙。"],
  ])("%s", (sentences) => expect(splitSentences(sentences.join(" "))).toEqual(sentences));

  test("lose nothing but space", () => {
    fc.assert(
      fc.property(anyText, (text) => unspaced(splitSentences(text).join("")) === unspaced(text)),
    );
  });
});

describe("a quotation", () => {
  function found(text: string, quote: string) {
    const span = findQuote(text, quote);
    return span && text.slice(span.start, span.end);
  }

  test("is found whatever its case, spacing, ligatures, marks and line-end hyphens", () => {
    expect(
      found("So the “ﬁrst” ex-\nperiment  ran 3–5 days.", 'The "first" experiment ran 3-5 days'),
    ).toBe("the “ﬁrst” ex-\nperiment  ran 3–5 days");
  });

  test.for([
    ["an insignificant effect", "significant effect"],
    ["14 metres high", "4 metres high"],
    ["0.4 metres high", "4 metres high"],
    ["it rose by 4.5", "it rose by 4"],
    ["for 3-5 days", "for 35 days"],
    ["a change of -5 mm", "a change of 5 mm"],
    ["anything", " "],
  ])("is not found in “%s” as “%s”", ([text, quote]) => expect(found(text, quote)).toBeNull());

  test("is found at each of its places", () => {
    expect(quoteFinder("Tide, tides, TIDE")("tide").map(({ start }) => start)).toEqual([0, 13]);
  });

  test("is found for any sentence of a text", () => {
    fc.assert(
      fc.property(anyText, (text) =>
        splitSentences(text).every(
          (sentence) => sentence.endsWith("-") || findQuote(text, sentence) !== null,
        ),
      ),
    );
  });
});

describe("passages", () => {
  function cut(...parts: [role: string, text: string, level?: number][]) {
    let text = "";
    const blocks = parts.map(([role, words, level]) => {
      const start = text.length;
      text += `${words}\n\n`;
      return { role, level, start, end: start + words.length };
    });

    return cutPassages({ text, blocks, pages: [] }).map((each) => ({
      ...each,
      text: text.slice(each.start, each.end),
    }));
  }

  test("carry the headings above them, and keep references apart", () => {
    expect(
      cut(
        ["heading", "Methods", 1],
        ["heading", "Sites", 2],
        ["body", "We chose two bays."],
        ["reference", "Ternley 2001."],
        ["heading", "Results", 1],
        ["body", "Silt rose."],
      ),
    ).toMatchObject([
      { heading: "Methods › Sites", text: "Methods\n\nSites\n\nWe chose two bays.", kind: "body" },
      { text: "Ternley 2001.", kind: "reference" },
      { heading: "Results", text: "Results\n\nSilt rose." },
    ]);
  });

  test("are even parts of a long paragraph, cut at sentences", () => {
    const passages = cut(["body", "The tide came in over the flats at about noon. ".repeat(45)]);
    expect(passages.map(({ length, text }) => [length, text.at(-1)])).toEqual(
      Array(3).fill([150, "."]),
    );
  });

  test("stay short in text that has no stops", () => {
    expect(
      Math.max(...cut(["table", "cell ".repeat(5_000)]).map(({ length }) => length)),
    ).toBeLessThanOrEqual(220);
  });

  test("stay short in text that has no spaces", () => {
    expect(cut(["code", "ACGT".repeat(250_000)]).length).toBeGreaterThan(15);
  });

  test("hold every word once", () => {
    const block = fc.tuple(
      fc.constantFrom("title", "heading", "body", "list_item", "reference"),
      fc.oneof(anyText, fc.constant("Short one")),
      fc.integer({ min: 1, max: 3 }),
    );

    fc.assert(
      fc.property(fc.array(block), (blocks) => {
        expect(
          cut(...blocks)
            .flatMap(({ text }) => spelled(text))
            .join(""),
        ).toBe(blocks.flatMap(([, text]) => spelled(text)).join(""));
      }),
    );
  });
});

describe("a snippet", () => {
  const marked = ({ text, marks }) => marks.map(({ start, end }) => text.slice(start, end));

  test("keeps its marks on their words when it is cut from a long sentence", () => {
    const text = `${"word ".repeat(100)}eelgrass ${"word ".repeat(100)}`;
    const mark = { start: 500, end: 508 };
    const snippet = snippetAround({ text, marks: [mark] }, mark);

    expect(snippet.text).toMatch(/^… word .{200,300} word …$/);
    expect(marked(snippet)).toEqual(["eelgrass"]);
  });

  test("leaves out its passage's heading, even when that matches best", () => {
    const marks = [
      { start: 0, end: 5 },
      { start: 14, end: 19 },
    ];
    const snippet = passageSnippet(
      { text: "Tides\n\nSpring tides rise.", marks, bodyOffset: 7 },
      marks[0],
    );

    expect([snippet.text, marked(snippet)]).toEqual(["Spring tides rise.", ["tides"]]);
  });

  test("comes from the line with most of the keywords", () => {
    const keywords = ["graz", "cote"].map((part) => ({ parts: [part], quoted: false }));
    expect(marked(keywordSnippet("Sheep graze.\nGrazing on the Côte.", keywords))).toEqual([
      "Grazing",
      "Côte",
    ]);
  });
});

test("a title heads its first paragraphs, but not pages of addresses", () => {
  const lines = [
    "Amazon forests",
    ...Array(100).fill("Department of Life Sciences, Fenwater College, Redwharf."),
  ];
  let end = -2;
  const blocks = lines.map((line, index) => ({
    role: index === 0 ? "title" : "body",
    start: end + 2,
    end: (end += 2 + line.length),
  }));
  const cuts = cutPassages({ text: lines.join("\n\n"), blocks, pages: [] });

  expect([cuts[0].heading, cuts.at(-1).heading]).toEqual(["Amazon forests", ""]);
});

test.for([
  ["optimisation", "optimization"],
  ["analysed", "analyzed"],
  ["tumours", "tumors"],
  ["behavioural", "behavioral"],
  ["haemoglobin", "hemoglobin"],
  ["oestrogen", "estrogen"],
  ["catalogue", "catalog"],
])("“%s” and “%s” are spellings of each other", ([british, american]) => {
  expect([british, american].map(otherSpellings)).toEqual([[american], [british]]);
});

test("no other spelling makes one word of another", () => {
  expect(
    ["four", "pour", "prize", "rise", "poem", "here", "sense"].flatMap(otherSpellings),
  ).toEqual([]);
});
