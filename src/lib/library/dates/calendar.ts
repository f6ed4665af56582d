import type { CslDate } from "@/lib/citations/csl";

/** ISO 8601-2 writes the four seasons as months 21 to 24. */
export const SEASON_BASE = 20;

function exists(year: number, month: number, day: number): boolean {
  return day >= 1 && new Date(Date.UTC(year, month - 1, day)).getUTCMonth() === month - 1;
}

/** A date of as many of these parts as the calendar has. */
export function dateOf(year: number, month = 0, day = 0): CslDate {
  const season = month - SEASON_BASE;

  if (season >= 1 && season <= 4 && !day) return { "date-parts": [[year]], season };
  if (!(month >= 1 && month <= 12)) return { "date-parts": [[year]] };
  return { "date-parts": [exists(year, month, day) ? [year, month, day] : [year, month]] };
}

/** How many of year, month or season, and day a date has. */
export function partCount(date: CslDate): number {
  return (date["date-parts"]?.[0]?.length ?? 0) + (date.season ? 1 : 0);
}
