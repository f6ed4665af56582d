import type { IncomingEntry, ListReading } from "@/lib/library/exchange/entry";
import { risTypeOfEndNote } from "@/lib/library/exchange/tagged/endnote-types";
import { risEntry } from "@/lib/library/exchange/tagged/read-ris";
import { TaggedRecord } from "@/lib/library/exchange/tagged/record";
import { labelOf } from "@/lib/library/reference-types";
import { readRecords } from "./read-records";
import { childrenOf, elementsAt, parseXml, textOf, textsAt, type XmlElement } from "./tree";

const RIS_TAGS = {
  "contributors/authors/author": "AU",
  "contributors/secondary-authors/author": "A2",
  "contributors/tertiary-authors/author": "A3",
  "contributors/subsidiary-authors/author": "A4",
  "titles/secondary-title": "T2",
  "titles/tertiary-title": "T3",
  "titles/short-title": "ST",
  "titles/alt-title": "J2",
  "periodical/full-title": "JO",
  "periodical/abbr-1": "JA",
  "dates/year": "PY",
  "dates/pub-dates/date": "DA",
  "access-date": "Y2",
  volume: "VL",
  number: "IS",
  issue: "IS",
  pages: "SP",
  "num-vols": "NV",
  edition: "ET",
  "work-type": "M3",
  publisher: "PB",
  "pub-location": "CY",
  isbn: "SN",
  "electronic-resource-num": "DO",
  "accession-num": "AN",
  "call-num": "CN",
  custom2: "C2",
  custom3: "C3",
  custom7: "C7",
  "urls/related-urls/url": "UR",
  "urls/web-urls/url": "UR",
  "urls/pdf-urls/url": "L1",
  "urls/text-urls/url": "L2",
  "urls/image-urls/url": "L4",
  "keywords/keyword": "KW",
  language: "LA",
  abstract: "AB",
  notes: "N1",
  "research-notes": "RN",
  label: "LB",
  "remote-database-provider": "DP",
  "remote-database-name": "DB",
  "contributors/translated-authors/author": "TA",
  "titles/translated-title": "TT",
  "auth-address": "AD",
  "orig-pub": "OP",
};

/** The elements that are read, and those that only place the record in EndNote's own database. */
const KNOWN_ELEMENTS = new Set([
  ...Object.keys(RIS_TAGS).map((path) => path.split("/")[0]),
  ...[
    "ref-type",
    "alt-periodical",
    "record",
    "database",
    "source-app",
    "rec-number",
    "foreign-keys",
  ],
]);

const FACES = { italic: "i", subscript: "sub", superscript: "sup" };

function styledText(part: XmlElement | string): string {
  const face = typeof part === "string" ? "" : (part.attributes.face ?? "");

  return Object.entries(FACES).reduce(
    (text, [name, tag]) => (face.includes(name) ? `<${tag}>${text}</${tag}>` : text),
    textOf(part),
  );
}

function readRecord(element: XmlElement): IncomingEntry {
  const record = new TaggedRecord(element.line);
  const type = elementsAt(element, "ref-type").at(0);

  record.add("TY", risTypeOfEndNote(type?.attributes.name, type && textOf(type)));
  for (const title of elementsAt(element, "titles/title"))
    record.add("TI", title.content.map(styledText).join(""));
  for (const [path, tag] of Object.entries(RIS_TAGS)) {
    for (const value of textsAt(element, path)) record.add(tag, value);
  }
  for (const child of childrenOf(element)) {
    if (!KNOWN_ELEMENTS.has(child.name))
      record.add(labelOf(child.name.replace(/\d+$/, " $&")), textOf(child));
  }

  return risEntry(record);
}

/** A record that lacks its end tag holds all those after it. */
function recordsIn(parents: XmlElement[]): XmlElement[] {
  const records = elementsAt(parents, "record");
  return records.length > 0 ? [...records, ...recordsIn(records)] : [];
}

export function readEndNoteXml(text: string): ListReading {
  const root = parseXml(text);
  return readRecords(
    recordsIn([...elementsAt(root, "records"), ...elementsAt(root, "*/records")]),
    readRecord,
  );
}
