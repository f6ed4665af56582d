import fc from "fast-check";
import { expect, test } from "vitest";
import { CSL_TYPES } from "@/lib/library/exchange/csl-fields";
import { readList } from "@/lib/library/exchange/read-list";
import { writeList } from "@/lib/library/exchange/write-list";

const from = (words: string) => fc.constantFrom(...words.split(" "));
const phrase = (word) =>
  fc.array(word, { minLength: 1, maxLength: 4 }).map((words) => words.join(" "));

const text = phrase(
  from(
    String.raw`tide DNA Émile 潮汐 Приливы المد 🌊 40% #3 $5 & a_b {x } \emph ~ ^ -- '' "q" =SUM(A1) @misc{ a,b c;d <i>Zostera</i> H<sub>2</sub>O p<0.05 “so” – ER`,
  ),
);
const family = from("Lin Größlander O'Neil Петрова 王 Peña-Roca");
const given = from("Émile Łukasz J. Анна 小明 Anne-Marie");
const names = fc.array(
  fc.oneof(
    fc.record({ family, given }),
    fc.record({
      family,
      given,
      suffix: from("Jr. III"),
      "non-dropping-particle": fc.constant("van der"),
    }),
    fc.record({ family, given, "dropping-particle": fc.constant("von") }),
    fc.record({
      literal: fc.constantFrom(
        "Dunes and Harbours",
        "Kelpworks, Ltd.",
        "Siemens AG",
        "R&D, Mud, Sand",
        "国家海洋局",
      ),
    }),
  ),
  { minLength: 1, maxLength: 3 },
);
const year = fc.integer({ min: 1000, max: 2030 });
const month = fc.integer({ min: 1, max: 12 });
const day = fc.oneof(
  fc.tuple(year),
  fc.tuple(year, month),
  fc.tuple(year, month, fc.integer({ min: 1, max: 28 })),
);
const date = fc.oneof(
  fc.record({ "date-parts": fc.array(day, { minLength: 1, maxLength: 2 }) }),
  fc.record({ "date-parts": fc.tuple(fc.tuple(year)), circa: fc.constant(true) }),
  fc.record({ "date-parts": fc.tuple(fc.tuple(year)), season: fc.constant(2) }),
  fc.constantFrom(
    { literal: "in press" },
    { "date-parts": [[2018]], raw: "04/05/2018" },
    { "date-parts": [[2019, 3]], raw: "2019 Mar-Apr" },
  ),
);
const prose = fc
  .array(fc.tuple(text, fc.constantFrom("\n", "\n\n")), { minLength: 1, maxLength: 3 })
  .map((lines) => lines.flat().join("").trim());
const textFields =
  "container-title collection-title publisher publisher-place genre edition volume issue number event-title medium title-short container-title-short authority section version dimensions archive";

const cslItem = fc.record(
  {
    type: fc.oneof({ arbitrary: fc.constantFrom(...CSL_TYPES), weight: 9 }, from("motion_picture")),
    title: text,
    ...Object.fromEntries(textFields.split(" ").map((field) => [field, text])),
    abstract: prose,
    note: prose,
    author: names,
    editor: names,
    translator: names,
    director: names,
    performer: names,
    contributor: names,
    "collection-editor": names,
    issued: date,
    accessed: fc.record({ "date-parts": fc.tuple(day) }),
    "original-date": date,
    page: fc.constantFrom("41-58", "e204", "S1-S9, 12"),
    DOI: from("10.5555/mw_2021_7 10.5555/(sici)12:3<45::aid>3.0.co;2-#"),
    URL: from("https://example.org/~plots/a_b%20c?x=1&y=2#top"),
    ISBN: from("1-9999904-4-7"),
    ISSN: from("0000-0019"),
    PMID: from("99999901"),
    custom: fc.record({ fields: fc.record({ "My verdict (1): why": text }) }),
  },
  { requiredKeys: ["type"] },
);
const isReference = (item) => Boolean(item.title || item.author || item.director);
const tags = fc.uniqueArray(phrase(from("eels 潮 a,b c;d 5% =x R&D")), { maxLength: 3 });
const folders = fc.subarray([["A; B", "Read"], ["Thesis"], ["Thesis", "In/out", "Read"]]);
const library = fc
  .array(fc.record({ cslItem: cslItem.filter(isReference), tags, folders }), {
    minLength: 1,
    maxLength: 3,
  })
  .map((entries) =>
    entries.map((entry, index) => ({ ...entry, citationKey: `Lin:2014-${index}` })),
  );

test.each(["bibtex", "biblatex", "ris", "csl-json", "csv"] as const)(
  "references go out as %s and come back the same",
  (format) => {
    fc.assert(
      fc.property(library, (entries) => {
        const back = readList(writeList(format, entries))!.entries;

        expect(
          back.map(({ cslItem, tags, citationKey }) => ({ cslItem, tags, citationKey })),
        ).toEqual(entries.map(({ folders, ...entry }) => entry));
        if (format !== "ris")
          expect(back.map(({ folders = [] }) => folders)).toEqual(
            entries.map(({ folders }) => folders),
          );
      }),
      { numRuns: 200 },
    );
  },
);

test("BibTeX fields that CSL lacks go out as they came", () => {
  const [entry] = readList(
    "@article{a, title = {T}, mrnumber = {12\\_3}, eprint = {2401.99999}}",
  )!.entries;
  expect(writeList("bibtex", [{ ...entry, citationKey: "a" }])).toContain(
    "mrnumber = {12\\_3},\n  eprint = {2401.99999}",
  );
});

test("a cell that starts with = stays text", () => {
  const csv = writeList("csv", [
    { citationKey: "a", cslItem: { type: "book", title: "=1+1", note: "@x" }, tags: ["+y"] },
  ]);

  expect(csv).toContain(`"'=1+1"`);
  expect(csv).not.toMatch(/"[=+@]/);
});
