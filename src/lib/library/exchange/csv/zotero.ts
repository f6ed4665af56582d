import { DATE_FIELDS, NAME_FIELDS, TEXT_FIELDS } from "@/lib/library/exchange/csl-fields";
import { lookupTable } from "@/lib/library/exchange/entry";

/** Headings that name a field only in Zotero's table, each with one that is known anywhere. In someone's own, "Code" could be anything. */
const OWN_HEADINGS = lookupTable({
  reporter: "Publication",
  code: "container-title",
  session: "chapter-number",
  committee: "section",
  "filing date": "submitted",
  "cast member": "performer",
});

/**
 * The labels in Extra, beside the longer names of columns and of CSL's fields. A single word counts
 * only if it is here, as "Number" may be the end of "Catalog Number".
 */
const EXTRA_LABELS = [
  "Accession Number",
  "Article Number",
  "Book Title",
  "Page Version ID",
  "Report Number",
  "Version Number",
  "Google-Books-ID",
  "arXiv",
  "OCLC",
  "PMID",
  "PMCID",
  "DOI",
  "ISBN",
  "ISSN",
  "Publisher",
  "Volume",
  "Issue",
  "Genre",
  "_eprint",
  String.raw`tex\.\w+`,
];
const ONE_WORD_FIELD = /^((?:PMID|PMCID|DOI|Citation[ -]Key): \S+) /i;

/** The item types whose directors Zotero lists under Author. */
export const DIRECTED_TYPE = /^(?:film|videoRecording|tvBroadcast|radioBroadcast)$/i;

/** Of the tables with an Item Type and an Extra, ours has none of these columns. */
export function isZoteroHead(headings: string[]): boolean {
  return headings.some((heading) => /^(?:key|automatic tags|library catalog)$/i.test(heading));
}

export function withFieldNames(headings: string[]): string[] {
  return headings.map((heading) => OWN_HEADINGS.get(heading.toLowerCase()) ?? heading);
}

export type ExtraReader = (cell: string) => { lines: string[]; unclear: string[] };

/**
 * Zotero's table runs the lines of Extra together, as in "PMID: 12 PMCID: PMC34". This parts them
 * before each known label. Where another label follows, nothing shows where the value ends.
 */
export function extraReader(headings: string[]): ExtraReader {
  const labels = [...headings, ...TEXT_FIELDS, ...NAME_FIELDS, ...DATE_FIELDS]
    .filter((label) => /^[a-z]+[ _-][\w -]+$/i.test(label))
    .map((label) => label.replace(/[ _-]/g, "[ _-]"));
  const label = new RegExp(`(?:^| )((?:${[...labels, ...EXTRA_LABELS].join("|")}):)(?= )`, "gi");
  const isUnclear = (line: string): boolean =>
    /:\s|\s\w+:(?!\/)/.test(line.slice(line.indexOf(":") + 2));

  return (cell) => {
    const lines = cell
      .replace(label, "\n$1")
      .split("\n")
      .flatMap((line) => line.replace(ONE_WORD_FIELD, "$1\n").split("\n"));

    return { lines: lines.filter((line) => !isUnclear(line)), unclear: lines.filter(isUnclear) };
  };
}
