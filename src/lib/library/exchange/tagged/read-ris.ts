import type { CslItem } from "@/lib/citations/csl";
import { parseYearAndDate } from "@/lib/library/dates/year-and-date";
import {
  itemFromFields,
  NAME_FIELDS,
  pageRange,
  withAuthorsAs,
  withPerformersCited,
  type WordedFields,
} from "@/lib/library/exchange/csl-fields";
import { listReading, type IncomingEntry, type ListReading } from "@/lib/library/exchange/entry";
import { parseName } from "@/lib/library/exchange/names";
import { isHtmlNote, noteText } from "@/lib/library/exchange/xml/note-text";
import type { OtherField } from "@/lib/library/other-fields";
import { withoutMajorMark } from "./read-pubmed";
import type { TaggedRecord } from "./record";
import { risLabel } from "./ris-labels";
import { ownMeanings, shapeOf } from "./ris-meanings";
import { DIRECTED_TYPES, RIS_TYPES, serialFieldOf, standsAlone } from "./ris-types";
import { splitRecords } from "./split-records";

// A wrapped line can start with "UV - ", so only the best-known tags pass with other spacing or case.
const TAG_LINE =
  /^(?=[A-Za-z][A-Za-z\d] {2}-|\s*(?:[A-Z][A-Z\d] {2}|(?:T[YI12]|A[UB1]|E[RP]|[PC]Y|Y1|J[FO]|S[PN]|VL|IS|DO|UR|KW|PB|N[12])\s*)-(?:\s|$))\s*(\w\w)\s*-(.*)$/s;

const REPEAT_CHARACTERS = 8;
/** A web address that was typed with no "https://". */
const BARE_LINK = /^(?:[a-z\d-]+\.)+[a-z]{2,}\//;

function isFromPubMed(record: TaggedRecord): boolean {
  return /nlm|pubmed|medline/i.test(record.peek("DP", "DB").join());
}

function people(record: TaggedRecord, risType: string, type: string): WordedFields {
  const primary = record.lines("AU", "A1");
  // Ovid lists everyone whom a paper cites in one A2.
  const secondary = record.lines("A2", "ED").filter((name) => name.split(/,+/).length <= 3);
  const tertiary = record.lines("A3");
  const translator = record.lines("A4");

  if (risType === "EDBOOK")
    return { editor: primary, "collection-editor": [...secondary, ...tertiary], translator };

  // For a whole book, EndNote and Zotero put the series' editors second and the book's third.
  const isSwapped =
    type === "book" && (tertiary.length > 0 || (record.has("T2") && !record.has("ED")));
  const [editor, seriesEditor] = isSwapped ? [tertiary, secondary] : [secondary, tertiary];
  return { author: primary, editor, "collection-editor": seriesEditor, translator };
}

function titles(record: TaggedRecord, type: string): WordedFields {
  const title =
    record.first("TI", "T1", "CT") ?? (standsAlone(type) ? record.first("BT") : undefined);
  const common = {
    title,
    "title-short": record.unwrapped("ST").filter((short) => short !== title),
  };
  if (standsAlone(type)) return { ...common, "collection-title": record.first("T2", "T3", "JF") };

  const proceedings = type === "paper-conference" ? record.first("C3") : undefined;
  const container = proceedings ?? record.first("JF", "T2", "BT", "JO", "JA", "J1", "J2");

  return {
    ...common,
    "container-title": container,
    "container-title-short": record
      .unwrapped("J2", "JA", "JO", "J1")
      .filter((short) => short !== container),
    "collection-title": record.first("T3"),
    "event-title": proceedings && record.first("T2"),
  };
}

function numbers(record: TaggedRecord, type: string): WordedFields {
  const pages = pageRange(record.first("SP"), record.first("EP"));
  const isCount = standsAlone(type) && !/[-–]/.test(pages);
  const fields: Record<string, string | undefined> = {
    volume: record.first("VL"),
    issue: record.first("IS", "CP"),
    number: record.first("C7"),
    "number-of-volumes": record.first("NV"),
    [isCount ? "number-of-pages" : "page"]: pages,
    DOI:
      record.first("DO", "DI") ??
      record.find(/^(?:doi\W*|https?:\/\/(?:dx\.)?doi\.org\/)?10\.\d{4,9}\//i, "M3", "L3"),
    PMID: isFromPubMed(record) ? record.find(/^\d{1,8}$/, "AN", "C5") : undefined,
    PMCID: record.find(/^PMC\d+$/, "C2"),
  };

  for (const value of record.lines("SN")) {
    const field = serialFieldOf(value, type);
    fields[field] = fields[field] ? `${fields[field]}, ${value}` : value;
  }
  return fields;
}

/** A repeated tag starts a new line, but each of Zotero's holds a whole note. */
function prose(record: TaggedRecord): WordedFields {
  const notes = record.withBlanks("N1", "RN");

  return {
    abstract: record
      .withBlanks(record.first("AB") ? "AB" : "N2")
      .map((text) => text.replace(/\n+/g, (gap) => (gap.length > 1 ? "\n\n" : " ")))
      .join("\n"),
    note: notes.map(noteText).join(notes.some(isHtmlNote) ? "\n\n" : "\n"),
  };
}

function addOwnFields(fields: WordedFields, own: TaggedRecord, type: string): void {
  for (const [tag, field] of Object.entries(ownMeanings(type))) {
    if (NAME_FIELDS.has(field)) fields[field] = [fields[field] ?? [], own.lines(tag)].flat();
    else fields[field] ||= own.find(shapeOf(tag), tag);
  }
}

/** Databases repeat a title or an abstract under a second tag. A short value may be the same by chance. */
function unplacedIn(record: TaggedRecord, item: CslItem): OtherField[] {
  const placed = new Set(Object.values(item));

  return record
    .rest()
    .filter(([, text]) => text.length < REPEAT_CHARACTERS || !placed.has(text.replace(/\n+/g, " ")))
    .map(([tag, text]) => [risLabel(tag), text]);
}

/** A record with RIS tags as a reference. EndNote's other formats are translated into these tags. */
export function risEntry(record: TaggedRecord, readName = parseName): IncomingEntry {
  const risType = record.lines("TY").at(0)?.toUpperCase() ?? "";
  const type = RIS_TYPES.get(risType) ?? "document";
  const own = record.setApart(Object.keys(ownMeanings(type)));
  const bareLinks = record.peek("UR").filter((link) => BARE_LINK.test(link));
  const links = record.lines("UR", "L1", "L2", "L4", "LK");
  const isWeb = (link: string): boolean =>
    /^(?:https?|ftp):|^www\.|^<Go to/i.test(link) || bareLinks.includes(link);
  const [URL, ...otherLinks] = new Set(
    links
      .filter((link) => isWeb(link) && !link.startsWith("<"))
      .flatMap((link) => link.split(/;? (?=https?:)/)),
  );

  const fields: WordedFields = {
    ...titles(record, type),
    ...people(record, risType, type),
    ...numbers(record, type),
    // For articles, databases fill these two with the online date and their own headings.
    ...(type !== "article-journal" && {
      edition: record.first("ET"),
      genre: record.find(/^(?!.*10\.\d{4})/s, "M3"),
    }),
    publisher: record.first("PB"),
    "publisher-place": record.first("CY", "PP"),
    "call-number": record.first("CN"),
    language: record.first("LA"),
    accessed: record.first("Y2"),
    URL,
    ...prose(record),
  };
  addOwnFields(fields, own, type);

  const item = withPerformersCited(itemFromFields(type, fields, readName));
  const keywords = record.lines("KW");

  return {
    line: record.line,
    // A bare number is a row of someone's database, not a key that they cite.
    citationKey: record.find(/^(?=.*\p{L})\S+$/u, "ID", "LB"),
    cslItem: {
      ...(DIRECTED_TYPES.has(risType) ? withAuthorsAs("director", item) : item),
      issued: parseYearAndDate(record.first("PY", "Y1"), record.first("DA", "Y1")),
    },
    tags: isFromPubMed(record) ? keywords.map(withoutMajorMark) : keywords,
    attachmentPaths: links.filter((link) => !isWeb(link)),
    otherFields: [
      [
        "Other links",
        otherLinks.filter((link) => !item.DOI || !link.endsWith(`doi.org/${item.DOI}`)).join("\n"),
      ],
      ...unplacedIn(record, item),
      ...unplacedIn(own, item),
    ],
  };
}

export function readRis(text: string): ListReading {
  const records = splitRecords(text, { tagLine: TAG_LINE, opening: "TY", closing: "ER" });
  const reason = "This record has no closing “ER” line. Check that it was not cut short.";

  return listReading({
    entries: records.map((record) => risEntry(record)),
    notices: records.filter(({ isClosed }) => !isClosed).map(({ line }) => ({ line, reason })),
  });
}
