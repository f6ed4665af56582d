import { parseYearAndDate } from "@/lib/library/dates/year-and-date";
import { itemFromFields } from "@/lib/library/exchange/csl-fields";
import {
  DATABASE_NOTICE,
  type IncomingEntry,
  type ListReading,
} from "@/lib/library/exchange/entry";
import { personName } from "@/lib/library/exchange/names";
import { withoutClosingStop } from "@/lib/library/exchange/tagged/read-pubmed";
import { readRecords } from "./read-records";
import { elementsAt, parseXml, textOf, textsAt, type XmlElement } from "./tree";

function readArticle(record: XmlElement): IncomingEntry {
  const [citation] = elementsAt(record, "*");
  const work = [...elementsAt(record, "*/Article"), ...elementsAt(record, "BookDocument")];
  const first = (path: string, from: XmlElement | XmlElement[] = work): string | undefined =>
    textsAt(from, path).at(0);
  const idOf = (kind: string): string[] =>
    elementsAt(record, "*/ArticleIdList/ArticleId")
      .filter(({ attributes }) => attributes.IdType === kind)
      .map(textOf);

  const title = first("ArticleTitle");
  const book = first("Book/BookTitle");
  const bookType = title ? "chapter" : "book";
  const [year, ...monthAndDay] = textsAt(
    work,
    book ? "Book/PubDate/*" : "Journal/JournalIssue/PubDate/*",
  );

  const item = itemFromFields(book ? bookType : "article-journal", {
    title: withoutClosingStop(title ?? book),
    "container-title": book ? title && book : first("Journal/Title"),
    "container-title-short": first("Journal/ISOAbbreviation"),
    volume: first("Journal/JournalIssue/Volume"),
    issue: first("Journal/JournalIssue/Issue"),
    page: first("Pagination/MedlinePgn"),
    publisher: first("Book/Publisher/PublisherName"),
    language: first("Language"),
    abstract: elementsAt(work, "Abstract/AbstractText")
      .map((part) => [part.attributes.Label, textOf(part)].filter(Boolean).join(": "))
      .join(" "),
    ISSN: first("Journal/ISSN"),
    DOI: idOf("doi"),
    PMCID: idOf("pmc"),
    PMID: first("*/PMID", record),
  });

  const author = elementsAt(work, "AuthorList/Author").map((name) => {
    const literal = first("CollectiveName", name);
    return literal
      ? { literal }
      : personName(first("LastName", name) ?? "", first("ForeName", name), first("Suffix", name));
  });

  return {
    line: record.line,
    cslItem: { ...item, author, issued: parseYearAndDate(year, monthAndDay.join("-")) },
    tags: ["MeshHeadingList/*/DescriptorName", "KeywordList/Keyword"].flatMap((path) =>
      textsAt(citation ?? [], path),
    ),
  };
}

export function readPubMedXml(text: string): ListReading {
  const reading = readRecords(elementsAt(parseXml(text), "PubmedArticleSet/*"), readArticle);
  return { ...reading, notices: [DATABASE_NOTICE] };
}
