import type { CslDate } from "@/lib/citations/csl";
import { readingsOf } from "./day-order";
import { formatDate, partlyReadText } from "./format";
import { parseDate } from "./parse";

/** What a date may stand for, in ISO 8601 or in its words: two days, if it is ambiguous. */
export function meaningsOf(given: CslDate = {}): string[] {
  const date = parseDate(given.literal ?? partlyReadText(given) ?? "") ?? given;
  const days = readingsOf(partlyReadText(date)).map((reading) => reading.date);

  return (days.length > 0 ? days : [date]).map((meant) => formatDate(meant));
}

/** Whether `date` says all that `rough` does and more, as 4 May 2018 does for 2018 and for 04/05/2018. */
export function narrows(date?: CslDate, rough?: CslDate): boolean {
  const [own, theirs] = [meaningsOf(date), meaningsOf(rough)];
  const isChoice = own.length < theirs.length && theirs.includes(own[0]);

  return isChoice || own.every((meant) => meant.startsWith(`${theirs[0]}-`));
}

/** Whether two dates can be one, read or written more fully on one side. */
export function datesAgree(a?: CslDate, b?: CslDate): boolean {
  return meaningsOf(a).join() === meaningsOf(b).join() || narrows(a, b) || narrows(b, a);
}
