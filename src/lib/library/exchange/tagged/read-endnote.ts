import { splitKeywords } from "@/lib/library/exchange/csl-fields";
import { listReading, type ListReading } from "@/lib/library/exchange/entry";
import { parseName, parseSpokenName } from "@/lib/library/exchange/names";
import { risTypeOfEndNote } from "./endnote-types";
import { risEntry } from "./read-ris";
import { TaggedRecord } from "./record";
import { splitRecords } from "./split-records";

const RIS_TAGS = {
  A: "AU",
  E: "A2",
  Y: "A3",
  "?": "A4",
  T: "TI",
  J: "JF",
  B: "T2",
  S: "T3",
  "!": "ST",
  D: "PY",
  8: "DA",
  "[": "Y2",
  V: "VL",
  N: "IS",
  P: "SP",
  6: "NV",
  7: "ET",
  9: "M3",
  I: "PB",
  C: "CY",
  "@": "SN",
  R: "DO",
  M: "AN",
  2: "C2",
  L: "CN",
  U: "UR",
  ">": "L1",
  G: "LA",
  X: "AB",
  Z: "N1",
  "<": "RN",
  F: "LB",
  W: "DP",
  "~": "DB",
  "+": "AD",
  "&": "SE",
  "(": "OP",
  ")": "RP",
  "*": "RI",
  "^": "CA",
  H: "TA",
  Q: "TT",
  1: "C1",
  4: "C4",
};

/** The ACL Anthology names a paper's proceedings and their editors under the tags of a series. */
const SERIES_AS_CONTAINER = { ...RIS_TAGS, S: "T2", Y: "A2" };

/** EndNote gives each keyword a line, and it may hold a comma. Publishers put them all on one. */
function keywordsOf(tagged: TaggedRecord): string[] {
  const lines = tagged.lines("K");
  return lines.length === 1 ? splitKeywords(lines[0]) : lines.flatMap((line) => line.split(";"));
}

function toRis(tagged: TaggedRecord): TaggedRecord {
  const record = new TaggedRecord(tagged.line);
  const type = risTypeOfEndNote(tagged.first("0"));
  const tags = type === "CONF" && !tagged.first("B", "J") ? SERIES_AS_CONTAINER : RIS_TAGS;

  record.add("TY", type);
  for (const keyword of keywordsOf(tagged)) record.add("KW", keyword);
  for (const [tag, risTag] of Object.entries(tags)) {
    for (const value of tagged.all(tag)) record.add(risTag, value);
  }
  for (const [tag, value] of tagged.rest()) record.add(`%${tag}`, value);

  return record;
}

/** EndNote's tagged format (.enw), which Google Scholar and many publishers also give. */
export function readEndNoteTagged(text: string): ListReading {
  const records = splitRecords(text, { tagLine: /^\s*%(\S)(?:\s(.*))?$/s, opening: "0" });

  // The ACM writes "Feng Lin". Among names like "Lin, Feng", one with no comma is an organisation's.
  const names = records.flatMap((record) => record.lines("A", "E"));
  const inverted = names.filter((name) => name.includes(", "));
  const readName = inverted.length * 2 < names.length ? parseSpokenName : parseName;

  return listReading({ entries: records.map((record) => risEntry(toRis(record), readName)) });
}
