import { format } from "date-fns/format";

/** As in "8 Jan 2027". */
export function formatDay(at: string | Date): string {
  return format(at, "d MMM yyyy");
}

/** As in "8 Jan 2027, 2:30 PM". */
export function formatDayAndTime(at: string): string {
  return format(at, "d MMM yyyy, p");
}
