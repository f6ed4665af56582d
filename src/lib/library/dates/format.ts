import type { CslDate } from "@/lib/citations/csl";
import { SEASON_BASE } from "./calendar";
import { settled } from "./day-order";
import { parseDate } from "./parse";

function formatParts([year, ...rest]: (number | string)[]): string {
  const digits = String(Math.abs(Number(year))).padStart(4, "0");
  const tail = rest.filter(Number).map((part) => `-${String(part).padStart(2, "0")}`);

  return `${Number(year) < 0 ? "-" : ""}${digits}${tail.join("")}`;
}

/** A date in ISO 8601, as BibLaTeX and `parseDate` read it, or its words. */
export function formatDate({ "date-parts": parts = [], ...date }: CslDate = {}): string {
  const ends = parts.filter((end) => Number(end[0]));
  if (ends.length === 0) return date.literal ?? date.raw ?? "";

  const season = Number(date.season) && ends.flat().length === 1 ? Number(date.season) : 0;
  const written = season ? [[ends[0][0], SEASON_BASE + season]] : ends;
  return written.map(formatParts).join("/") + (date.circa ? "~" : "");
}

/** The year, month and day of a date that is nothing more than those. */
export function plainDateParts(date: CslDate | undefined): string[] | undefined {
  const written = formatDate(date);
  return /^\d{4}(?:-[01]\d(?:-\d\d)?)?$/.test(written) ? written.split("-") : undefined;
}

/** The text of a date that was read only in part, as 04/05/2018 is read as 2018. */
export function partlyReadText(date: CslDate = {}): string | undefined {
  if (!date.raw) return undefined;

  const again = settled(parseDate(date.raw) ?? {});
  // A stored date may hold only the start of its range.
  if (formatDate(again).startsWith(`${formatDate(date)}/`)) return date.raw;
  return formatDate(again) === formatDate(date) ? again.raw : undefined;
}

/** The text from which `parseDate` gives this date back whole. */
export function dateText(date: CslDate | undefined): string {
  return partlyReadText(date) ?? formatDate(date);
}
