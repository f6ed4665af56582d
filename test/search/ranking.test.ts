import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { candidateQuery } from "@/lib/search/candidates";
import { choosePassages, fairShares } from "@/lib/search/fair-share";
import { statementsOn } from "@/lib/search/statements";
import { facetOf } from "@/lib/search/stock-questions";
import { summarise } from "@/lib/search/summary";
import { readVector, writeVector } from "@/lib/search/vector";

describe("the candidates", () => {
  const terms = [
    { lexemes: ["rare"], weight: 7, frequency: 0.001 },
    { lexemes: ["usual"], weight: 3, frequency: 0.02 },
    { lexemes: ["common"], weight: 2, frequency: 0.1 },
  ];

  test("of a small library are all passages with any term", () => {
    expect(candidateQuery(terms, 5_000, 2_000)).toEqual({
      tsquery: "('rare'|'usual'|'common')",
      complete: true,
    });
  });

  test("of a large one need a rare term, or common ones together", () => {
    expect(candidateQuery(terms, 500_000, 2_000)).toEqual({
      tsquery: "('rare')|('usual')&(('common'))",
      complete: false,
    });
  });
});

test("a vector reads back as it was written", () => {
  const entry = fc.tuple(fc.string({ minLength: 1 }), fc.array(fc.nat(999), { minLength: 1 }));

  fc.assert(
    fc.property(fc.array(entry), (entries) => {
      expect(readVector(writeVector(new Map(entries)))).toEqual(new Map(entries));
    }),
  );
});

describe("reading whole files", () => {
  test("gives what a short file leaves to the long ones, evenly", () => {
    expect(fairShares([9_000, 100, 50_000], 2_100)).toEqual([1_000, 100, 1_000]);
  });

  test("takes a long file's topic, conclusion and opening, then a sample from all through it", () => {
    const outline = Array.from({ length: 100 }, (_, ordinal) => ({
      ordinal,
      kind: "body" as const,
      heading: ordinal === 99 ? "Conclusion" : "Results",
      length: 100,
    }));

    expect(choosePassages(outline, 900, [42])).toEqual([0, 1, 2, 3, 31, 42, 63, 95, 99]);
  });
});

test("a summary takes the aim and the finding, once each and in order", () => {
  const aim = "In this paper we examine how eelgrass beds slow waves in shallow bays.";
  const finding = "Our results show that dense eelgrass halves the height of storm waves.";
  const text = [
    "Copyright 2020 by the authors of this work on eelgrass and waves.",
    aim,
    "The boat was hired from a yard near the harbour office.",
    finding,
    "Our results show that dense eelgrass halves the height of waves.",
    "Lunch was taken on the beach whenever the weather allowed it.",
  ].join(" ");

  const summary = summarise([{ text }], { maxWords: 150, maxQuotes: 2 }).map(({ start, end }) =>
    text.slice(start, end),
  );
  expect(summary).toEqual([aim, expect.stringContaining("dense eelgrass halves")]);
});

describe("a question that is asked of every paper", () => {
  const paper = [
    {
      heading: "Introduction",
      text: "Knowledge of naps is limited, and sample size matters. We sought to learn whether naps help recall.",
    },
    { heading: "Methods", text: "Sixty-four healthy students slept in the laboratory." },
    { heading: "Discussion › Limitations", text: "Everyone came from a single northern college." },
    { heading: "Methods", text: "The study was conducted in northern Norway over one winter." },
    { heading: "Conclusion", text: "Colleges should set a room aside for naps." },
    { text: "The authors declare that they have no competing interests." },
    { text: "All code and data are available from the college's archive." },
    { heading: "Abstract", text: "We followed sleepers through a week of word lists." },
    { text: "We hypothesized that long naps would help the most." },
    { text: "Future work could follow shift workers for a year." },
  ];

  function stated(question: string) {
    return statementsOn(facetOf(question), paper, { maxWords: 90, maxQuotes: 1 }).map(
      ({ source, start, end }) => paper[source].text.slice(start, end),
    );
  }

  test.for([
    ["What was the aim of this study?", "We sought to learn whether naps help recall."],
    ["Sample size", paper[1].text],
    ["How many people took part?", paper[1].text],
    ["What are the main limitations?", paper[2].text],
    ["Where did the study take place?", paper[3].text],
    ["What do they recommend?", paper[4].text],
    ["Any conflicts of interest?", paper[5].text],
    ["Is the code available?", paper[6].text],
    ["What's new here?", paper[7].text],
    ["What was the hypothesis?", paper[8].text],
    ["What future work do they suggest?", paper[9].text],
    ["Which has the larger sample?", paper[1].text],
    ["Explain the limitations of each in simple terms", paper[2].text],
  ])("“%s” is answered by how papers state it, not by its words", ([question, answer]) => {
    expect(stated(question)).toEqual([answer]);
  });

  test("takes in what a sentence only announces", () => {
    const text = "Our study had several limitations. Nobody kept a diary.";
    expect(
      statementsOn(facetOf("Limitations"), [{ text }], { maxWords: 90, maxQuotes: 1 }),
    ).toMatchObject([{ start: 0, end: text.length }]);
  });

  test("follows a list to its end", () => {
    const text = "Our study had two limitations. First, it was short. Second, nobody kept a diary.";
    expect(
      statementsOn(facetOf("Limitations"), [{ text }], { maxWords: 90, maxQuotes: 5 }).at(-1),
    ).toMatchObject({ start: text.indexOf("Second") });
  });

  test("has no answer if the paper does not state it", () => {
    expect(stated("Who funded the work?")).toEqual([]);
  });

  test("is not one that names a subject of its own", () => {
    expect(facetOf("What are the limitations of actigraphy?")).toBeUndefined();
  });
});
