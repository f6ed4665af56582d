import type { CslDate } from "@/lib/citations/csl";
import { dateOf, partCount } from "./calendar";

const YEAR_LAST = /^(\d{1,2})([-/.]) ?(\d{1,2})[-/.] ?([1-9]\d{3})(?:,? \d.*)?$/;

export interface DateReading {
  first: "day" | "month";
  date: CslDate;
}

/**
 * The real dates that one such as 04/05/2018 can mean: two if it is ambiguous, and one if it shows
 * which number is the day. With dots the day comes first, unless that makes no date.
 */
export function readingsOf(written = ""): DateReading[] {
  const [, a, separator, b, year] = YEAR_LAST.exec(written) ?? [];
  if (!year) return [];

  const both: DateReading[] = [
    { first: "day", date: dateOf(+year, +b, +a) },
    { first: "month", date: dateOf(+year, +a, +b) },
  ];
  const real = both.filter(({ date }) => partCount(date) === 3);

  return separator === "." || +a === +b ? real.slice(0, 1) : real;
}

/** Which number this date's writer puts first, if it shows: 23/11/2019 does, and 05/05/2019 does not. */
export function orderShownBy(written = ""): DateReading["first"] | undefined {
  const [, a, separator, b] = YEAR_LAST.exec(written) ?? [];
  return separator !== "." && Math.max(+a, +b) > 12 ? readingsOf(written).at(0)?.first : undefined;
}

/** The order of all these dates, where those that show one agree. */
export function commonOrder(dates: CslDate[]): DateReading["first"] | undefined {
  const [order, other] = new Set(dates.flatMap(({ raw }) => orderShownBy(raw) ?? []));
  return other ? undefined : order;
}

/** A date without its doubt, where it had none or `order` ends it. */
export function settled(date: CslDate, order?: DateReading["first"]): CslDate {
  const { raw, ...rest } = date;
  const readings = readingsOf(raw);
  const meant = readings.find(({ first }) => readings.length === 1 || first === order);

  const parts = meant?.date["date-parts"]?.[0];
  const fits = date["date-parts"]?.flat().every((part, place) => Number(part) === parts?.[place]);

  return meant && fits ? { ...rest, ...meant.date } : date;
}
