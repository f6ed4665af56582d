import type { CslDate, CslItem, CslName } from "@/lib/citations/csl";
import { formatDate, plainDateParts } from "@/lib/library/dates/format";
import { lookupTable, reversed, type OutgoingEntry } from "@/lib/library/exchange/entry";
import { noteLinesFor } from "@/lib/library/exchange/note-fields";
import { hasUnnamedAuthors, otherFieldsOf, type OtherField } from "@/lib/library/other-fields";
import { EDITOR_TYPES, editorRole, FURTHER_EDITORS } from "./editor-roles";
import { writeFileField } from "./file-field";
import { writeGroups } from "./groups";
import { scanBib } from "./scan";
import { escapeTex, toTex, toVerbatim } from "./to-tex";
import {
  BIB_DATE_FIELDS,
  BIB_NAME_FIELDS,
  BIB_TEXT_FIELDS,
  BIB_TYPES,
  numberFieldOf,
  type Dialect,
} from "./vocabulary";
import { writeNames } from "./write-names";

const NEAREST_TYPES = { "article-magazine": "article", "article-newspaper": "article" };
const ENTRY_TYPES = {
  biblatex: lookupTable({
    ...Object.fromEntries(reversed(BIB_TYPES)),
    ...NEAREST_TYPES,
    "entry-dictionary": "inreference",
    post: "online",
    "post-weblog": "online",
  }),
  bibtex: lookupTable({
    ...NEAREST_TYPES,
    "article-journal": "article",
    book: "book",
    pamphlet: "booklet",
    chapter: "incollection",
    "entry-dictionary": "incollection",
    "entry-encyclopedia": "incollection",
    "paper-conference": "inproceedings",
    thesis: "phdthesis",
    report: "techreport",
    manuscript: "unpublished",
  }),
};
const PUBLISHER_FIELDS = lookupTable({
  phdthesis: "school",
  mastersthesis: "school",
  thesis: "institution",
  report: "institution",
  techreport: "institution",
  online: "organization",
});
const MONTHS = "jan feb mar apr may jun jul aug sep oct nov dec".split(" ");

/** The fields that an import kept as TeX. Anyone can edit them, so each must prove to be one field. */
function keptFields(item: CslItem): OtherField[] {
  return otherFieldsOf(item, "bibtex").filter(
    ([name, tex]) =>
      /^[a-z][\w:+-]*$/.test(name) &&
      scanBib(`@misc{key, ${name} = {${tex}}}`).records[0]?.fields.get(name) === tex,
  );
}

function entryTypeOf(item: CslItem, dialect: Dialect): string {
  const type = ENTRY_TYPES[dialect].get(item.type) ?? "misc";
  if (type === "video" && item.director && !item.author?.length) return "movie";
  return type === "phdthesis" && /master/i.test(String(item.genre)) ? "mastersthesis" : type;
}

function writeEntry(entry: OutgoingEntry, dialect: Dialect): string {
  const { cslItem: item, tags = [], attachmentPaths = [] } = entry;
  const isModern = dialect === "biblatex";
  const type = entryTypeOf(item, dialect);
  const press = /^article-(magazine|newspaper)$/.exec(item.type)?.[1];
  const fields = new Map<string, string | undefined>();
  const kept = new Map(keptFields(item));
  const placed = new Set(press || BIB_TYPES.get(type) === item.type ? ["type"] : []);

  function place<Value>(
    field: string,
    name: string,
    write = (value: Value) => toTex(String(value)),
  ): void {
    if (item[field]) fields.set(name, write(item[field] as Value));
    placed.add(field);
  }

  const placeNames = (role: string, name: string): void =>
    place<CslName[]>(role, name, (names) => writeNames(names, dialect));

  for (const [role, name] of BIB_NAME_FIELDS) placeNames(role, name);
  if (type === "movie") placeNames("director", "author");
  if (fields.get("author") && hasUnnamedAuthors(item))
    fields.set("author", `${fields.get("author")} and others`);

  for (const [role, editorType] of isModern ? EDITOR_TYPES : []) {
    if (placed.has(role) || !(item[role] as CslName[] | undefined)?.length) continue;

    const name = FURTHER_EDITORS.find(
      (one) => !fields.has(one) && !kept.has(one) && editorRole(one, editorType) === role,
    );
    if (!name) continue;

    placeNames(role, name);
    fields.set(`${name}type`, editorType);
  }

  const journal = isModern ? "journaltitle" : "journal";
  place<string>("title", "title", (title) => toTex(title, { isTitle: true }));
  place("container-title", /article|review/.test(type) ? journal : "booktitle");

  const issued = formatDate(item.issued);
  const [year, month, day] = plainDateParts(item.issued) ?? [];
  const isWords = !item.issued?.["date-parts"]?.length;

  if (isWords) place("issued", "year", () => escapeTex(issued));
  else if (isModern) place("issued", "date", () => issued);
  else if (year) place("issued", "year", () => year);
  else {
    fields.set("year", [...new Set(issued.match(/\d{4}/g))].join("--"));
    place("issued", "date", () => issued);
  }
  if (!isModern) fields.set("month", MONTHS[Number(month) - 1]).set("day", day);

  place(numberFieldOf(BIB_TYPES.get(type)!), "number");
  place("page", "pages", (pages) =>
    escapeTex(String(pages).replace(/[-–]+/g, "–")).replaceAll("–", "--"),
  );
  place("publisher", PUBLISHER_FIELDS.get(type) ?? "publisher", (name) =>
    // BibLaTeX would read "Taylor and Francis" as two publishers.
    toTex(String(name)).replaceAll(" and ", isModern ? " {and} " : " and "),
  );
  place("publisher-place", isModern ? "location" : "address");
  // Left unsaid, BibTeX would call any thesis a PhD thesis.
  if (type === "phdthesis") fields.set("type", "Thesis");
  place("genre", "type");
  if (!placed.has("number")) place("number", "eid");

  for (const [field, [name]] of BIB_TEXT_FIELDS) place(field, name);
  for (const [field, name] of BIB_DATE_FIELDS)
    place<CslDate>(field, name, (date) => toVerbatim(formatDate(date)));

  place("DOI", "doi", toVerbatim);
  place("URL", "url", toVerbatim);
  place("abstract", "abstract");
  // Styles print `note`, which suits a remark but not pages of reading notes.
  place("note", item.note?.includes("\n") ? (isModern ? "annotation" : "annote") : "note");

  fields
    .set("entrysubtype", press)
    .set(
      "keywords",
      tags.map((tag) => (/[,;]/.test(tag) ? `{${escapeTex(tag)}}` : escapeTex(tag))).join(", "),
    )
    .set("file", writeFileField(attachmentPaths))
    .set("extra", escapeTex(noteLinesFor(item, placed).join("\n")));
  for (const [name, tex] of kept) if (!fields.get(name)) fields.set(name, tex);

  const lines = [...fields]
    .filter(([, tex]) => tex)
    .map(
      ([name, tex]) =>
        `  ${name} = ${name === "month" && MONTHS.includes(tex!) ? tex : `{${tex}}`}`,
    );

  return `@${type}{${entry.citationKey},\n${lines.join(",\n")}\n}\n`;
}

function writeBib(entries: OutgoingEntry[], dialect: Dialect): string {
  return [...entries.map((entry) => writeEntry(entry, dialect)), ...writeGroups(entries)].join(
    "\n",
  );
}

export function writeBibTeX(entries: OutgoingEntry[]): string {
  return writeBib(entries, "bibtex");
}

export function writeBibLaTeX(entries: OutgoingEntry[]): string {
  return writeBib(entries, "biblatex");
}
