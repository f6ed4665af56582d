import { familyName } from "@/lib/citations/byline";
import type { CslDate, CslItem, CslName } from "@/lib/citations/csl";
import { formatDate } from "@/lib/library/dates/format";
import { DATE_FIELDS, NAME_FIELDS, TEXT_FIELDS } from "@/lib/library/exchange/csl-fields";
import { givenName } from "@/lib/library/exchange/names";
import { liftNoteFields } from "@/lib/library/exchange/note-fields";
import { tidyItem } from "@/lib/library/exchange/tidy";
import { withoutMarkup } from "@/lib/library/titles";

function wordsOf(field: string, value: unknown): string {
  if (DATE_FIELDS.has(field)) return formatDate(value as CslDate);
  if (NAME_FIELDS.has(field))
    return (value as CslName[])
      .map((name) => [familyName(name), givenName(name), name.suffix])
      .join(";");

  const isDetail =
    field === "type" || field === "note" || (TEXT_FIELDS.has(field) && field !== "citation-key");
  return isDetail ? withoutMarkup(String(value)) : "";
}

/** A text that two references share when they have the same details, whichever format carried them. */
export function detailsText(item: CslItem): string {
  return Object.entries(tidyItem(liftNoteFields(item)))
    .map(([field, value]) => [field, wordsOf(field, value)])
    .filter(([, words]) => words)
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .join("|")
    .replace(/\s+/g, "")
    .toLowerCase();
}
