import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { citableFields } from "@/lib/citations/citation";
import { findCited } from "@/lib/citations/find-cited";
import { manuscriptOf } from "@/lib/citations/manuscript";
import { createEngine } from "@/lib/citations/engine/engine";
import { citationNode, citationsIn } from "@/lib/citations/nodes";
import { htmlOf } from "@/lib/citations/runs";
import { readList } from "@/lib/library/exchange/read-list";
import { caseFile } from "@test/support/files";
import { book, bundledEngines, cite, item, node } from "./support";

const open = bundledEngines();
const works = (name: string) => JSON.parse(String(caseFile(`writer/${name}/input.json`)));

const tides = book("Osric Tidewold and Ida Wrackham", 2002, "Spring tides");
const dunes = book("Piers Vetchling", 2004, "Dune plants");
const narrative = (...items) => citationNode(items, { narrative: true });

test("numbers follow first appearance after every edit, in tables too", async () => {
  const [wrackham, tidewold, shinglebeck, vetchling] = works("numbered-citations-renumber");
  const print = await open("vancouver");
  const draft = [
    cite(wrackham),
    node("table", node("tableRow", node("tableCell", cite(tidewold)))),
    cite(shinglebeck),
    cite(shinglebeck, wrackham, tidewold),
  ];
  const before = print(...draft);
  const added = print(cite(vetchling), ...draft);

  expect(added.citations).toEqual(["(1)", "(2)", "(3)", "(4)", "(2–4)"]);
  expect(added.entries.map((entry) => entry.split(" ", 2).join(" "))).toEqual([
    "1. Vetchling",
    "2. Wrackham",
    "3. Tidewold",
    "4. Shinglebeck",
  ]);
  expect(before.citations).toEqual(["(1)", "(2)", "(3)", "(1–3)"]);
  expect(print(...draft)).toEqual(before);
});

test.for(["apa", "vancouver", "chicago-fullnote-bibliography"])(
  "in %s, citations and their bibliography can be printed apart",
  async (style) => {
    const twin = book("Osric Tidewold and Ida Wrackham", 2002, "Neap tides");
    const content = [cite(tides), cite(dunes, twin), narrative(item(tides))];
    const manuscript = manuscriptOf(citationsIn({ content }));
    const print = await open(style);

    expect({
      ...createEngine(print.style, false)(manuscript),
      bibliography: createEngine(print.style)({ ...manuscript, mentions: [] }).bibliography,
    }).toEqual(print(...content).rendering);
  },
);

test("a paper that co-authors cite from their own libraries is one work, and can be found to cite again", async () => {
  const paper = { ...tides, DOI: "10.5555/Tides" };
  const copy = { ...paper, id: "other", title: "Spring Tides.", DOI: "doi:10.5555/tides" };
  const content = [cite(paper), cite(copy), cite({ ...dunes, DOI: paper.DOI })];
  const { citations, entries } = (await open("vancouver"))(...content);

  expect([citations, entries.length]).toEqual([["(1)", "(1)", "(2)"], 2]);
  expect(findCited(citationsIn({ content }), "Wráck 2002")).toEqual([item(paper)]);
});

test("untitled works that look alike stay apart", async () => {
  const letters = ["one", "two"].map((id) => cite({ ...dunes, id, title: undefined }));
  expect((await open("vancouver"))(...letters).citations).toEqual(["(1)", "(2)"]);
});

test("a film's year letter goes with its director's book", async () => {
  const { author: director, ...rest } = book("Piers Vetchling", 2004, "Marram");
  const film = { ...rest, type: "motion_picture", director };
  const print = await open("apa");

  expect(print(cite(film), cite(dunes)).citations[0]).toBe("(Vetchling, 2004b)");
  expect(print(cite(film)).citations).toEqual(["(Vetchling, 2004)"]);
});

test("year letters and initials depend only on what is cited now", async () => {
  const [wind, bank, ditch] = works("same-author-same-year");
  const print = await open("apa");

  print(cite(wind));
  expect(print(cite(wind), cite(bank)).citations).toEqual([
    "(Fernhollow, 2020b)",
    "(Fernhollow, 2020a)",
  ]);
  expect(print(cite(wind), cite(bank), cite(ditch))).toMatchObject({
    citations: ["(A. Fernhollow, 2020b)", "(A. Fernhollow, 2020a)", "(J. Fernhollow, 2018)"],
    entries: [
      "Fernhollow, A. (2020a). Bank repairs. Fenwater Press.",
      "Fernhollow, A. (2020b). Wind pumps. Fenwater Press.",
      "Fernhollow, J. (2018). Ditch law. Fenwater Press.",
    ],
  });
  expect(print(cite(wind))).toMatchObject({
    citations: ["(Fernhollow, 2020)"],
    entries: ["Fernhollow, A. (2020). Wind pumps. Fenwater Press."],
  });
});

test.each([
  ["apa", "Tidewold and Wrackham (2002, p. 7)"],
  ["ieee", "Tidewold and Wrackham [1, p. 7]"],
  ["vancouver", "Tidewold and Wrackham (1)"],
  ["nature", "Tidewold and Wrackham<sup>1</sup>"],
  ["modern-language-association", "Tidewold and Wrackham (7)"],
])("the narrative form in %s is %s", async (style, expected) => {
  const { rendering } = (await open(style))(narrative(item(tides, { locator: "7" })));
  expect(htmlOf(rendering.citations[0].inline)).toBe(expected);
});

describe("in APA", async () => {
  const print = await open("apa");

  test("each work has its own locator, prefix and suffix", () => {
    const citation = citationNode([
      item(tides, { prefix: "see", locator: "12-14" }),
      item(dunes, { locator: "3", label: "chapter", suffix: ", for a map" }),
    ]);

    expect(
      print(citation, narrative(item(dunes, { prefix: "see" }), item(tides))).citations,
    ).toEqual([
      "(see Tidewold & Wrackham, 2002, pp. 12–14; Vetchling, 2004, Chapter 3, for a map)",
      "see Vetchling (2004; Tidewold & Wrackham, 2002)",
    ]);
  });

  test("an unknown key stays visible, and typed words keep their work in the bibliography", () => {
    const unknown = { fileId: null, citationKey: "nobody1999", reference: null };
    const override = { text: "(his dune book)", originalText: "(Vetchling, 2004)" };
    const printed = print(
      citationNode([unknown]),
      citationNode([item(tides), unknown]),
      citationNode([item(dunes)], { override }),
    );

    expect(printed.citations).toEqual([
      "[@nobody1999]",
      "(Tidewold & Wrackham, 2002) [@nobody1999]",
      "(his dune book)",
    ]);
    expect(printed.entries).toHaveLength(2);
  });

  test("a reference's text never becomes markup, but CSL's own italics do", () => {
    const title = "Yield per m² of <i>Zea</i> & <img src=x onerror=alert(1)> <script>x</script>";
    const { rendering, entries } = print(
      citationNode([item({ ...dunes, title }, { prefix: "<a href=x>" })]),
    );

    expect(entries[0]).toContain(
      "Yield per m² of Zea & <img src=x onerror=alert(1)> <script>x</script>",
    );
    expect(htmlOf(rendering.bibliography.entries[0].runs)).toContain(
      "<i>Yield per m² of </i>Zea<i> &amp; &lt;img",
    );
    expect(htmlOf(rendering.citations[0].inline)).not.toContain("<");
  });

  test("empty and oddly typed fields do not stop a citation", () => {
    const odd = {
      ...dunes,
      issued: { "date-parts": [[]] },
      editor: [{}],
      volume: 3,
      ISSN: ["1", "2"],
      page: null,
    };
    expect(print(cite(odd)).citations).toEqual(["(Vetchling, n.d.)"]);
  });
});

test("a note style gives ibid., but not across another footnote", async () => {
  const print = await open("chicago-fullnote-bibliography-with-ibid");
  const at = (locator: string) => citationNode([item(dunes, { locator })]);

  expect(print(at("4"), at("4"), at("9")).notes).toEqual([
    "Piers Vetchling, Dune Plants (Fenwater Press, 2004), 4.",
    "Ibid.",
    "Ibid., 9.",
  ]);
  expect(
    print(at("4"), node("footnote", "An aside."), at("4"), node("footnote", at("9"))),
  ).toMatchObject({
    notes: [expect.any(String), "Vetchling, Dune Plants, 4.", null],
    citations: ["", "", "Ibid., 9."],
  });
  expect(print(narrative(item(tides))).citations).toEqual(["Tidewold and Wrackham"]);

  const marram = book("Ida Wrackham", 2009, "Marram");
  const { notes } = print(
    cite(marram),
    cite(dunes),
    cite(dunes),
    cite(marram, tides),
    cite(tides),
    cite(dunes),
  );
  expect(notes.map((note) => note === "Ibid.")).toEqual([false, false, true, false, false, false]);
});

test.each(["apa", "vancouver", "chicago-author-date"])(
  "the shares of a bibliography add up to the whole in %s",
  async (id) => {
    const engine = createEngine((await open(id)).style);
    const works = new Map(
      [dunes, book("Piers Vetchling", 2004, "Marram"), tides].map((work) => [work.title, work]),
    );
    const entries = (share) => engine({ mentions: [], works }, share).bibliography.entries;
    const whole = entries(undefined);

    expect(whole).toHaveLength(3);
    expect([...entries([0, 0]), ...entries([0, 0.5]), ...entries([0.5, 1])]).toEqual(whole);
  },
);

test.each([
  "apa",
  "vancouver",
  "ieee",
  "chicago-author-date",
  "modern-language-association",
  "chicago-note-bibliography-with-ibid",
  "vancouver-alphabetical",
])("after any edits, a live engine prints what a fresh start does in %s", async (style) => {
  const shelf = [
    tides,
    dunes,
    book("Piers Vetchling", 2004, "Marram"),
    book("Piers Vetchling", 2009, "Sand"),
    book("Una Vetchling", 2004, "Wind"),
    book("Osric Tidewold and Maud Wrackham", 2002, "Neaps"),
    book("Osric Tidewold and Ida Wrackham and Piers Vetchling", 2002, "Ebb"),
    book("Osric Tidewold and Nora Avocetti and Piers Vetchling", 2002, "Flood"),
    { ...book("Elin Dabchurch", 2012, "A letter"), type: "personal_communication" },
  ];
  const citation = fc
    .tuple(
      fc.uniqueArray(fc.constantFrom(...shelf), { minLength: 1, maxLength: 2 }),
      fc.constantFrom(undefined, "3"),
      fc.boolean(),
    )
    .map(([cited, locator, narrative]) =>
      citationNode(
        cited.map((work) => item(work, { locator })),
        { narrative },
      ),
    );
  const block = fc.oneof(
    { weight: 6, arbitrary: citation },
    fc.constant(node("footnote", "Aside")),
  );
  const edit = fc.tuple(fc.nat(8), fc.constantFrom(0, 0, 1), fc.array(block, { maxLength: 2 }));
  const [live, fresh] = [await open(style), await open(style)];

  fc.assert(
    fc.property(fc.array(edit, { minLength: 8, maxLength: 10 }), (edits) => {
      const draft: object[] = [];

      for (const [place, removed, added] of edits) {
        draft.splice(place % (draft.length + 1), removed, ...added);
        fresh();
        expect(live(...draft).rendering).toEqual(fresh(...draft).rendering);
      }
    }),
    { numRuns: 4, endOnFailure: true },
  );
});

describe("an imported reference, cited in APA", async () => {
  const print = await open("apa");
  const imported = (input: string) =>
    readList(String(caseFile(`library/${input}`)))!.entries.map(({ cslItem }, id) =>
      cite({ ...citableFields(cslItem), id }),
    );

  test.each([
    ["fields-inside-note/input.json", ["(Larkhollow, 1911/2004)"], /^(?!.*Shelf)/],
    [
      "in-press-and-date-ranges/input.bib",
      ["(Hollowmere, in press)", "(Ashgrieve, 1998–2003)", "(Nettlecombe, n.d.)"],
      /\(in press\)/,
    ],
    [
      "name-particles-suffixes/input.bib",
      ["(Thistlewaite, 2014)", "(Peñaroca Ibárruz, 2015)", "(van der Molenwiek, 2016)"],
      /Thistlewaite, C\., Jr\. \(2014\)/,
    ],
    [
      "organisation-authors/input.bib",
      ["(Office for Dunes and Harbours, 2019)", "(Vantongle & Kelpworks, Ltd., 2020)"],
      /Office for Dunes and Harbours\. \(2019\)/,
    ],
  ])("from %s reads %j", (input, citations, entry) => {
    const printed = print(...imported(input));

    expect(printed.citations).toEqual(citations);
    expect(printed.entries.join(" ")).toMatch(entry);
  });

  test("names the book that a chapter inherits from, without listing it", () => {
    const { citations, entries } = print(imported("bib-crossref-parent/input.bib")[0]);

    expect(citations).toEqual(["(Quillfeather, 2016)"]);
    expect(entries).toEqual([
      "Quillfeather, O. (2016). Counting eels by lantern. In I. Brambleton (Ed.), Marsh economies (pp. 41–58). Fenwater Press.",
    ]);
  });

  test("has its DOI's address once, however the DOI was written", () => {
    const { entries } = print(
      ...imported("same-identifier-written-differently/input.bib"),
      cite({ ...dunes, DOI: "https://dx.doi.org/10.5555/x" }),
    );
    expect(
      entries
        .join(" ")
        .toLowerCase()
        .match(/https\S+/g)!
        .sort(),
    ).toEqual([
      "https://doi.org/10.5555/sl_44",
      "https://doi.org/10.5555/sl_44",
      "https://doi.org/10.5555/x",
    ]);
  });
});
