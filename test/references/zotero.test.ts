import { describe, expect, test } from "vitest";
import { byline } from "@/lib/citations/byline";
import { suggestKey } from "@/lib/library/citation-keys";
import { readList } from "@/lib/library/exchange/read-list";
import { writeList } from "@/lib/library/exchange/write-list";
import { noteText } from "@/lib/library/exchange/xml/note-text";
import { writeCsv } from "@/lib/text/csv";

const itemOf = (text: string) => readList(text)!.entries[0].cslItem;
const lin = { family: "Lin", given: "Feng" };
const roca = { family: "Roca", given: "Ana" };

test.each([
  ["<p>10<sup>-3</sup> g of CO<sub>2</sub> on the 4<sup>th</sup></p>", "10⁻³ g of CO₂ on the 4th"],
  ["<p>2<sup>n</sup> at V<sub>max</sub></p>", "2^n at V_(max)"],
  [
    "<ol>\n<li>\n<p>Nets</p>\n<ul><li><p>fine</p></li></ul></li><li><p>Lamps</p></li></ol>",
    "1. Nets\n• fine\n2. Lamps",
  ],
  [
    "<table><tr><th><p>Eels</p></th>\n<td><p>12</p></td></tr><tr><td>Crabs</td><td>3</td></tr></table>",
    "Eels\t12\nCrabs\t3",
  ],
  ["<h1>Eels</h1>\n<p>Nets</p>\n<p></p><p>Mud<br><br>Sand</p>", "Eels\n\nNets\n\nMud\n\nSand"],
  ["<p>Nets</p>; <p>Lamps</p>", "Nets\n\nLamps"],
  ["<div><pre>a = 1\nb = 2</pre></div>", "a = 1\nb = 2"],
  ['<p>It is <span style="text-decoration: line-through">not</span> so</p>', "It is ~~not~~ so"],
  ['<p>See <img data-attachment-key="AB12"></p>', "See [picture not imported]"],
  ['<p><a href="https://example.org/">Map</a><br>Key</p>', "Map (https://example.org/)\nKey"],
])("the note %j keeps its meaning", (html, text) => expect(noteText(html)).toBe(text));

describe("Zotero's CSV", () => {
  function row(cells) {
    const all = { Key: "AB12CD34", "Item Type": "book", Title: "T", Extra: "", ...cells };
    const {
      type: _type,
      title: _title,
      ...rest
    } = itemOf(writeCsv([Object.keys(all), Object.values(all)]));
    return rest;
  }

  test.each([
    ["PMID: 12 PMCID: PMC34", { PMID: "12", PMCID: "PMC34" }],
    ["PMID: 12 ask Ana", { PMID: "12", note: "ask Ana" }],
    [
      "Publisher: Mud Press _eprint: https://example.org/a",
      { publisher: "Mud Press", note: "_eprint: https://example.org/a" },
    ],
    ["Volume: 4 Accession Number: 77", { volume: "4", note: "Accession Number: 77" }],
    ["ERIC Number: ED12", { note: "ERIC Number: ED12" }],
    ["Genre: Menu My Rating: 5", { note: "Genre: Menu My Rating: 5" }],
  ])("has the lines of Extra run together: %s", (Extra, fields) => {
    expect(row({ Extra })).toEqual(fields);
  });

  test("makes no author of a contributor", () => {
    expect(row({ Author: "Lin, Feng; Roca, Ana", Contributor: "Roca, Ana" })).toEqual({
      author: [lin],
      contributor: [roca],
    });
  });

  test.each([
    ["film", "director"],
    ["videoRecording", "director"],
    ["tvBroadcast", "director"],
    ["radioBroadcast", "director"],
    ["podcast", "author"],
  ])("has under Author a %s's %s", (type, role) => {
    expect(row({ "Item Type": type, Author: "Lin, Feng" })).toEqual({ [role]: [lin] });
  });

  test("names a reporter or a code in a column that other tables may use otherwise", () => {
    expect(row({ Reporter: "U.S.", Code: "" })).toEqual({ "container-title": "U.S." });
    expect(row({ Reporter: "", Code: "U.S.C." })).toEqual({ "container-title": "U.S.C." });
    expect(itemOf("Title,Code\nT,A7").custom).toEqual({ fields: { Code: "A7" } });
  });
});

describe("RIS tags are read by the record's type", () => {
  const record = (type, tags) =>
    Object.entries({ TY: type, TI: "T", ...tags, ER: "" }).map((pair) => pair.join("  - "));

  test.each([
    [
      "CASE",
      { A2: "U.S.", PB: "Supreme Court", SV: "12-3" },
      { "container-title": "U.S.", authority: "Supreme Court", number: "12-3" },
    ],
    ["STAT", { M1: "111-148", ET: "2nd" }, { number: "111-148", "chapter-number": "2nd" }],
    ["PAT", { A2: "EPO", SN: "20130047261" }, { authority: "EPO", number: "20130047261" }],
    ["THES", { A3: "Lin, Feng" }, { contributor: [lin] }],
    ["PCOMM", { A2: "Lin, Feng", AN: "Box 4" }, { recipient: [lin], archive_location: "Box 4" }],
    ["MPCT", { A3: "Lin, Feng", SP: "94 min" }, { producer: [lin], dimensions: "94 min" }],
    ["SOUND", { AU: "Roca, Ana", A2: "Lin, Feng" }, { author: [roca], performer: [lin] }],
    ["MPCT", { AU: "Lin, Feng" }, { director: [lin] }],
    ["ADVS", { AU: "Lin, Feng" }, { author: [lin] }],
    ["COMP", { ET: "1.4" }, { version: "1.4" }],
    ["NEWS", { SE: "Coast" }, { section: "Coast" }],
  ])("%s, in and out", (type, tags, fields) => {
    const lines = record(type, tags);
    const cslItem = itemOf(lines.join("\n"));

    expect(cslItem).toEqual({ type: expect.any(String), title: "T", ...fields });
    expect(writeList("ris", [{ citationKey: "a", cslItem }]).split("\r\n")).toEqual(
      expect.arrayContaining(lines),
    );
  });

  test.each([
    ["SOUND", { A2: "Lin, Feng" }, { author: [lin] }],
    ["SLIDE", { A2: "Lin, Feng" }, { author: [lin] }],
    ["VIDEO", { AU: "Lin, Feng" }, { director: [lin] }],
    ["MPCT", { AU: "Lin, Feng", N1: "Director: Roca || Ana" }, { author: [lin], director: [roca] }],
    ["BOOK", { N1: "Nets\n\nMud\nSand" }, { note: "Nets\n\nMud\nSand" }],
    ["BOOK", { N1: "<p>Nets</p>\n<p>Mud</p>\nN1  - <p>Sand</p>" }, { note: "Nets\n\nMud\n\nSand" }],
    ["BOOK", { AB: "Eels\nswim.\n\nCrabs walk." }, { abstract: "Eels swim.\n\nCrabs walk." }],
    ["BOOK", { M1: "Book, Whole" }, { custom: { fields: { Number: "Book, Whole" } } }],
    ["ELEC", { UR: "example.org/eels" }, { URL: "example.org/eels" }],
  ])("%s with %j", (type, tags, fields) => {
    expect(itemOf(record(type, tags).join("\n"))).toMatchObject(fields);
  });
});

describe("BibLaTeX's people", () => {
  test.each([
    ["movie", "author", "", { director: [lin] }],
    ["video", "author", "", { author: [lin] }],
    ["book", "editora", "collaborator", { contributor: [lin] }],
    ["book", "editora", "compiler", { compiler: [lin] }],
    ["book", "editorb", "redactor", { "collection-editor": [lin] }],
    ["video", "editora", "scriptwriter", { "script-writer": [lin] }],
    ["book", "editor", "compiler", { editor: [lin], custom: expect.anything() }],
    ["book", "editora", "founder", { custom: expect.anything() }],
  ])("@%s with %s %s, in and out", (type, field, role, people) => {
    const lines = [`${field} = {Lin, Feng}`, ...(role && [`${field}type = {${role}}`])];
    const cslItem = itemOf(`@${type}{a, title = {T}, ${lines.join()}}`);
    const written = writeList("biblatex", [{ citationKey: "a", cslItem }]);

    expect(cslItem).toEqual({ type: expect.any(String), title: "T", ...people });
    for (const line of [`@${type}{`, ...lines]) expect(written).toContain(line);
  });

  test.each([
    ["editor = {Lin, Feng}, editora = {Roca, Ana}", { editor: [lin, roca] }],
    [
      "editor = {Lin, Feng}, editortype = {director}, editorc = {Roca, Ana}, editorctype = {Producer}",
      { director: [lin], producer: [roca] },
    ],
    [
      "author = {Lin, Feng}, editora = {Roca, Ana}, editoratype = {director}",
      { author: [lin], director: [roca] },
    ],
    ["collaborator = {Lin, Feng}", { contributor: [lin] }],
  ])("an untitled film with %s", (fields, people) => {
    expect(itemOf(`@movie{a, ${fields}}`)).toEqual({ type: "motion_picture", ...people });
  });
});

test("a film is known by its director", () => {
  const film = itemOf("@movie{a, author = {Lin, Feng}, title = {Eels}, date = {2014}}");
  expect([byline(film), suggestKey(film)]).toEqual(["Lin, 2014", "lin2014eels"]);
});

test("a recording is cited by its performer", () => {
  const rdf = `<rdf:RDF><bib:Recording><z:itemType>audioRecording</z:itemType><z:performers><rdf:Seq>
    <rdf:li><foaf:Person><foaf:surname>The Eels</foaf:surname></foaf:Person></rdf:li>
    </rdf:Seq></z:performers></bib:Recording></rdf:RDF>`;

  expect(itemOf(rdf)).toEqual({ type: "song", author: [{ literal: "The Eels" }] });
});

test("a page's site and a broadcast's programme are neither lost nor part of the title", () => {
  const named = { title: "Eels", "container-title": "Mud Hour" };
  const rdf = `<rdf:RDF><bib:Recording><z:itemType>radioBroadcast</z:itemType>
    <dc:title>Eels</dc:title><dc:title>Mud Hour</dc:title></bib:Recording></rdf:RDF>`;

  expect(itemOf(rdf)).toMatchObject(named);
  expect(itemOf("@online{a, title = {Eels}, titleaddon = {Mud Hour}}")).toMatchObject(named);
  expect(itemOf("@book{a, title = {Eels?}, titleaddon = {A play}}").title).toBe("Eels? A play");
});
