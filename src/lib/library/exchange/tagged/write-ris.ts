import { yearOf } from "@/lib/citations/byline";
import type { CslDate, CslName } from "@/lib/citations/csl";
import { formatDate, plainDateParts } from "@/lib/library/dates/format";
import { NAME_FIELDS } from "@/lib/library/exchange/csl-fields";
import { reversed, type OutgoingEntry } from "@/lib/library/exchange/entry";
import { formatName } from "@/lib/library/exchange/names";
import { noteLinesFor } from "@/lib/library/exchange/note-fields";
import { ownMeanings, shapeOf } from "./ris-meanings";
import { DIRECTED_TYPES, RIS_TYPES, serialFieldOf, standsAlone } from "./ris-types";

const TYPE_TAGS = reversed(RIS_TYPES);
const PLAIN_TAGS = {
  A4: "translator",
  T3: "collection-title",
  VL: "volume",
  IS: "issue",
  NV: "number-of-volumes",
  PB: "publisher",
  CY: "publisher-place",
  CN: "call-number",
  LA: "language",
  DO: "DOI",
  AB: "abstract",
};

function writeRecord({ citationKey, cslItem: item, tags = [] }: OutgoingEntry): string {
  const usualType = TYPE_TAGS.get(item.type) ?? "GEN";
  const risType = DIRECTED_TYPES.has(usualType) && item.author?.length ? "ADVS" : usualType;
  const meanings = ownMeanings(item.type);
  const lines: string[] = [];
  const placed = new Set(RIS_TYPES.get(risType) === item.type ? ["type"] : []);

  /** Each line of a value, even a blank one, gets the tag anew, so no text can pass for a tag or end the record. */
  function write(tag: string, ...values: string[]): void {
    for (const value of values.map((text) => text.trim()).filter(Boolean))
      for (const line of value.split(/\r\n?|\n/)) lines.push(`${tag}  - ${line}`);
  }

  function place(tag: string, field: string): void {
    const value = item[field] ?? "";
    if (placed.has(field) || (meanings[tag] ?? field) !== field) return;

    placed.add(field);
    if (value && NAME_FIELDS.has(field)) write(tag, ...(value as CslName[]).map(formatName));
    else write(tag, field === "abstract" ? String(value) : String(value).replace(/[\r\n]+/g, " "));
  }

  function placeDate(tag: string, field: string): void {
    const [year, month = "", day = ""] = plainDateParts(item[field] as CslDate) ?? [];
    if (!year) return;

    placed.add(field);
    write(tag, `${year}/${month}/${day}/`);
  }

  write("TY", risType);
  write("ID", citationKey);
  place("TI", "title");
  place("AU", DIRECTED_TYPES.has(risType) ? "director" : "author");
  for (const [tag, field] of Object.entries(meanings)) {
    // Alone, they would be read back as its authors.
    if (field === "performer" && !item.author?.length) continue;
    if (NAME_FIELDS.has(field) || shapeOf(tag).test(String(item[field] ?? ""))) place(tag, field);
  }
  place(item.type === "book" ? "A3" : "A2", "editor");
  if (item["title-short"] !== item.title) place("ST", "title-short");

  const isWords = !item.issued?.["date-parts"]?.length;
  write("PY", isWords ? formatDate(item.issued) : String(yearOf(item) ?? ""));
  if (isWords) placed.add("issued");
  placeDate("DA", "issued");
  placeDate("Y2", "accessed");

  if (standsAlone(item.type)) {
    if (/^\d+$/.test(String(item["number-of-pages"]))) place("SP", "number-of-pages");
  } else {
    const [, first, last] = /^(\w+)[-–](?!\1$)(\w+)$/.exec(String(item.page)) ?? [];

    place("T2", "container-title");
    // With no T2 beside it, J2 is read as the full name.
    if (
      lines.some((line) => line.startsWith("T2")) &&
      !meanings.T2 &&
      item["container-title"] !== item["container-title-short"]
    )
      place("J2", "container-title-short");
    if (!meanings.SP) {
      write("SP", first ?? String(item.page ?? ""));
      write("EP", last ?? "");
      placed.add("page");
    }
  }

  if (item.type === "article-journal") {
    place("C7", "number");
  } else {
    place("ET", "edition");
    place("M3", "genre");
  }

  for (const field of ["ISBN", "ISSN", "number"])
    if (serialFieldOf(String(item[field]), item.type) === field) place("SN", field);
  for (const [tag, field] of Object.entries(PLAIN_TAGS)) place(tag, field);
  if (/^https?:\S+$/.test(item.URL ?? "")) place("UR", "URL");

  write("KW", ...tags);
  write("N1", ...noteLinesFor(item, placed), item.note ?? "");
  return [...lines, "ER  - ", ""].join("\r\n");
}

export function writeRis(entries: OutgoingEntry[]): string {
  return entries.map(writeRecord).join("\r\n");
}
