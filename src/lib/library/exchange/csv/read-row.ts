import { parseYearAndDate } from "@/lib/library/dates/year-and-date";
import {
  DATE_FIELDS,
  itemFromFields,
  NAME_FIELDS,
  pageRange,
  splitKeywords,
  TEXT_FIELDS,
  withAuthorsAs,
  type WordedFields,
} from "@/lib/library/exchange/csl-fields";
import type { IncomingEntry } from "@/lib/library/exchange/entry";
import { parseName, parseSpokenName } from "@/lib/library/exchange/names";
import { typeByName } from "@/lib/library/exchange/type-names";
import { noteText } from "@/lib/library/exchange/xml/note-text";
import { UNNAMED_AUTHORS, type OtherField } from "@/lib/library/other-fields";
import { columnsOf } from "./columns";
import { splitCell } from "./list-cell";
import { ET_AL, splitNames } from "./name-cell";
import { plainDate, plainNumber } from "./spreadsheet";
import {
  DIRECTED_TYPE,
  extraReader,
  isZoteroHead,
  withFieldNames,
  type ExtraReader,
} from "./zotero";

/** The filled cells under a field's columns, the best first. */
type Cells = (field: string) => string[];

interface Layout {
  headings: string[];
  columns: Map<string, number[]>;
  /** The table is Zotero's or our own, which parts every list with semicolons. Any other is read as a person or a database would mean it. */
  isExact: boolean;
  /** Set for Zotero's table alone. */
  readExtra?: ExtraReader;
}

const NO_VALUE = /^(?:#?N\/A|n\/a|NA|NULL|null|NaN)$/;
/** These take all their columns. Any other field takes its best. */
const GATHERED_FIELDS = new Set(["tags", "folders", "attachments", "note", "extra"]);
const COUNTED_FIELDS = new Set(["volume", "issue", "page", "firstPage", "lastPage", "PMID"]);

export function layoutOf(headings: string[]): Layout {
  const columns = columnsOf(headings);
  const isExact = /item.?type/i.test(headings.join()) && columns.has("extra");
  if (!isExact || !isZoteroHead(headings)) return { headings, columns, isExact };

  return {
    headings,
    columns: columnsOf(withFieldNames(headings)),
    isExact,
    readExtra: extraReader(headings),
  };
}

function typeOf(cells: Cells, isExact: boolean): string {
  const named = cells("type").at(0) ?? cells("genre").at(0) ?? "";
  // Databases mean kinds of journal article by these.
  const type =
    !isExact && /^(?:article|review|letter)$/i.test(named) ? "article-journal" : typeByName(named);

  if (type) return type;
  if (cells("container-title").length > 0) return "article-journal";
  return cells("ISBN").length > 0 ? "book" : "document";
}

/** The filled cells that no field takes: those under headings unknown to us, and second choices. */
function unplacedCells({ headings, columns }: Layout, row: string[]): OtherField[] {
  const placed = new Set(
    [...columns].flatMap(([field, places]) => {
      const best = places.map((place) => row[place]).find(Boolean);
      const takesAll = GATHERED_FIELDS.has(field) || NAME_FIELDS.has(field);

      return places.filter((place) => takesAll || row[place] === best);
    }),
  );

  return row.flatMap((cell, place): OtherField[] =>
    placed.has(place) ? [] : [[headings[place] || `Column ${place + 1}`, cell]],
  );
}

export function readRow(layout: Layout, line: number, written: string[]): IncomingEntry {
  const { columns, isExact, readExtra } = layout;
  const row = written.map((cell) => (isExact ? cell : cell.replace(NO_VALUE, "")));
  const cells: Cells = (field) => (columns.get(field) ?? []).flatMap((place) => row[place] || []);

  function first(field: string): string {
    const [cell = ""] = cells(field);

    if (DATE_FIELDS.has(field)) return plainDate(cell, first("year"));
    return field === "year" || (!isExact && COUNTED_FIELDS.has(field)) ? plainNumber(cell) : cell;
  }

  const listed = (field: string): string[] => cells(field).flatMap((cell) => splitCell(cell, ";"));
  const fields: WordedFields = {};

  for (const field of columns.keys()) {
    if (NAME_FIELDS.has(field))
      fields[field] = isExact ? splitCell(first(field), ";") : splitNames(first(field));
    else if (TEXT_FIELDS.has(field) || DATE_FIELDS.has(field)) fields[field] = first(field);
  }

  // Zotero lists contributors, such as a thesis's advisers, among the authors as well.
  if (readExtra) {
    const contributors = new Set(listed("contributor"));
    fields.author = splitCell(first("author"), ";").filter((name) => !contributors.delete(name));
  }

  fields.page ||= pageRange(first("firstPage"), first("lastPage"));
  const extra = readExtra?.(first("extra")) ?? { lines: cells("extra"), unclear: [] };
  fields.note = extra.lines.join("\n");
  if (!first("type") && typeByName(first("genre"))) delete fields.genre;
  if (fields.abstract === "[No abstract available]") delete fields.abstract;

  const item = itemFromFields(
    typeOf(cells, isExact),
    fields,
    isExact ? parseName : parseSpokenName,
  );
  const cslItem =
    readExtra && DIRECTED_TYPE.test(first("type")) ? withAuthorsAs("director", item) : item;

  return {
    line,
    cslItem: { ...cslItem, issued: parseYearAndDate(first("year"), first("issued")) },
    notes: [...extra.unclear, ...cells("note").map(noteText)],
    // Zotero's "Key" is its own id for the item.
    citationKey:
      first("citation-key") ||
      (!isExact && /^\p{L}\S+$/u.test(first("key")) ? first("key") : undefined),
    tags: isExact ? listed("tags") : cells("tags").flatMap((cell) => splitKeywords(cell)),
    folders: listed("folders").map((path) => splitCell(path, "/")),
    attachmentPaths: listed("attachments"),
    otherFields: [
      ...unplacedCells(layout, row),
      ...(!isExact && ET_AL.test(first("author")) ? [UNNAMED_AUTHORS] : []),
    ],
  };
}
