import { readBib } from "./bibtex/read";
import { readCslJson } from "./csl-json/read";
import { findHead, readCsv } from "./csv/read";
import type { ListReading } from "./entry";
import { readEndNoteTagged } from "./tagged/read-endnote";
import { readPubMed } from "./tagged/read-pubmed";
import { readRis } from "./tagged/read-ris";
import { readWebOfScience } from "./tagged/read-web-of-science";
import { tidyReading } from "./tidy-reading";
import { readEndNoteXml } from "./xml/read-endnote";
import { readPubMedXml } from "./xml/read-pubmed";
import { readZoteroRdf } from "./xml/read-zotero";

/** How each format's first record starts. */
const SIGNATURES: [RegExp, (text: string) => ListReading][] = [
  [/^\s*(?:(?:\/\/|#|```).*\n\s*)*(?:\[\s*(?:[{\]]|null)|\{\s*")/, readCslJson],
  [/<\w+:RDF\b/, readZoteroRdf],
  [/<records\b/, readEndNoteXml],
  [/<PubmedArticleSet\b/, readPubMedXml],
  [/^[ \t]*TY\s{0,4}-/im, readRis],
  [/^ *PMID ?- /m, readPubMed],
  [/^PT [A-Z] *$/m, readWebOfScience],
  [/^ *%0 [A-Z]/m, readEndNoteTagged],
  [/(?<!\w)@[ \t]*[a-z][\w -]{0,30}\s*[{(]/i, readBib],
];

/**
 * Reads a list of references in whichever format its text shows: files are often misnamed. The
 * earliest sign wins, as a note can quote another format. Null when the text is no such list.
 */
export function readList(saved: string): ListReading | null {
  const text = saved
    .replace(/\r{1,2}\n|\r/g, "\n")
    .replaceAll("\uFEFF", "")
    .replaceAll("\0", "")
    .normalize();

  const [found] = SIGNATURES.map(([sign, read]) => ({ at: text.search(sign), read }))
    .filter(({ at }) => at !== -1)
    .sort((a, b) => a.at - b.at);

  const head = findHead(text.slice(0, found?.at));
  if (head && (!found || head.headings.length > 1)) return tidyReading(readCsv(text, head));

  return found ? tidyReading(found.read(text)) : null;
}
