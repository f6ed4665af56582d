import type { CslDate, CslItem, CslName } from "@/lib/citations/csl";
import { parseDate } from "@/lib/library/dates/parse";
import { parseYearAndDate } from "@/lib/library/dates/year-and-date";
import { withAuthorsAs } from "@/lib/library/exchange/csl-fields";
import { lookupTable, type IncomingEntry } from "@/lib/library/exchange/entry";
import { bareReference } from "@/lib/library/identifiers";
import { UNNAMED_AUTHORS } from "@/lib/library/other-fields";
import { editorRole, FURTHER_EDITORS } from "./editor-roles";
import { Fields } from "./fields";
import { readFileField } from "./file-field";
import { fromVerbatim } from "./from-tex";
import { readNames } from "./read-names";
import type { BibRecord } from "./scan";
import {
  BIB_DATE_FIELDS,
  BIB_NAME_FIELDS,
  BIB_TEXT_FIELDS,
  BIB_TYPES,
  numberFieldOf,
} from "./vocabulary";

/** Their fields have been taken in, and their keys may change on the way into a library. */
const PARENT_FIELDS = new Set(["crossref", "xdata"]);
const GENRES = lookupTable({
  phdthesis: "PhD thesis",
  mastersthesis: "Master’s thesis",
  mathesis: "Master’s thesis",
  resreport: "Research report",
});

function typeOf(record: BibRecord, fields: Fields): string {
  const subtype = record.type === "article" ? fields.raw("entrysubtype") : record.type;
  const press = /magazine|newspaper/.exec(subtype)?.[0];

  return press ? `article-${press}` : (BIB_TYPES.get(record.type) ?? "document");
}

/** Zotero names a page's site or blog in `titleaddon`, which otherwise goes on from the title. */
function readSite({ type, fields: written }: BibRecord, fields: Fields): string {
  const isNamed = [
    "journal",
    "journaltitle",
    "booktitle",
    "maintitle",
    "organization",
    "eprint",
  ].some((name) => written.has(name));
  return type === "online" && !isNamed ? fields.text("titleaddon") : "";
}

/** Further editors of a type that CSL lacks are left among the unread fields. */
function readPeople(item: CslItem, record: BibRecord, fields: Fields): void {
  function add(role: string, name: string): void {
    const names = readNames(fields.raw(name));
    if (names.length > 0) item[role] = [...((item[role] as CslName[]) ?? []), ...names];
  }

  for (const name of ["editor", ...FURTHER_EDITORS].filter((one) => record.fields.has(one))) {
    const role = editorRole(name, record.fields.get(`${name}type`));

    if (role) fields.unread.delete(`${name}type`);
    if (role || name === "editor") add(role ?? name, name);
  }

  for (const [role, name] of BIB_NAME_FIELDS) add(role, name);
  // Zotero's BibTeX has this one field for everyone else.
  add("contributor", "collaborator");
}

/** A month with no year is left among the unread fields. */
function readIssued(fields: Fields): CslDate | undefined {
  const date = parseDate(fromVerbatim(fields.raw("date")));
  const year = fields.text("year");
  if (!date && !year) return undefined;

  const monthAndDay = [fields.text("month"), fields.text("day")].filter(Boolean).join("-");
  return date ?? parseYearAndDate(year, monthAndDay);
}

function readPublication(item: CslItem, record: BibRecord, fields: Fields): void {
  const isLink = /^\s*(?:\\url\{|https?:)\S*\s*$/.test(record.fields.get("howpublished") ?? "");
  const genre = fields.text("type");

  item.URL = fromVerbatim(fields.raw("url", isLink ? "howpublished" : "link"));
  item.DOI = fromVerbatim(fields.raw("doi"));
  item.page = fields.text("pages");
  item.publisher =
    (item.type === "thesis" && fields.text("school", "institution")) ||
    fields.text("publisher", "institution", "school", "organization", "howpublished");
  item["publisher-place"] = fields.text("address", "location", "city", "place");
  // EndNote fills `type` with its own name for the entry type, which no style should print.
  item.genre =
    /^(?:Journal Article|Article|Thesis|Book|Book Section|Conference (?:Paper|Proceedings))$/.test(
      genre,
    )
      ? undefined
      : (GENRES.get(record.fields.has("type") ? genre : record.type) ?? genre);

  item[numberFieldOf(item.type)] = fields.text("number");
  item.issue ||= fields.text("issue");
  item.number ||= fields.text("eid", "articleno", "article-number");
}

/** The eprint fields themselves stay as they are, for the styles that print them. */
function readEprint(item: CslItem, { fields }: BibRecord): void {
  const value = fields.get("eprint")?.replace(/^arxiv:/i, "");
  const archive = (fields.get("eprinttype") ?? fields.get("archiveprefix"))?.toLowerCase();

  if (value && archive === "pubmed") item.PMID ||= value;
  if (value && archive === "arxiv") item.URL ||= bareReference({ kind: "arxiv", value }).URL;
}

/** A record as a reference, with the names of its groups. Fields unknown to CSL are kept for export. */
export function readEntry(record: BibRecord): IncomingEntry & { groups: string[] } {
  const fields = new Fields(record);
  const site = readSite(record, fields);
  const item: CslItem = { type: typeOf(record, fields), title: fields.title("") };

  readPeople(item, record, fields);
  for (const [field, names] of BIB_TEXT_FIELDS) item[field] = fields.text(...names);
  for (const [field, name] of BIB_DATE_FIELDS)
    item[field] = parseDate(fromVerbatim(fields.raw(name)));

  item.issued = readIssued(fields);
  item["container-title"] =
    fields.title("journal", "journal") || fields.title("book") || fields.title("main") || site;
  item.abstract = fields.paragraphs("abstract");
  item.note = ["extra", "note", "addendum", "annotation", "annote", "comment", "review"]
    .map((name) => fields.paragraphs(name))
    .filter(Boolean)
    .join("\n");

  readPublication(item, record, fields);
  readEprint(item, record);

  const tags = ["keywords", "keyword", "author_keywords", "mendeley-tags"].flatMap((name) =>
    fields.list(name),
  );
  const groups = ["groups", "mendeley-groups"].flatMap(
    (name) => fields.raw(name).match(/[^,\s][^,]*/g) ?? [],
  );
  const attachmentPaths = readFileField(fields.raw("file", "pdf", "local-url"));

  const unknown = [...fields.unread].filter(
    ([name, tex]) => tex.trim() && !PARENT_FIELDS.has(name),
  );
  if (unknown.length > 0) item.custom = { bibtex: Object.fromEntries(unknown) };

  return {
    line: record.line,
    citationKey: record.key,
    // A `@video` may as well be a talk or a clip, which has authors.
    cslItem: record.type === "movie" ? withAuthorsAs("director", item) : item,
    tags,
    attachmentPaths,
    groups,
    otherFields: /\sand\s+others\b/.test(record.fields.get("author") ?? "")
      ? [UNNAMED_AUTHORS]
      : [],
  };
}
