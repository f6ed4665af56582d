import { readdirSync, readFileSync } from "node:fs";
import fc from "fast-check";
import iconv from "iconv-lite";
import { describe, expect, test } from "vitest";
import { fromTex } from "@/lib/library/exchange/bibtex/from-tex";
import { matchPaths } from "@/lib/library/exchange/match-paths";
import { parcelsOf } from "@/lib/library/exchange/parcels";
import { readList } from "@/lib/library/exchange/read-list";
import { readIdentifiers } from "@/lib/library/identifiers";
import { planList, readSavedList } from "@/server/library/exchange/planning/lists";

const folder = new URL("./samples/", import.meta.url);
const sample = (name: string) => readFileSync(new URL(name, folder), "utf8");
const items = (text: string) => readList(text)!.entries.map(({ cslItem }) => cslItem);

describe.each(readdirSync(folder))("%s", (name) => {
  const text = sample(name);

  test("gives the same reference as every other format", () => {
    expect(readList(text)!.entries[0]).toMatchObject({
      tags: ["eels", "night work"],
      cslItem: {
        type: "article-journal",
        title: "Counting eels by lantern",
        author: [{ family: "Größlander", given: "Søren" }, { literal: "Marsh Study Group" }],
        "container-title": "Mud & Water",
        issued: { "date-parts": [[2016, 3, 4]] },
        volume: "12",
        issue: "3",
        page: "41-58",
        DOI: "10.5555/mw.7",
      },
    });
  });

  test.each([
    ["utf-8", "\r\n"],
    ["utf-16le", "\r\n"],
    ["utf-16be", "\r"],
    ["windows-1252", "\r\n"],
  ])("reads alike in %s with %j", (encoding, lineEnd) => {
    const bytes = iconv.encode(text.replaceAll("\n", lineEnd), encoding, { addBOM: true });
    expect(readSavedList(bytes)).toEqual(readList(text));
  });

  test("never throws, however it is damaged", () => {
    const junk = fc.string({ unit: fc.constantFrom(..."{}[]<>\\\"',;=@%#$/\n a1") });

    fc.assert(
      fc.property(fc.nat(text.length), fc.nat(60), junk, (at, length, inserted) => {
        expect(() =>
          readList(text.slice(0, at) + inserted + text.slice(at + length)),
        ).not.toThrow();
      }),
    );
  });
});

test("Zotero's collections, notes, keys and files come with their items", () => {
  const { entries, folders } = readList(sample("zotero.rdf"))!;

  expect(folders).toEqual([["Thesis"], ["Thesis", "Methods"], ["Later"]]);
  expect(entries).toMatchObject([
    {
      citationKey: "gross2016",
      folders: [["Thesis", "Methods"]],
      attachmentPaths: ["files/3/Eels.pdf"],
      cslItem: { note: "Read twice.\n\nAsk about the nets." },
    },
    { cslItem: { title: "Plan for the spring" } },
  ]);
});

test("in Zotero RDF, a section is not the newspaper, and a line of a note is not a field", () => {
  const rdf = `<rdf:RDF><bib:Article><z:itemType>newspaperArticle</z:itemType>
    <dcterms:isPartOf><bib:Part><dc:title>Coast</dc:title><dcterms:isPartOf>
      <bib:Newspaper><dc:title>Mud Times</dc:title><prism:volume>4</prism:volume></bib:Newspaper>
    </dcterms:isPartOf></bib:Part></dcterms:isPartOf>
    <dc:description>PMID: 12</dc:description><dcterms:isReferencedBy rdf:resource="#n"/>
    </bib:Article><bib:Memo rdf:about="#n"><rdf:value>Status: to read</rdf:value></bib:Memo></rdf:RDF>`;

  expect(items(rdf)).toEqual([
    {
      type: "article-newspaper",
      "container-title": "Mud Times",
      section: "Coast",
      volume: "4",
      PMID: "12",
      note: "Status: to read",
    },
  ]);
});

test.each([
  ["BibTeX", "@book{a, title={A}}\n@book{b, title={B, year={1}\n@book{c, title={C}}"],
  [
    "BibTeX, closed early",
    "@book{a, title={A}}\n@book{b, title={B}}, year={1}}\n@book{c, title={C}}",
  ],
  ["CSL-JSON", '[{"title":"A"},\n{"title":"B",},\n{"title":"C"}]'],
  ["CSL-JSON, wrong shape", '[{"title":"A"},\n{"title":{}},\n{"title":"C"}]'],
  ["CSV", 'Title,Year\n"B,2001\nA,2000\n"C",2002'],
  ["damaged names", "@book{a, title={A}}\n@book{b, author={Gr\uFFFDn, A}}\n@book{c, title={C}}"],
])("one bad entry costs no other: %s", (_format, text) => {
  expect(items(text).map(({ title }) => title)).toEqual(["A", "C"]);
  expect(readList(text)!.rejected).toEqual([{ line: 2, reason: expect.stringMatching(/\w/) }]);
});

test("EndNote's tags are read as the ACM and the ACL Anthology use them", () => {
  const [acm] = readList(
    "%0 Book\n%T Weirs\n%J Tidal Books\n%A Una van Nettle\n%A Marsh Study Group\n%K eels, night work",
  )!.entries;
  const [acl] = items(
    "%0 Conference Proceedings\n%T Weirs\n%A Lin, Feng\n%A Kelp Works\n%Y Tarnwick, Bo\n%S Proceedings of Mud",
  );

  expect(acm.tags).toEqual(["eels", "night work"]);
  expect(acm.cslItem).toMatchObject({
    author: [{ family: "Nettle", given: "Una" }, { literal: "Marsh Study Group" }],
    "collection-title": "Tidal Books",
  });
  expect(acl).toMatchObject({
    author: [{ family: "Lin" }, { literal: "Kelp Works" }],
    editor: [{ family: "Tarnwick" }],
    "container-title": "Proceedings of Mud",
  });
});

test("a subject heading is one tag, whether or not PubMed marked it as major", () => {
  const tagsOf = (source) =>
    readList(`TY  - JOUR\nTI  - T\nKW  - *Eels/*growth\nKW  - ***\nDP  - ${source}`)!.entries[0]
      .tags;

  expect(tagsOf("NLM")).toEqual(["Eels/growth", "***"]);
  expect(tagsOf("My shelf")).toEqual(["*Eels/*growth", "***"]);
});

test.each(["Total,,12", ",GRAND TOTAL:,12", "Total: 2 papers,,"])(
  "the row %s is no reference",
  (row) => {
    const text = `Title,Author,Cited by\nSum,Tarnwick B,5\nTotal eclipse,,7\n${row}`;

    expect(items(text).map(({ title }) => title)).toEqual(["Sum", "Total eclipse"]);
    expect(readList(text)!.rejected).toMatchObject([{ line: 4 }]);
  },
);

test("CSL-JSON is read past a comment and a code fence", () => {
  expect(items('// Mine\n```json\n[{"title": "A"}]\n```')).toEqual([
    { type: "document", title: "A" },
  ]);
});

test("a table is found under a title, with semicolons, capitals and empty rows", () => {
  expect(
    items(
      "My reading list\n\nTITLE;AUTHOR;YEAR;VOLUME\n;;\nSalt pans;Peñaroca L, Tarnwick BA;2019.0;4.0\n",
    ),
  ).toEqual([
    {
      type: "document",
      title: "Salt pans",
      volume: "4",
      author: [
        { family: "Peñaroca", given: "L." },
        { family: "Tarnwick", given: "B. A." },
      ],
      issued: { "date-parts": [[2019]] },
    },
  ]);
});

test.each([
  ["Cu$_2$O at 5$^\\circ$C, 3 $\\mu$m", "Cu<sub>2</sub>O at 5°C, 3 μm"],
  ["{\\em Zostera} and \\v{S}\\c c\\ss{} ``x'' 1--2", "<i>Zostera</i> and Šçß “x” 1–2"],
  ["From $5 to $10", "From $5 to $10"],
])("TeX %s reads as %s", (tex, text) => expect(fromTex(tex)).toBe(text));

test.each([
  [
    "https://arxiv.org/pdf/2401.99999v2.pdf, hep-th/9901001",
    ["arxiv 2401.99999", "arxiv hep-th/9901001"],
  ],
  [
    "PMID: 123 https://pubmed.ncbi.nlm.nih.gov/99999901/ 99999902",
    ["pmid 123", "pmid 99999901", "pmid 99999902"],
  ],
  ["ISBN 1-9999904-4-7", ["isbn 9781999990442"]],
  ["10.5555/a.1,10.5555/a.2", ["doi 10.5555/a.1", "doi 10.5555/a.2"]],
  ["Tarnwick 2005, ISBN 1-9999904-4-8", []],
])("the identifiers in %s", (line, found) => {
  expect(readIdentifiers(line).map(({ kind, value }) => `${kind} ${value}`)).toEqual(found);
});

test("an attachment is never matched by a name that fits two files, or that two entries mean differently", () => {
  const matches = matchPaths(
    ["C:\\me\\a\\one.pdf", "two.pdf", "x/three.pdf", "y/three.pdf", "b/one.pdf"],
    ["zip/a/one.pdf", "zip/a/two.pdf", "zip/b/two.pdf", "zip/three.pdf"],
  );
  expect([...matches]).toEqual([["C:\\me\\a\\one.pdf", "zip/a/one.pdf"]]);
});

test("the paper opens, not the web page saved before it", () => {
  const reading = readList("@book{a, title={A}, file={page.html;paper.pdf}}")!;
  const files = reading.entries[0].attachmentPaths!;
  const [{ attachments }] = planList("a.bib", reading, matchPaths(files, files)).entries;

  expect(attachments.map(({ name }) => name)).toEqual(["paper.pdf", "page.html"]);
});

test("a large folder goes up in parcels that each have its list", () => {
  const files = ["e/list.rdf", "e/a.pdf", "e/b.pdf", "e/.DS_Store", "more.zip"].map((path) => ({
    path,
    size: 6,
  }));
  const paths = parcelsOf(files, 10).map((parcels) =>
    parcels.map((parcel) => parcel.map(({ path }) => path)),
  );

  expect(paths).toEqual([
    [
      ["e/list.rdf", "e/a.pdf"],
      ["e/list.rdf", "e/b.pdf"],
    ],
    [["more.zip"]],
  ]);
});
