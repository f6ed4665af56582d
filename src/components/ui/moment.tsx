import { differenceInMinutes, formatDistanceToNowStrict } from "date-fns";
import type { ReactNode } from "react";
import { formatDayAndTime } from "@/lib/text/dates";

/** How long ago, with the date and time on hover. */
export function Moment({ at }: { at: string }): ReactNode {
  if (Number.isNaN(Date.parse(at))) return null;

  return (
    <time dateTime={at} title={formatDayAndTime(at)}>
      {differenceInMinutes(Date.now(), at) < 1
        ? "just now"
        : formatDistanceToNowStrict(at, { addSuffix: true })}
    </time>
  );
}
