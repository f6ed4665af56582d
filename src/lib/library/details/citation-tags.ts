import type { CslDate, CslItem } from "@/lib/citations/csl";
import { commonOrder, readingsOf, settled } from "@/lib/library/dates/day-order";
import { formatDate } from "@/lib/library/dates/format";
import { parseDate } from "@/lib/library/dates/parse";
import { itemFromFields, pageRange } from "@/lib/library/exchange/csl-fields";
import { parseSpokenName } from "@/lib/library/exchange/names";
import { tidyItem } from "@/lib/library/exchange/tidy";
import { findDois } from "@/lib/library/identifiers";
import { linkedData, metaTags, type TaggedPage, type Tags } from "./page-tags";

/** The best first. */
const DATE_TAGS = [
  "citation_publication_date",
  "citation_date",
  "citation_cover_date",
  "citation_online_date",
  "citation_year",
  "prism.publicationdate",
  "eprints.date",
  "dc.issued",
  "dc.date.issued",
  "dc.date",
];

/** The first of a page's dates. If it is ambiguous, another may spell the same day, or show which number is the day. */
function firstDate(written: string[]): CslDate | undefined {
  const dates = written.flatMap((text) => parseDate(text) ?? []);
  if (dates.length === 0) return undefined;

  const spelled = new Set(dates.map((date) => formatDate(date)));
  const echoed = readingsOf(dates[0].raw).find(({ date }) => spelled.has(formatDate(date)));
  return settled(dates[0], echoed?.first ?? commonOrder(dates));
}

function typeOf(tags: Tags): string {
  const signs = {
    "paper-conference": ["citation_conference_title", "citation_conference"],
    chapter: ["citation_inbook_title", "citation_book_title"],
    "article-journal": ["citation_journal_title", "prism.publicationname", "eprints.publication"],
    thesis: ["citation_dissertation_institution"],
    report: ["citation_technical_report_institution"],
    book: ["citation_isbn"],
    article: ["citation_arxiv_id", "citation_title"],
  };

  return Object.entries(signs).find(([, names]) => tags(...names).length > 0)?.[0] ?? "webpage";
}

/** Whether a page describes itself with the tags made for citing, and not just those for sharing. */
function hasCitationTags(page: TaggedPage): boolean {
  return metaTags(page)("citation_title", "eprints.title", "dc.title").length > 0;
}

function pdfLinkOf(page: TaggedPage): string | undefined {
  return metaTags(page)("citation_pdf_url", "eprints.document_url").at(0);
}

/** A page's details from its Highwire, EPrints, PRISM, Dublin Core, schema.org or Open Graph tags. */
export function readCitationTags(page: TaggedPage): CslItem {
  const tags = metaTags(page);
  const linked = linkedData(page);
  const type = typeOf(tags);
  const [site = ""] = tags("og:site_name");

  const authors = [
    tags("citation_author", "eprints.creators_name", "dc.creator", "dc.contributor"),
    tags("citation_authors").flatMap((list) => list.split(";")),
    linked("author"),
    tags("author", "article:author")
      .filter((name) => !/^https?:/.test(name))
      .flatMap((list) => list.split(/;| and /)),
  ].find((names) => names.length > 0);

  const [shown = ""] = [
    ...linked("headline"),
    ...tags("og:title"),
    ...[...page.querySelectorAll("title")].map((title) => title.textContent?.trim() ?? ""),
  ];
  const withoutSite =
    site && shown.endsWith(site)
      ? shown.slice(0, -site.length).replace(/\s[-–—|·]\s$/, "") || shown
      : shown;

  const fields = {
    title: [...tags("citation_title", "eprints.title", "dc.title"), withoutSite],
    author: authors,
    editor: tags("citation_editor"),
    "container-title":
      type === "webpage"
        ? site
        : tags(
            "citation_conference_title",
            "citation_conference",
            "citation_inbook_title",
            "citation_book_title",
            "citation_journal_title",
            "prism.publicationname",
            "eprints.publication",
          ),
    "container-title-short": tags("citation_journal_abbrev"),
    volume: tags("citation_volume", "prism.volume", "eprints.volume"),
    issue: tags("citation_issue", "prism.number", "eprints.number"),
    page: pageRange(
      tags("citation_firstpage", "prism.startingpage", "eprints.pagerange")[0],
      tags("citation_lastpage", "prism.endingpage")[0],
    ),
    number: [
      ...tags("citation_technical_report_number"),
      ...tags("citation_arxiv_id").map((id) => `arXiv:${id}`),
    ],
    publisher: tags(
      "citation_dissertation_institution",
      "citation_technical_report_institution",
      "citation_publisher",
      "dc.publisher",
    ),
    language: tags("citation_language", "dc.language"),
    abstract: tags(
      "citation_abstract",
      "eprints.abstract",
      "dc.abstract",
      "dc.description",
      "og:description",
      "description",
    ),
    DOI: findDois(
      tags("citation_doi", "prism.doi", "dc.identifier.doi", "dc.identifier").join(" "),
    ),
    ISBN: tags("citation_isbn"),
    ISSN: tags("citation_issn", "prism.issn"),
    PMID: tags("citation_pmid"),
    URL: tags("citation_public_url", "citation_abstract_html_url", "og:url").filter((url) =>
      /^https?:/.test(url),
    ),
  };

  const issued = firstDate([
    ...DATE_TAGS.flatMap((name) => tags(name)),
    ...linked("datePublished"),
    ...tags("article:published_time", "date"),
  ]);

  return tidyItem({ ...itemFromFields(type, fields, parseSpokenName), issued });
}

export interface PageDetails {
  cslItem: CslItem;
  guessedFields: string[];
  pdfLink?: string;
}

/** What the URL upload and the extension both save of a page. Without citation tags, its details are guesses. */
export function readPageDetails(page: TaggedPage): PageDetails {
  const cslItem = readCitationTags(page);
  const guessedFields = hasCitationTags(page)
    ? []
    : Object.keys(cslItem).filter((field) => field !== "URL" && field !== "type");

  return { cslItem, guessedFields, pdfLink: pdfLinkOf(page) };
}
