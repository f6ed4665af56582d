import { expect, test } from "vitest";
import { guessDetails } from "@/lib/library/details/guess-details";

type Line = [text: string, fontSize: number, margin?: true];
const BODY: Line[] = Array(12).fill([
  "The marsh was surveyed in 1987 by boat and on foot, at every tide.",
  10,
]);

/** A first page with these lines, top to bottom. What stands between carets is raised. */
function guess(lines: Line[], properties = {}) {
  let top = 200;
  const placed = [...lines, ...BODY].map(([text, fontSize, margin = false]) => {
    const runs = text
      .split("^")
      .map((part, index) => ({ text: part, superscript: index % 2 === 1 }))
      .filter((run) => run.text);
    const line = {
      text: text.replaceAll("^", ""),
      runs,
      fontSize,
      margin,
      bold: false,
      left: 72,
      right: 540,
      top,
      bottom: top + fontSize,
    };

    top += 1.3 * fontSize;
    return line;
  });

  const blank = { title: "", author: "", subject: "", keywords: "", creationDate: "", doi: "" };
  return guessDetails({
    pages: [{ width: 612, height: 792, lines: placed }],
    properties: { ...blank, ...properties },
  });
}

test("a journal's first page gives its title, wrapped byline, imprint and own DOI", () => {
  expect(
    guess([
      ["Journal of Mud and Water", 24],
      ["Counting eels by lantern", 18],
      ["on reclaimed land^*^", 18],
      ["Odile Quillfeather^1,2^, Joost van der", 12],
      ["Molenwiek^3^ and IVO BRAMBLETON, PhD", 12],
      ["University of Fenwater, Long Sutton", 12],
      ["Received 3 May 2015; accepted 9 December 2015", 8],
      ["The data are at https://doi.org/10.5555/data.9", 8],
      ["Mud Water 12 (2016) 41–58\thttps://doi.org/10.5555/mw.7", 8, true],
    ]),
  ).toEqual({
    type: "article-journal",
    title: "Counting eels by lantern on reclaimed land",
    author: [
      { given: "Odile", family: "Quillfeather" },
      { given: "Joost", "non-dropping-particle": "van der", family: "Molenwiek" },
      { given: "Ivo", family: "Brambleton" },
    ],
    issued: { "date-parts": [[2016]] },
    "container-title": "Mud Water",
    volume: "12",
    page: "41-58",
    DOI: "10.5555/mw.7",
  });
});

test("nothing is guessed from running text, cited DOIs or properties that the page does not show", () => {
  expect(
    guess([["as Lin showed (doi:10.5555/other.1) some years ago", 10]], {
      title: "Final draft two of it",
      doi: "10.5555/hidden.1",
    }),
  ).toEqual({ type: "document" });
});

test("of two DOIs with an equal claim, neither is taken", () => {
  expect(
    guess([
      ["DOI: 10.5555/a.1", 9],
      ["DOI: 10.5555/b.2", 9],
    ]).DOI,
  ).toBeUndefined();
});

test.each([
  ["Marshes need more room, argue Odile Quill and Ivo Bramble.", "Quill", ["Quill", "Bramble"]],
  ["Eels are scarce, but as Odile Quill explains, there is hope.", "Quill", ["Quill"]],
  ["Marshes need more room, says Odile Quill.", "Fenwater Press", undefined],
])("under a title, “%s” with the copyright of %s names %j", (standfirst, holder, surnames) => {
  const { author } = guess([
    ["Counting eels by lantern", 24],
    [standfirst, 13],
    [`© 2016 ${holder}.`, 7],
  ]);

  expect(author?.map(({ family }) => family)).toEqual(surnames);
});

test.each([
  ["Water 9(12): e41. doi:10.5555/mw.7", ["9", "12", "e41"]],
  ["Water 2016, 9, 41. https://doi.org/10.5555/mw.7", ["9", undefined, "41"]],
  ["Water. doi:10.5555/mw.7 See also Mud Water 3(1): 5", [undefined, undefined, undefined]],
])("numbers that the margins lack are read from a paper's own citation: %s", (end, numbers) => {
  const { volume, issue, page } = guess([
    ["Counting eels by lantern", 18],
    ["Citation: Quill O (2016) Counting eels by lantern. Mud", 8],
    [end, 8],
    ["MUD WATER | DOI:10.5555/mw.7", 8, true],
  ]);

  expect([volume, issue, page]).toEqual(numbers);
});
