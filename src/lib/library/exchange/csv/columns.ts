import { DATE_FIELDS, NAME_FIELDS, TEXT_FIELDS } from "@/lib/library/exchange/csl-fields";

/**
 * Each column that we write, by the field that it fills. Our heading comes first and follows
 * Zotero's. Then come those of Scopus, PubMed, IEEE, Web of Science and people, the best first.
 */
export const WRITTEN_COLUMNS: Record<string, string[]> = {
  "citation-key": ["Citation Key", "BibTeX Key", "Cite Key"],
  type: ["Item Type", "Document Type", "Reference Type", "Entry Type", "Content Type"],
  title: [
    "Title",
    "Article Title",
    "Document Title",
    "Item Title",
    "Paper Title",
    "Primary Title",
    "Titel",
    "Titre",
    "Título",
    "Titolo",
  ],
  author: [
    "Author",
    "Author Full Names",
    "Authors",
    "Author Names",
    "Creator",
    "Autor",
    "Autoren",
    "Autores",
    "Auteur",
    "Auteurs",
    "Autori",
  ],
  editor: ["Editor", "Editors", "Book Editors"],
  year: ["Publication Year", "Year", "Pub Year", "Year Published", "Jahr", "Année", "Año", "Anno"],
  issued: ["Date", "Publication Date", "Date Published", "Published"],
  "container-title": [
    "Publication Title",
    "Source Title",
    "Journal",
    "Journal/Book",
    "Journal Title",
    "Journal Name",
    "Book Title",
    "Publication",
    "Venue",
    "Zeitschrift",
    "Revista",
    "Revue",
    "Source",
  ],
  volume: ["Volume", "Vol", "Journal Volume"],
  issue: ["Issue", "Journal Issue"],
  page: ["Pages", "Pagination"],
  edition: ["Edition"],
  "collection-title": ["Series", "Series Title", "Book Series Title"],
  publisher: ["Publisher"],
  "publisher-place": ["Place", "Publisher City", "City"],
  DOI: ["DOI", "Item DOI", "DOI Link"],
  ISBN: ["ISBN", "ISBNs"],
  ISSN: ["ISSN"],
  PMID: ["PMID", "PubMed ID"],
  URL: ["Url", "Link", "Article URL", "PDF Link", "Link Attachments"],
  language: ["Language", "Language of Original Document"],
  abstract: ["Abstract Note", "Abstract"],
  tags: [
    "Manual Tags",
    "Automatic Tags",
    "Tags",
    "Keywords",
    "Author Keywords",
    "Index Keywords",
    "Keywords Plus",
  ],
  folders: ["Folders", "Folder", "Collections", "Groups"],
  note: ["Notes", "Note", "Comments", "Comment"],
  extra: ["Extra"],
};

const READ_COLUMNS: Record<string, string[]> = {
  ...WRITTEN_COLUMNS,
  key: ["Key", "ID"],
  genre: ["Type"],
  firstPage: ["Page Start", "Start Page", "First Page"],
  lastPage: ["Page End", "End Page", "Last Page"],
  attachments: ["File Attachments", "File", "Files"],
  accessed: ["Access Date"],
  number: ["Number", "Art. No.", "Article Number"],
  license: ["Rights"],
  source: ["Library Catalog"],
  authority: ["Court", "Issuing Authority", "Legislative Body"],
  dimensions: ["Running Time", "Artwork Size"],
  "title-short": ["Short Title"],
  "container-title-short": ["Journal Abbreviation", "Abbreviated Source Title"],
  "container-author": ["Book Author"],
  "collection-editor": ["Series Editor"],
  "collection-number": ["Series Number"],
  "number-of-pages": ["Num Pages"],
  "event-title": ["Conference Name", "Conference Title", "Meeting Name"],
  "event-place": ["Conference Location"],
};

const squeezed = (heading: string): string =>
  heading
    .normalize("NFD")
    .toLowerCase()
    .replace(/[^a-z]/g, "");

// A CSL field's own name is a heading too. Under "References", databases list all that a paper cites.
const HEADINGS = [
  ...Object.entries(READ_COLUMNS).flatMap(([field, headings]) =>
    headings.map((heading) => [heading, field]),
  ),
  ...[...TEXT_FIELDS, ...NAME_FIELDS, ...DATE_FIELDS]
    .filter((field) => field !== "references")
    .map((field) => [field, field]),
].map(([heading, field]) => ({ heading: squeezed(heading), field }));

/** For each field that a heading row names, the places of its columns, the best first. */
export function columnsOf(row: string[]): Map<string, number[]> {
  const unclaimed = row.map(squeezed);
  const columns = new Map<string, number[]>();

  for (const { heading, field } of HEADINGS) {
    const place = unclaimed.indexOf(heading);
    if (place === -1) continue;

    unclaimed[place] = "";
    columns.set(field, [...(columns.get(field) ?? []), place]);
  }

  return columns;
}
