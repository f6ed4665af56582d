import { familyName } from "@/lib/citations/byline";
import type { CslDate, CslItem, CslName } from "@/lib/citations/csl";
import { datesAgree, meaningsOf, narrows } from "@/lib/library/dates/agreement";
import { DATE_FIELDS, NAME_FIELDS, TEXT_FIELDS } from "@/lib/library/exchange/csl-fields";
import { givenName } from "@/lib/library/exchange/names";
import { liftNoteFields } from "@/lib/library/exchange/note-fields";
import { tidyItem } from "@/lib/library/exchange/tidy";
import { withoutMarkup } from "@/lib/library/titles";

type DateWords = (date: CslDate) => string;

function wordsOf(field: string, value: unknown, dateWords: DateWords): string {
  if (DATE_FIELDS.has(field)) return dateWords(value as CslDate);
  if (NAME_FIELDS.has(field))
    return (value as CslName[])
      .map((name) => [familyName(name), givenName(name), name.suffix])
      .join(";");

  const isDetail =
    field === "type" || field === "note" || (TEXT_FIELDS.has(field) && field !== "citation-key");
  return isDetail ? withoutMarkup(String(value)) : "";
}

function textOf(item: CslItem, dateWords: DateWords): string {
  return Object.entries(tidyItem(liftNoteFields(item)))
    .map(([field, value]) => [field, wordsOf(field, value, dateWords)])
    .filter(([, words]) => words)
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .join("|")
    .replace(/\s+/g, "")
    .toLowerCase();
}

/** A text that two references share when they have the same details, whichever format carried them. */
export function detailsText(item: CslItem): string {
  return textOf(item, (date) => meaningsOf(date).join());
}

/** The same, with each date cut to its year. */
export function detailsTextByYear(item: CslItem): string {
  return textOf(item, (date) => meaningsOf(date)[0].replace(/(?<=\d)-.*/, ""));
}

const dateIn = (item: CslItem, field: string): CslDate | undefined =>
  item[field] as CslDate | undefined;

export function allDatesAgree(a: CslItem, b: CslItem): boolean {
  return [...DATE_FIELDS].every((field) => datesAgree(dateIn(a, field), dateIn(b, field)));
}

/** The dates that `repeat` gives more fully than `held` does. */
export function fullerDates(held: CslItem, repeat: CslItem): Partial<CslItem> {
  const fields = [...DATE_FIELDS].filter((field) =>
    narrows(dateIn(repeat, field), dateIn(held, field)),
  );
  return Object.fromEntries(fields.map((field) => [field, repeat[field]]));
}
