import type { CslName } from "@/lib/citations/csl";
import type { FrontLine, FrontMatter, FrontPage } from "@/lib/indexing/front-matter";
import { bylineText, readByline } from "./byline";
import { blockFrom, fromTop, liesBelow, sameType } from "./lines";
import { namesInStandfirst } from "./standfirst";
import type { Title } from "./title";

/** A subtitle, a translated title or a thesis's formula may come between the title and the names. */
const MAX_LINES_BEFORE_NAMES = 8;
const BODY_START =
  /^(?:abstract|a b s t r a c t|summary|resum[oeé]n?|(?:[1I]\.?\s*)?introduction)\b/i;

function unmarked(line: FrontLine): string {
  return line.runs
    .map((run) => (run.superscript ? "" : run.text))
    .join("")
    .trim();
}

/** The byline that starts at `first`, with the lines that it wraps onto: a name can break between two. */
function readWrapped(
  first: FrontLine,
  lines: FrontLine[],
): { names: CslName[]; used: FrontLine[] } | undefined {
  const block = blockFrom(first, lines);

  // Without commas, each line is a name or a row of names.
  const isList = /[,;·•|]|\band\b/.test(unmarked(first));

  for (let count = isList ? block.length : 1; count > 0; count -= 1) {
    const used = block.slice(0, count);
    // A year or a postcode shows an imprint or an address.
    if (used.some((line) => /\d{3}/.test(unmarked(line).replace(/\S*@\S+/g, "")))) continue;

    const names = readByline(
      used
        .map(bylineText)
        .join("\n")
        .replace(/(?<=\p{L}[-‐])\n/gu, ""),
    );
    if (names) return { names, used };
  }
}

function namesUnder(lines: FrontLine[]): CslName[] {
  const start = lines
    .slice(0, MAX_LINES_BEFORE_NAMES)
    .findIndex((line) => readWrapped(line, lines));
  if (start === -1) return [];

  const names: CslName[] = [];
  const taken: FrontLine[] = [];
  let isInAddress = false;

  // Where addresses share the names' type, only an email address or an "and" shows that one has ended.
  for (const line of lines.slice(start)) {
    if (taken.includes(line)) continue;

    const byline = sameType(line, lines[start]) && !isInAddress && readWrapped(line, lines);

    if (byline) {
      names.push(...byline.names);
      taken.push(...byline.used);
    } else if (/@|^and$/i.test(line.text)) isInAddress = false;
    else if (sameType(line, lines[start])) isInAddress = true;
  }

  // Part of a list is worse than none.
  return /(?:,|\band)$/.test(unmarked(taken.at(-1)!)) && !taken.at(-1)!.runs.at(-1)!.superscript
    ? []
    : names;
}

/** The lines under the title, but for a column to its left: that is the publisher's, with editors in it. */
function linesUnder(title: Title, { width, lines }: FrontPage): FrontLine[] {
  const left = Math.min(...title.lines.map((line) => line.left));
  const isCentred = title.lines.every(
    (line) => Math.abs(line.left + line.right - width) < 0.07 * width,
  );
  const under = fromTop(lines).filter(
    (line) =>
      !line.margin &&
      line.top > title.lines.at(-1)!.top + 1 &&
      (isCentred || line.right > Math.min(left, width / 3)),
  );

  const end = under.findIndex(({ text }) => BODY_START.test(text));
  return end === -1 ? under : under.slice(0, end);
}

/** The names printed under the title, or else just over it. */
export function findAuthors({ pages }: FrontMatter, title: Title): CslName[] {
  const page = pages[title.page];
  const under = linesUnder(title, page);
  const names = namesUnder(under);
  if (names.length > 0) return names;

  const credited = namesInStandfirst(under, page);
  if (credited.length > 0) return credited;

  const over = fromTop(page.lines).findLast(
    (line) => !line.margin && liesBelow(title.lines[0], line, 3),
  );
  const namesOver = over && readByline(bylineText(over));
  // Two capitalised words over a title are as often a section of the journal.
  return namesOver && (namesOver.length > 1 || over.text.includes(".")) ? namesOver : [];
}
