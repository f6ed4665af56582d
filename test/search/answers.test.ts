import { expect, test } from "vitest";
import { mentionsIn } from "@/lib/assistant/mentions";
import { answerFormOf } from "@/lib/search/answer-forms";
import { formsOf } from "@/lib/search/irregular-forms";
import { isProse } from "@/lib/search/quotability";
import { pickerFor } from "@/lib/search/stock-questions";
import { sentenceSpans } from "@/lib/text/sentences";

test.for([
  ["What is a holdfast?", "A holdfast is the foot of a kelp.", "We weighed each holdfast."],
  ["What does MPA stand for?", "It is a marine protected area (MPA).", "The MPA opened late."],
  ["How many bays were there?", "We chose twelve shallow bays.", "Bays silt up (Ternley, 2001)."],
  ["When did they dive?", "We dived from May 2019.", "Divers see little (Ternley, 2001)."],
  ["How old were they?", "All were 12 to 13 years old.", "There were 13 old boats."],
  ["Why did it sink?", "It sank because of silt.", "It sank slowly."],
  ["What percent died?", "In all, 12% died.", "In all, 12 died."],
])("“%s” is answered by “%s”, not by “%s”", ([question, answer, other]) => {
  expect(answer).toMatch(answerFormOf(question));
  expect(other).not.toMatch(answerFormOf(question));
});

test.for([
  "Keywords: kelp; waves; storms; coasts; silt; fish; shelter; otters.",
  "Citation: Ternley A (2001) Kelp slows storm waves in shallow bays.",
  "2 Marine Station, University of the Isles, Northwick, Outer Skerry, UK",
  "We would like to thank the harbour office for its kelp maps.",
  "How to cite this article Ternley A. 2001. Kelp slows the storm waves of shallow bays.",
  "Bay depth height cover Northwick 4.2 1.8 63.0 with otters 3.9 1.1 80.5 without 4.0 2.2 31.5",
  "Ann Ternley, Bo-lin Skerrow, Carl Marram and Dee Fulmar*",
  "MPA: marine protected area; SST: sea surface temperature; CI: confidence interval; SD: spread",
])("no sentence of “%s” is prose", (text) => {
  expect(sentenceSpans(text).filter((span) => isProse(text, span))).toEqual([]);
});

test.for([
  "Cover was 63.0 (2.1), 80.5 (1.9) and 31.5 (4.4) in 2001, 2002 and 2003.",
  "We counted 12 000 fronds in May, 14 500 in June and 1 200 000 in all.",
  "Der Seetang bremst die Wellen in den Buchten der Inseln.",
  "The Outer Skerry Marine Station is run by the University of the Isles.",
])("“%s” is prose", (text) => {
  expect(isProse(text, { start: 0, end: text.length })).toBe(true);
});

test("a word is known by its irregular forms too", () => {
  expect(formsOf("losing")).toContain("lost");
  expect(formsOf("kelp")).toEqual(["kelp"]);
});

test("a figure is explained by its caption and by what the text says of it", () => {
  const passages = [
    { kind: "body", text: "Waves fell behind the beds (Fig. 2). Silt rose (Fig. 21)." },
    { kind: "caption", text: "Figure 2. Wave height by bay. Bars show the range." },
    { kind: "caption", text: "Table 2. The bays." },
  ];
  const quotes = pickerFor("What does figure 2 show?")(passages, { maxWords: 90, maxQuotes: 5 });

  expect(quotes.map(({ source, start, end }) => passages[source].text.slice(start, end))).toEqual([
    "Figure 2. Wave height by bay.",
    "Waves fell behind the beds (Fig. 2).",
  ]);
});

test.for([
  ["Who funded the sea otter study?", [{ topic: ["sea", "otter"] }]],
  ["Summarize the paper on kelp.", [{ topic: ["kelp"] }]],
  ["What did Müller find?", [{ author: "Müller" }]],
  ["Compare Lin et al. (2014) and Skerrow 2003", [{ author: "Lin", year: 2014 }, { year: 2003 }]],
  ["Summarize the first paper", []],
  ["How large was the northern study area?", []],
  ["Which papers cite Lin et al.?", []],
  ["Does the kelp paper agree with the others?", []],
])("“%s” names these files: %j", ([question, mentions]) => {
  expect(mentionsIn(question)).toMatchObject(mentions);
});
