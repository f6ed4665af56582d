import { parseYearAndDate } from "@/lib/library/dates/year-and-date";
import { itemFromFields, pageRange } from "@/lib/library/exchange/csl-fields";
import {
  DATABASE_NOTICE,
  listReading,
  type IncomingEntry,
  type ListReading,
} from "@/lib/library/exchange/entry";
import { formatName, spreadInitials } from "@/lib/library/exchange/names";
import type { TaggedRecord } from "./record";
import { splitRecords } from "./split-records";

function typeOf(record: TaggedRecord): string {
  const publication = record.first("PT") ?? "J";
  const document = record.first("DT") ?? "";

  if (publication === "J") return "article-journal";
  if (publication === "P") return "patent";
  if (publication === "C" || /proceedings/i.test(document)) return "paper-conference";
  return publication === "B" && !/chapter/i.test(document) ? "book" : "chapter";
}

/** A record with Web of Science's tags, from its plain text or from a row of its table. */
export function webOfScienceEntry(record: TaggedRecord): IncomingEntry {
  const type = typeOf(record);
  const listed = (...tags: string[]): string[] =>
    record.lines(tags.find((tag) => record.first(tag)) ?? "").flatMap((line) => line.split(/; ?/));
  const people = (...tags: string[]): string[] =>
    listed(...tags)
      .filter((name) => name !== "[Anonymous]")
      .map((name) => name.replace(/(?<=, )\p{Lu}{1,3}$/u, spreadInitials));

  const item = itemFromFields(type, {
    title: record.first("TI"),
    author: [
      ...people("AF", "AU", "BF", "BA"),
      ...listed("CA").map((literal) => formatName({ literal })),
    ],
    editor: people("BE", "ED"),
    "container-title": type === "book" ? undefined : record.first("SO"),
    "container-title-short": record.first("JI", "J9"),
    "collection-title": record.first("SE"),
    "event-title": record.first("CT"),
    "event-place": record.first("CL"),
    volume: record.first("VL"),
    issue: record.first("IS"),
    page: pageRange(record.first("BP"), record.first("EP")),
    number: record.first("AR"),
    publisher: record.first("PU"),
    "publisher-place": record.first("PI"),
    language: record.first("LA"),
    abstract: record.first("AB"),
    DOI: record.first("DI"),
    PMID: record.first("PM"),
    ISBN: record.first("BN"),
    ISSN: record.all("SN", "EI").join(", "),
  });

  return {
    line: record.line,
    cslItem: {
      ...item,
      issued: parseYearAndDate(record.first("PY", "EY"), record.first("PD", "EA")),
    },
    tags: record.unwrapped("DE", "ID").flatMap((terms) => terms.split(";")),
  };
}

export function readWebOfScience(text: string): ListReading {
  // The file's own opening and closing lines belong to no record.
  const body = text.replace(/^(?:FN .*|VR [\d.]+ *|EF *)$/gm, "");
  const records = splitRecords(body, {
    tagLine: /^([A-Z][A-Z\d])(?: (.*))?$/s,
    opening: "PT",
    closing: "ER",
  });

  return listReading({ entries: records.map(webOfScienceEntry), notices: [DATABASE_NOTICE] });
}
