import { expect, test } from "vitest";
import { parseDate } from "@/lib/library/dates/parse";
import { detailsIdentity, matchEntries } from "@/server/library/exchange/identity";

const column = (date) => ({
  type: "article-newspaper",
  title: "Tide notes",
  issued: typeof date === "string" ? parseDate(date) : date,
});

/** For each listed date, the place of the held one that it repeats, or -1. */
function matches(held, listed) {
  const files = held.map((date) => ({
    name: "Tide notes",
    cslItem: column(date),
    guessedFields: [],
    createdAt: "2020-01-01",
    hashes: [],
  }));
  const entries = listed
    .map(column)
    .map((cslItem) => ({ identity: detailsIdentity(cslItem), file: { cslItem } }));
  const found = matchEntries(entries, files);

  return entries.map(({ identity }) => files.indexOf(found.get(identity)));
}

test.each([
  ["2018", "2018-05-04"],
  ["2018", "04/05/2018"],
  ["2018-05-04", "04/05/2018"],
  ["04/05/2018", "2018-04-05"],
  ["2018-05-04", "May 2018"],
  [{ literal: "2018 05 04" }, "2018-05-04"],
  [{ literal: "2015-12-01 to 2015-12-02" }, "2015-12-01 to 2015-12-02"],
  [{ "date-parts": [[1911]], raw: "1911///1912" }, "1911///1912"],
])("a file dated %j is repeated by an entry dated %s", (held, listed) =>
  expect(matches([held], [listed])).toEqual([0]),
);

test.each([
  ["2018", "2019-05-04"],
  ["2018-05-04", "2018-05-11"],
  ["04/05/2018", "11/05/2018"],
  ["04/05/2018", "05/04/2018"],
  ["2018", "2018/2019"],
  ["2018", "n.d."],
])("a file dated %s is not repeated by an entry dated %s", (held, listed) =>
  expect(matches([held], [listed])).toEqual([-1]),
);

test("a file stands for one entry only, and first for one with its very date", () => {
  expect(matches(["2018"], ["2018-05-04", "2018-05-11"])).toEqual([0, -1]);
  expect(matches(["2018"], ["2018-05-04", "2018"])).toEqual([-1, 0]);
});
