import {
  DATABASE_NOTICE,
  listReading,
  type IncomingEntry,
  type ListReading,
} from "@/lib/library/exchange/entry";
import { webOfScienceEntry } from "@/lib/library/exchange/tagged/read-web-of-science";
import { TaggedRecord } from "@/lib/library/exchange/tagged/record";
import { columnsOf } from "./columns";
import { layoutOf, readRow } from "./read-row";
import { readTable } from "./table";

const SEPARATORS = [",", ";", "\t", "|"];
/** How far down the headings may be, under a title or a database's account of the search. */
const HEAD_LINES = 30;
const MAX_HEADING_ROW_CHARACTERS = 20_000;
const TOTAL =
  /^(?:(?:grand |sub-?)?total[es]?|sum(?:me)?|gesamt|totaal)[\s:(=]*(?:\d+ ?\p{L}*\)?)?$/iu;
/** Shorter than an ISBN or a PMID. */
const FIGURE = /^[\s.,%–-]*(?:\d[\s.,%]*){0,7}$/;

interface Head {
  line: number;
  separator: string;
  headings: string[];
}

function isWebOfScience(headings: string[]): boolean {
  return ["PT", "AU", "TI"].every((tag) => headings.includes(tag));
}

function scoreOf(headings: string[]): number {
  if (isWebOfScience(headings)) return headings.length;

  const columns = columnsOf(headings);
  return ["title", "DOI", "ISBN", "PMID"].some((field) => columns.has(field)) ? columns.size : 0;
}

/** The line and separator under which the most headings are ones that we know. */
export function findHead(text: string): Head | undefined {
  let best: Head | undefined;
  let bestScore = 0;

  for (const [index, line] of text.split("\n", HEAD_LINES).entries()) {
    for (const separator of line.length <= MAX_HEADING_ROW_CHARACTERS ? SEPARATORS : []) {
      const headings = readTable(line, separator).at(0)?.cells ?? [];
      const score = scoreOf(headings);

      if (score > bestScore) [best, bestScore] = [{ line: index + 1, separator, headings }, score];
    }
  }

  return best;
}

/** A spreadsheet's closing row: a word like "Total", and nothing else but figures. */
function isTotal(row: string[]): boolean {
  const worded = row.filter((cell) => !FIGURE.test(cell));
  return worded.length === 1 && TOTAL.test(worded[0].trim());
}

function taggedEntry(line: number, headings: string[], row: string[]): IncomingEntry {
  const record = new TaggedRecord(line);
  for (const [place, tag] of headings.entries()) record.add(tag, row[place] ?? "");

  return webOfScienceEntry(record);
}

export function readCsv(text: string, { line: headLine, separator, headings }: Head): ListReading {
  const reading = listReading({ notices: isWebOfScience(headings) ? [DATABASE_NOTICE] : [] });
  const layout = layoutOf(headings);

  for (const { line, cells: row } of readTable(text, separator)) {
    // The headings come again where two exports were joined.
    if (line <= headLine || row?.every((cell, place) => cell === headings[place])) continue;

    if (!row) {
      reading.rejected.push({ line, reason: "This row has a quote that is not closed." });
    } else if (row.slice(headings.length).some(Boolean)) {
      reading.rejected.push({
        line,
        reason:
          "This row has more cells than there are headings. Put quotes around a cell that holds the separator.",
      });
    } else if (isTotal(row)) {
      reading.rejected.push({
        line,
        reason: "This row looks like a total. If it is a reference, give it an author.",
      });
    } else if (isWebOfScience(headings)) {
      reading.entries.push(taggedEntry(line, headings, row));
    } else {
      reading.entries.push(readRow(layout, line, row));
    }
  }

  return reading;
}
