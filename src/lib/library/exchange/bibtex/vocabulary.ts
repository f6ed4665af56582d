import { lookupTable } from "@/lib/library/exchange/entry";

export type Dialect = "bibtex" | "biblatex";

/** Entry types and their CSL types. The first for each CSL type is the one that BibLaTeX gets. */
export const BIB_TYPES = lookupTable({
  article: "article-journal",
  book: "book",
  mvbook: "book",
  collection: "book",
  mvcollection: "book",
  proceedings: "book",
  mvproceedings: "book",
  reference: "book",
  mvreference: "book",
  manual: "book",
  booklet: "pamphlet",
  incollection: "chapter",
  inbook: "chapter",
  bookinbook: "chapter",
  suppbook: "chapter",
  suppcollection: "chapter",
  inproceedings: "paper-conference",
  conference: "paper-conference",
  inreference: "entry-encyclopedia",
  thesis: "thesis",
  phdthesis: "thesis",
  mastersthesis: "thesis",
  report: "report",
  techreport: "report",
  online: "webpage",
  electronic: "webpage",
  www: "webpage",
  webpage: "webpage",
  unpublished: "manuscript",
  periodical: "periodical",
  patent: "patent",
  dataset: "dataset",
  software: "software",
  standard: "standard",
  artwork: "graphic",
  image: "graphic",
  audio: "song",
  music: "song",
  video: "motion_picture",
  movie: "motion_picture",
  letter: "personal_communication",
  jurisdiction: "legal_case",
  legislation: "legislation",
  legal: "treaty",
  review: "review",
  performance: "performance",
  misc: "document",
  // Mendeley's own.
  book_section: "chapter",
  conference_proceedings: "paper-conference",
  computer_program: "software",
  encyclopedia_article: "entry-encyclopedia",
  film: "motion_picture",
  web_page: "webpage",
  working_paper: "report",
});

/** CSL fields that are one text field, with that field's names: BibLaTeX's first. */
export const BIB_TEXT_FIELDS = lookupTable({
  "title-short": ["shorttitle"],
  "container-title-short": ["shortjournal"],
  "collection-title": ["series"],
  volume: ["volume"],
  "number-of-volumes": ["volumes"],
  "chapter-number": ["chapter"],
  edition: ["edition"],
  version: ["version"],
  "number-of-pages": ["pagetotal", "numpages"],
  "event-title": ["eventtitle"],
  "event-place": ["venue"],
  "original-title": ["origtitle"],
  "original-publisher": ["origpublisher"],
  "original-publisher-place": ["origlocation"],
  status: ["pubstate"],
  language: ["language", "langid"],
  ISBN: ["isbn"],
  ISSN: ["issn"],
  PMID: ["pmid"],
  PMCID: ["pmcid"],
  license: ["copyright", "rights"],
});

export const BIB_NAME_FIELDS = lookupTable({
  author: "author",
  editor: "editor",
  translator: "translator",
  "container-author": "bookauthor",
});

export const BIB_DATE_FIELDS = lookupTable({
  accessed: "urldate",
  "original-date": "origdate",
  "event-date": "eventdate",
});

/** What `number` means depends on the type. */
export function numberFieldOf(type: string): string {
  if (/^(?:article-|periodical|review)/.test(type)) return "issue";
  return /^(?:book|chapter|paper-conference|entry)/.test(type) ? "collection-number" : "number";
}
