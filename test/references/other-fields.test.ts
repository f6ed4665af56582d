import { expect, test } from "vitest";
import { mergeDetails } from "@/lib/library/duplicates/merge-details";
import { readList } from "@/lib/library/exchange/read-list";
import { writeList } from "@/lib/library/exchange/write-list";

const firstOf = (text: string) => readList(text)!.entries[0];

test.each([
  [
    "RIS",
    "TY  - JOUR\nTI  - Counting eels\nT1  - Counting eels\nVL  - 5\nC1  - 5\nAD  - Marsh Lane\nUR  - https://a.example\nUR  - https://b.example\nER  -",
    { "Custom 1": "5", "Author address": "Marsh Lane", "Other links": "https://b.example" },
  ],
  ["EndNote tagged", "%0 Book\n%T T\n%1 Include\n%$ £40", { "Custom 1": "Include", "%$": "£40" }],
  [
    "EndNote XML",
    "<records><record><rec-number>3</rec-number><titles><title>T</title></titles><custom4>Include</custom4></record></records>",
    { "Custom 4": "Include" },
  ],
  [
    "Zotero RDF",
    `<rdf:RDF><bib:Patent><z:itemType>patent</z:itemType><dc:title>T</dc:title>
      <z:applicationNumber>7</z:applicationNumber><dc:relation rdf:resource="#b"/></bib:Patent>
      <bib:Book rdf:about="#b"><dc:title>Weirs</dc:title></bib:Book></rdf:RDF>`,
    { "Application number": "7", Related: "Weirs" },
  ],
  [
    "CSL-JSON",
    '[{"title": "T", "container-title": ["Series", "Book"], "shelf": "B4", "custom": {"stars": 4}}]',
    { "Published in": "Book", shelf: "B4", stars: "4" },
  ],
  [
    "CSV",
    "Title,Verdict,Sample size,\nT,Include,N/A,ask Bo",
    { Verdict: "Include", "Column 4": "ask Bo" },
  ],
])("what %s holds beyond CSL's fields is kept", (_format, text, fields) => {
  expect(firstOf(text).cslItem.custom).toEqual({ fields });
});

test("a repeated BibTeX field, a rating and “and others” go out again", () => {
  const text =
    "@book{a, author={Lin, Feng and others}, url={http://a}, url={http://b}, rating={4}}";
  const written = writeList("bibtex", [{ ...firstOf(text), citationKey: "a" }]);

  for (const part of ["{Lin, Feng and others}", "{http://a}", "{http://b}", "rating = {4}"])
    expect(written).toContain(part);
  expect(readList(text)!.notices).toEqual([
    { line: 1, reason: expect.stringContaining("cut short") },
  ]);
});

test("keywords run together past a tag's length are parted, not cut", () => {
  const keywords = Array.from({ length: 40 }, (_, index) => `keyword ${index}`);
  expect(firstOf(`TY  - JOUR\nTI  - T\nKW  - ${keywords.join("; ")}\nER  -`).tags).toEqual(
    keywords,
  );
});

test("a merge keeps the other fields of every file", () => {
  const files = [
    { fields: { Verdict: "Include" } },
    { fields: { Verdict: "Unsure", Shelf: "B" }, bibtex: { rating: "4" } },
    { bibtex: { rating: "4", review: "Sound." } },
    { bibtex: { review: "On second thoughts, not." } },
  ].map((custom) => ({ cslItem: { type: "book", custom }, guessedFields: [], tags: [] }));

  expect(mergeDetails(files).cslItem.custom).toEqual({
    fields: { Verdict: "Include\nUnsure", Shelf: "B", review: "On second thoughts, not." },
    bibtex: { rating: "4", review: "Sound." },
  });
});
