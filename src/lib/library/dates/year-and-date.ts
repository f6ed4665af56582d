import type { CslDate } from "@/lib/citations/csl";
import { parseDate } from "./parse";

/** A second date field, written out with its year. */
function withYear(year: string, date: string): string {
  if (/\d{4}/.test(date)) return date;

  const [, dayAndMonth, shortYear] = /^(\w+[-/.]\w+[-/.])(\d\d)$/.exec(date) ?? [];
  if (shortYear) return year.endsWith(shortYear) ? dayAndMonth + year : date;

  // "04-05" and "04/05/" are the ends of dates that began with the year; "04/05" may not be.
  const [, pair, separator] = /^(\d\d?([/.]) ?\d\d?)\.?$/.exec(date) ?? [];
  if (pair) return pair + separator + year;

  return [year, date.replace(/^\//, "")].join(/^[\d/-]+$/.test(date) ? "-" : " ");
}

/**
 * A date from a year and a second field, which may hold the month and day or a whole date. Where
 * that does not fit the year, it stays in `raw`.
 */
export function parseYearAndDate(year = "", date = ""): CslDate | undefined {
  const ofYear = parseDate(year);
  if (!ofYear) return parseDate(date);
  if (date === year || !parseDate(date)) return ofYear;

  const parts = ofYear["date-parts"]?.flat() ?? [];
  const fuller = parts.length > 0 ? parseDate(withYear(String(parts[0]), date)) : undefined;
  const fullerParts = fuller?.["date-parts"]?.flat() ?? [];

  const agree = fullerParts.every((part, place) => part === (parts[place] ?? part));
  if (fullerParts.length === 0 || !agree) return { raw: date, ...ofYear };
  return fullerParts.length >= parts.length ? { ...ofYear, ...fuller } : ofYear;
}
