import { format } from "date-fns";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import type { CslDate } from "@/lib/citations/csl";
import { readingsOf } from "@/lib/library/dates/day-order";
import { formatDate, partlyReadText } from "@/lib/library/dates/format";
import { FIELD_ROW } from "./field-row";

interface DateDoubtProps {
  date?: CslDate;
  onChoose: (date: CslDate) => void;
}

/** Under a date that was read only in part: how it is cited, or the two days that it could be. */
export function DateDoubt({ date, onChoose }: DateDoubtProps): ReactNode {
  const text = partlyReadText(date);
  if (!text) return null;

  const readings = readingsOf(text);

  return (
    <div role="status" className={FIELD_ROW}>
      <div className="col-start-2 flex flex-wrap items-center gap-1.5 pb-1.5 pl-2 text-xs text-muted">
        {readings.length > 0 ? "Which day?" : `Cited as ${formatDate(date)}`}
        {readings.map((reading) => (
          <Button
            key={reading.first}
            variant="outline"
            size="sm"
            className="h-6 px-2 text-xs"
            onClick={() => onChoose(reading.date)}
          >
            {format(`${formatDate(reading.date)}T00:00`, "d MMM")}
          </Button>
        ))}
      </div>
    </div>
  );
}
