import type { CslItem, CslName } from "@/lib/citations/csl";
import { CSL_DATE_FIELDS, CSL_NAME_FIELDS } from "@/lib/citations/csl-schema";
import { parseDate } from "@/lib/library/dates/parse";
import { parseName } from "./names";

const words = (list: string): Set<string> => new Set(list.split(/\s+/));

export const CSL_TYPES = words(`article article-journal article-magazine article-newspaper bill book
  broadcast chapter classic collection dataset document entry entry-dictionary entry-encyclopedia
  event figure graphic hearing interview legal_case legislation manuscript map motion_picture
  musical_score pamphlet paper-conference patent performance periodical personal_communication post
  post-weblog regulation report review review-book software song speech standard thesis treaty
  webpage`);

export const TEXT_FIELDS = words(`abstract annote archive archive_collection archive_location
  archive-place authority call-number chapter-number citation-key citation-label collection-number
  collection-title container-title container-title-short dimensions division DOI edition event
  event-place event-title genre ISBN ISSN issue jurisdiction language license medium number
  number-of-pages number-of-volumes original-publisher original-publisher-place original-title page
  page-first part-number part-title PMCID PMID printing-number publisher publisher-place references
  reviewed-genre reviewed-title scale section source status supplement-number title title-short URL
  version volume volume-title`);

export const NAME_FIELDS = new Set<string>(CSL_NAME_FIELDS);
export const DATE_FIELDS = new Set<string>(CSL_DATE_FIELDS);

/** CSL fields as a file words them. Of several values, names keep all and other fields the first. */
export type WordedFields = Record<string, string | string[] | undefined>;

export function itemFromFields(
  type: string,
  fields: WordedFields,
  readName: (written: string) => CslName = parseName,
): CslItem {
  const item: CslItem = { type };

  for (const [field, given] of Object.entries(fields)) {
    const values = [given ?? []].flat().filter((value) => value.trim());
    if (values.length === 0) continue;

    if (NAME_FIELDS.has(field)) item[field] = values.map((value) => readName(value));
    else item[field] = DATE_FIELDS.has(field) ? parseDate(values[0]) : values[0];
  }

  return item;
}

/** Styles cite a recording by its author and print no performer, so one with no author takes them for it. */
export function withPerformersCited(item: CslItem): CslItem {
  const { performer, ...rest } = item;
  return item.type === "song" && !item.author?.length
    ? { ...rest, author: performer as CslName[] }
    : item;
}

/** For a list that calls a work's main makers its authors. Where it names others in that role, it means authors. */
export function withAuthorsAs(role: string, item: CslItem): CslItem {
  const { author, ...rest } = item;
  const isNamed =
    (item[role] as CslName[] | undefined)?.length ||
    new RegExp(`^${role}:`, "im").test(item.note ?? "");

  return isNamed ? item : { ...rest, [role]: author };
}

export function pageRange(first = "", last = ""): string {
  return first && last && last !== first ? `${first}-${last}` : first;
}

/** The items of a list in one field: between semicolons if it has any, or else between commas. */
export function splitKeywords(text = ""): string[] {
  return text.split(text.includes(";") ? /[;\n]/ : /[,\n]/);
}
