import { itemFromFields } from "@/lib/library/exchange/csl-fields";
import {
  DATABASE_NOTICE,
  listReading,
  type IncomingEntry,
  type ListReading,
} from "@/lib/library/exchange/entry";
import { formatName } from "@/lib/library/exchange/names";
import type { TaggedRecord } from "./record";
import { splitRecords } from "./split-records";

/** PubMed closes every title with a full stop of its own. */
export function withoutClosingStop(title = ""): string {
  return title.replace(/(?<!\.\p{L}|\.)\.$/u, "");
}

/** An asterisk marks a paper's major topic, and would make two tags of one heading. */
export function withoutMajorMark(term: string): string {
  return term.replace(/(?<=^|\/)\*(?=[^*])/g, "");
}

function readRecord(record: TaggedRecord): IncomingEntry {
  const book = record.first("BTI");
  const title = record.first("TI", "TT");
  const bookType = title ? "chapter" : "book";
  const fullOrShort = (full: string, short: string): string[] =>
    record.unwrapped(record.has(full) ? full : short);
  const marked = (mark: string, ...tags: string[]): string | undefined =>
    record
      .unwrapped(...tags)
      .find((id) => id.endsWith(mark))
      ?.slice(0, -mark.length)
      .replaceAll(" ", "");

  const cslItem = itemFromFields(book ? bookType : "article-journal", {
    title: withoutClosingStop(title ?? book),
    author: [
      ...fullOrShort("FAU", "AU"),
      ...record.unwrapped("CN").map((literal) => formatName({ literal })),
    ],
    editor: fullOrShort("FED", "ED"),
    issued: record.first("DP"),
    "container-title": book ? title && book : record.first("JT", "TA"),
    "container-title-short": record.first("TA"),
    "collection-title": record.first("CTI"),
    "original-title": record.has("TI") ? record.first("TT") : undefined,
    volume: record.first("VI"),
    issue: record.first("IP"),
    page: record.first("PG"),
    edition: record.first("EN"),
    publisher: record.first("PB"),
    "publisher-place": book && record.first("PL"),
    language: record.first("LA"),
    abstract: record.first("AB"),
    note: record.unwrapped("GN", "RIN", "EIN").join("\n"),
    DOI: marked("[doi]", "LID", "AID"),
    PMID: record.first("PMID"),
    PMCID: record.first("PMC"),
    ISBN: record.all("ISBN").join(", "),
    ISSN: [...new Set(record.all("IS").map((issn) => issn.split(" ")[0]))].join(", "),
  });

  const tags = record.unwrapped("MH", "OT").map(withoutMajorMark);
  return { line: record.line, cslItem, tags };
}

/** PubMed's own format (.nbib), once called MEDLINE. */
export function readPubMed(text: string): ListReading {
  const records = splitRecords(text, {
    tagLine: /^ {0,4}([A-Z]{2,4}) {0,2}-(?: (.*))?$/s,
    opening: "PMID",
  });
  return listReading({ entries: records.map(readRecord), notices: [DATABASE_NOTICE] });
}
