import { familyName } from "@/lib/citations/byline";
import type { CslDate, CslItem, CslName } from "@/lib/citations/csl";
import { dateText, partlyReadText } from "@/lib/library/dates/format";
import { parseDate } from "@/lib/library/dates/parse";
import { otherFieldsOf, withOtherFields, type OtherField } from "@/lib/library/other-fields";
import { CSL_TYPES, DATE_FIELDS, NAME_FIELDS, TEXT_FIELDS } from "./csl-fields";
import { givenName, invertedName } from "./names";

// Zotero users keep fields that it has no box for as lines of the note, like "original-date: 1911".
// Our exports do the same with what a format has no place for.

const OTHER_FIELD_LINE = /^Other field \[(.{1,500}?)]: (.+)$/;

const labelOf = (name: string): string => name.toLowerCase().replace(/[ _]/g, "-");

const FIELD_BY_LABEL = new Map(
  ["type", ...TEXT_FIELDS, ...NAME_FIELDS, ...DATE_FIELDS].map((field) => [labelOf(field), field]),
);

function readName(text: string): CslName {
  const [family, given] = text.split(/ ?\|\| ?/);
  return given === undefined ? { literal: text } : invertedName([family, ...given.split(", ")]);
}

function writeName(name: CslName): string {
  const given = [givenName(name), name.suffix].filter(Boolean).join(", ");
  return name.literal ?? `${familyName(name)} || ${given}`;
}

/** The value that a line gives its field. As in citeproc, only a type or a date replaces the item's own. */
function valueFor(field: string, text: string, item: CslItem, lifted: CslItem): unknown {
  if (field === "type") return CSL_TYPES.has(text) && text;

  if (DATE_FIELDS.has(field)) {
    const date = parseDate(text);
    return (!item[field] || date?.["date-parts"]) && date;
  }

  if (item[field]) return item[field] === text && text;
  return NAME_FIELDS.has(field) ? [...((lifted[field] as CslName[]) ?? []), readName(text)] : text;
}

/** Moves the note's lines that name a CSL field into that field. All other lines stay. */
export function liftNoteFields(item: CslItem): CslItem {
  if (!item.note?.includes(":")) return item;

  const lifted = { ...item };
  const others: OtherField[] = [];

  const kept = item.note.split("\n").filter((line) => {
    const other = OTHER_FIELD_LINE.exec(line);
    if (other) others.push([other[1], other[2]]);

    const [, label = "", text] = /^([a-z][a-z _-]{1,30}): *(\S.{0,2000})$/i.exec(line.trim()) ?? [];
    const field = FIELD_BY_LABEL.get(labelOf(label));
    const value = field && valueFor(field, text, item, lifted);

    if (value) lifted[field] = value;
    return !value && !other;
  });

  return withOtherFields({ ...lifted, note: kept.join("\n") }, others);
}

/** The note lines for every field of an item but those that are `placed` elsewhere, whole. */
export function noteLinesFor(item: CslItem, placed: Set<string>): string[] {
  const lines = Object.entries(item).flatMap(([field, value]) => {
    if (!value || FIELD_BY_LABEL.get(labelOf(field)) !== field) return [];

    const date = DATE_FIELDS.has(field) ? (value as CslDate) : undefined;
    if (placed.has(field) && !partlyReadText(date)) return [];

    if (NAME_FIELDS.has(field))
      return (value as CslName[]).map((name) => `${field}: ${writeName(name)}`);

    const text = date ? dateText(date) : String(value);
    return text ? `${field}: ${text}` : [];
  });
  const others = otherFieldsOf(item).map(([label, text]) => `Other field [${label}]: ${text}`);

  return [...lines, ...others].map((line) => line.replace(/\s+/g, " "));
}
