import { parseHTML } from "linkedom";
import { describe, expect, test } from "vitest";
import { dateText, formatDate } from "@/lib/library/dates/format";
import { parseDate } from "@/lib/library/dates/parse";
import { parseYearAndDate } from "@/lib/library/dates/year-and-date";
import { readCitationTags } from "@/lib/library/details/citation-tags";
import { readList } from "@/lib/library/exchange/read-list";

test.each([
  ["4 März 2016", "2016-03-04"],
  ["23/11/2019", "2019-11-23"],
  ["11/23/2019 4:05 PM", "2019-11-23"],
  ["05/05/2018", "2018-05-05"],
  ["04.05.2018", "2018-05-04"],
  ["2016/03/04/12:33:11", "2016-03-04"],
  ["2016-03-04T23:10:00.000+02:00", "2016-03-04"],
  ["Fri, 04 Mar 2016 12:00:00 +0100", "2016-03-04"],
  ["2016-03-04T16:05:00PDT", "2016-03-04"],
  ["2016/03/04/03:00:00 CEST", "2016-03-04"],
  ["2016-00-00", "2016"],
  ["1998–2003", "1998/2003"],
  ["2015-12-01 to 2015-12-02", "2015-12-01/2015-12-02"],
  ["2015-12-01 09:00 to 2015-12-02 17:00", "2015-12-01/2015-12-02"],
  ["2015/12/01/to 2015-12-02", "2015-12-01/2015-12-02"],
  ["1911///1912", "1911/1912"],
  ["From 1998 until 2003", "1998/2003"],
  ["ca. 1998 — 2003", "1998/2003~"],
  ["Dec 30, 2015 - Jan 2, 2016", "2015-12-30/2016-01-02"],
  ["2015 Dec-2016 Jan", "2015-12/2016-01"],
  ["1.12.2015 bis 2.12.2015", "2015-12-01/2015-12-02"],
  ["01/12/2015-23/12/2015", "2015-12-01/2015-12-23"],
  ["in press", "in press"],
  ["n.d.", ""],
])("the date %s is %j", (written, date) => expect(dateText(parseDate(written))).toBe(date));

test.each([
  ["04/05/2018", "2018"],
  ["2019 Mar-Apr", "2019-03"],
  ["3-5 June 2019", "2019-06-03"],
  ["2019-02-30", "2019-02"],
  ["2018/23/11", "2018"],
  ["1998/99", "1998"],
  ["cop. 2006", "2006"],
  ["DL 2010", "2010"],
  ["19 октября 2011 г.", "2011"],
])("%s is cited as %s and keeps its text", (written, cited) => {
  expect(formatDate(parseDate(written))).toBe(cited);
  expect(dateText(parseDate(written))).toBe(written);
});

test.each([
  ["4 March", "2018-03-04"],
  ["23/11", "2018-11-23"],
  ["4.5.", "2018-05-04"],
  ["4/5/", "2018-04-05"],
  ["23/11/18", "2018-11-23"],
  ["04/05/18", "04/05/2018"],
  ["04/05", "04/05/2018"],
])("beside the year 2018, %s is %s", (written, date) => {
  expect(dateText(parseYearAndDate("2018", written))).toBe(date);
});

const each =
  (record, start = "", end = "") =>
  (dates) =>
    start + dates.map(record).join("\n") + end;

describe.each(
  Object.entries({
    BibLaTeX: each((date, key) => `@book{k${key}, title={T}, date={${date}}}`),
    RIS: each((date) => `TY  - JOUR\nTI  - T\nPY  - ${date.slice(-4)}\nDA  - ${date}\nER  -`),
    "EndNote tagged": each((date) => `%0 Book\n%T T\n%8 ${date}`),
    "EndNote XML": each(
      (date) =>
        `<record><titles><title>T</title></titles><dates><pub-dates><date>${date}</date></pub-dates></dates></record>`,
      "<records>",
      "</records>",
    ),
    PubMed: each((date) => `PMID- 1\nDP  - ${date}`),
    "Web of Science": each((date) => `PT J\nTI T\nPD ${date}\nER`),
    "Zotero RDF": each(
      (date) =>
        `<bib:Book><z:itemType>book</z:itemType><dc:title>T</dc:title><dc:date>${date}</dc:date></bib:Book>`,
      "<rdf:RDF>",
      "</rdf:RDF>",
    ),
    "CSL-JSON": (dates) => JSON.stringify(dates.map((raw) => ({ title: "T", issued: { raw } }))),
    CSV: each((date) => `T,${date}`, "Title,Date\n"),
    "a note's lines": each((date, key) => `@book{k${key}, title={T}, note={issued: ${date}}}`),
  }),
)("a date in %s", (_format, listOf) => {
  test.each([
    [["23/11/2019"], "2018-05-04", "with the day first"],
    [["11/23/2019"], "2018-04-05", "with the month first"],
    [["05/05/2019"], "04/05/2018", "could have the day or the month first"],
    [["23/11/2019", "11/23/2019"], "04/05/2018", "could have the day or the month first"],
  ])("that is ambiguous, beside %j, is %s", (others, date, notice) => {
    const { entries, notices } = readList(listOf(["04/05/2018", ...others]))!;

    expect(dateText(entries[0].cslItem.issued)).toBe(date);
    expect(notices.filter(({ line }) => line > 0)).toEqual([
      { line: entries[0].line, reason: expect.stringContaining(notice) },
    ]);
  });

  test("may be a range", () => {
    const [{ cslItem }] = readList(listOf(["1 Dec 2015 to 2 Dec 2015"]))!.entries;
    expect(dateText(cslItem.issued)).toBe("2015-12-01/2015-12-02");
  });
});

test("a range that CSL-JSON gives as words is read", () => {
  const list = '[{"title": "T", "issued": {"literal": "2015-12-01 to 2015-12-02"}}]';
  expect(dateText(readList(list)!.entries[0].cslItem.issued)).toBe("2015-12-01/2015-12-02");
});

test.each(["01/12/2015 to 02/12/2015", "2016 to 2015", "2015 to present", "1855-1858, 1870"])(
  "%s stays as words, with a notice",
  (literal) => {
    const { entries, notices } = readList(`@book{a, title={T}, date={${literal}}}`)!;

    expect(entries[0].cslItem.issued).toEqual({ literal });
    expect(notices).toEqual([{ line: 1, reason: expect.stringContaining("kept as written") }]);
  },
);

test("each column has its own order, and a spreadsheet's spellings are read", () => {
  const { entries } = readList(
    "Title,Year,Date,Access Date\nA,,04/05/2018,04/05/2020\nB,,23/11/2019,11/23/2020\nC,2.019E+03,Mar-19,43792",
  )!;

  expect(entries.map(({ cslItem }) => [cslItem.issued, cslItem.accessed].map(dateText))).toEqual([
    ["2018-05-04", "2020-04-05"],
    ["2019-11-23", "2020-11-23"],
    ["2019-03", "2019-11-23"],
  ]);
});

test.each([
  ["dc.date", "2018-04-05", "2018-04-05"],
  ["citation_online_date", "23/02/2018", "2018-05-04"],
  ["citation_year", "2018", "04/05/2018"],
])("a page's ambiguous date beside %s %s is %s", (name, other, date) => {
  const { document } = parseHTML(
    `<html><head><meta name="citation_date" content="04/05/2018"><meta name="${name}" content="${other}"></head></html>`,
  );

  expect(dateText(readCitationTags(document).issued)).toBe(date);
});
