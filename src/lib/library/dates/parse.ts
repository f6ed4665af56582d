import type { CslDate } from "@/lib/citations/csl";
import { dateOf, partCount, SEASON_BASE } from "./calendar";
import { commonOrder, orderShownBy, readingsOf, settled } from "./day-order";

/** How each month's name starts in English, German, French, Spanish, Portuguese, Italian and Dutch. */
const MONTHS = [
  /^(?:jan|ene|genn)/,
  /^f[eé][bv]/,
  /^(?:m[aä]r|maart)/,
  /^a[pvb]r/,
  /^(?:ma[yi]|magg|mei)/,
  /^(?:jun|juin|giu)/,
  /^(?:jul|juil|lug)/,
  /^(?:aug|ago|ao[uû]t)/,
  /^se[pt]/,
  /^o[ckut]t/,
  /^nov/,
  /^d[eéi][cz]/,
];
const SEASONS = [/^spr/, /^sum/, /^(?:fal|aut)/, /^win/];
const MAX_DATE_CHARACTERS = 100;

const ISO = String.raw`-?\d{4}(?:-\d\d){0,2}`;
const ISO_RANGE = new RegExp(`^(${ISO}) ?(?:/|-+|–) ?(${ISO})$`);
/** Zotero's RIS puts a range's end after slashes, as in "1911///1912". */
const RANGE_SIGN = /[ /]+(?:to|through|until|till?|bis|tot|au?|al|à) |[ /]*[-‐‑–—−/]+ ?/gi;
/** RIS puts any words after a third slash. */
const YEAR_FIRST =
  /^(-?\d{3,4})(?:[-/.年 ] ?(\d{1,2})?(?:[-/.月 ] ?(\d{1,2})?)?)?(?:[/日](.*)|[a-z.])?$/;
const RUN_TOGETHER = /^(\d{4})(\d\d)(\d\d)$/;
const YEAR_LAST = /^(\d{1,2})[-/.] ?(?:(\d{1,2})[-/.] ?)?(\d{4})$/;
/** A catalogue's "cop. 2006", or a day with a month in another language. */
const YEAR_AFTER_WORDS =
  /^(?:cop|copyright|impr|D\.? ?L|\d{1,2}\.? [\p{L}\p{M}]+)[.,]? ?\d{4}(?: \p{L})?\.?$/iu;
const TIME =
  /[T /,]+\d{1,2}:\d\d[\d:.]*(?: ?[AP]M)?(?: ?(?:Z|UTC|GMT|[ECMP][SD]?T|[BIJ]ST|[CEW]ES?T|AE[SD]T))?(?: ?[+-]\d\d:?\d*)?/gi;
const NO_DATE = /^(?:n\.? ?d\.?|no date|undated|n\/?a|null|none|0+|[-/ ]*)$/i;

/** `date`, with its text if that has more parts than were read. */
function readFrom(text: string, partsWritten: number, date: CslDate): CslDate {
  return partsWritten > partCount(date) ? { ...date, raw: text } : date;
}

function readYearFirst(text: string): CslDate | undefined {
  const [, year, month, day, words] = YEAR_FIRST.exec(text) ?? RUN_TOGETHER.exec(text) ?? [];
  if (!year) return undefined;

  const written = [year, +month, +day || words].filter(Boolean);
  return readFrom(text, written.length, dateOf(+year, +month, +day));
}

function readYearLast(text: string): CslDate | undefined {
  const [, first, second, year] = YEAR_LAST.exec(text) ?? [];
  if (!year) return undefined;
  if (!second) return readFrom(text, +first ? 2 : 1, dateOf(+year, +first > 12 ? 0 : +first));

  const readings = readingsOf(text);
  if (readings.length !== 1) return { ...dateOf(+year), raw: text };

  return { ...readings[0].date, ...(orderShownBy(text) && { raw: text }) };
}

function monthOrSeason(word: string): number {
  const season = SEASONS.findIndex((start) => start.test(word)) + 1;
  return MONTHS.findIndex((start) => start.test(word)) + 1 || (season && SEASON_BASE + season);
}

function readWorded(text: string): CslDate | undefined {
  const years = [...new Set(text.match(/\b\d{4}\b/g))];
  const months = (text.toLowerCase().match(/\p{L}{3,}/gu) ?? []).map(monthOrSeason).filter(Boolean);
  const days = text.match(/(?<!\d)\d{1,2}(?!\d)/g) ?? [];

  if (years.length === 0) return undefined;
  if (months.length === 0) {
    if (YEAR_AFTER_WORDS.test(text)) return { ...dateOf(Number(years[0])), raw: text };
    return /^[[(©c ]*\d{4}[\]). ]*$/.test(text) ? dateOf(Number(years[0])) : undefined;
  }

  const date = dateOf(Number(years[0]), months[0], Number(days[0]));
  return readFrom(text, years.length + months.length + days.length, date);
}

function readSingle(text: string): CslDate | undefined {
  return readYearFirst(text) ?? readYearLast(text) ?? readWorded(text);
}

/** The range between two dates, if each is read whole and they are in order. */
function rangeOf(...texts: string[]): CslDate | undefined {
  const read = texts.map((text) => (/\d{4}/.test(text) && readSingle(text)) || {});
  const ends = read
    .map((end) => settled(end, commonOrder(read)))
    .flatMap((end) => (end.raw || end.season ? [] : (end["date-parts"] ?? [])));
  if (ends.length < 2) return undefined;

  const step = ends[1].map((part, place) => Number(part) - Number(ends[0][place])).find(Boolean);
  return step && step < 0 ? undefined : { "date-parts": ends };
}

function readRange(written: string): CslDate | undefined {
  const ends = ISO_RANGE.exec(written)?.slice(1);
  if (ends) return { "date-parts": ends.map((end) => readYearFirst(end)!["date-parts"]![0]) };
  if (!/\d{4}\D.*\d{4}/.test(written)) return undefined;

  const text = written.replace(/^from /i, "");
  return [...text.matchAll(RANGE_SIGN)]
    .map(({ 0: sign, index }) => rangeOf(text.slice(0, index), text.slice(index + sign.length)))
    .find(Boolean);
}

/**
 * Reads a date as files and people spell it. Words such as "in press" are kept as they are. Nothing
 * is made up or lost: text that says more than was read, as the ambiguous 04/05/2018 does, stays in
 * `raw`. So does one like 23/11/2019, which can settle others.
 */
export function parseDate(written: string): CslDate | undefined {
  if (written.length > MAX_DATE_CHARACTERS) return { literal: written };

  const whole = written.trim().replace(/\/+$/, "");
  if (NO_DATE.test(whole)) return undefined;

  const text = whole.replace(TIME, "");
  const rough = /^(?:ca?\.|circa) ?(\d.*)$|^(.*\d)[~?]$/.exec(text);
  if (rough) return { ...parseDate(rough[1] ?? rough[2]), circa: true };

  return readRange(text) ?? readSingle(text) ?? { literal: whole };
}

/** The date of this moment, as for a page that was just visited. */
export function today(): CslDate {
  return parseDate(new Date().toISOString())!;
}
