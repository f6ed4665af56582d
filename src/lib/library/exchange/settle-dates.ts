import type { CslDate } from "@/lib/citations/csl";
import { commonOrder, orderShownBy, readingsOf, settled } from "@/lib/library/dates/day-order";
import { formatDate, partlyReadText } from "@/lib/library/dates/format";
import { parseDate } from "@/lib/library/dates/parse";
import { otherFieldsOf, withOtherFields } from "@/lib/library/other-fields";
import { labelOf } from "@/lib/library/reference-types";
import { DATE_FIELDS } from "./csl-fields";
import { noticeOn, type IncomingEntry, type Remark } from "./entry";

interface Dated {
  entry: IncomingEntry;
  field: string;
  date: CslDate;
}

const FIGURES_ONLY = /^\d[\d\s./-]*$/;
const YEAR = /[1-9]\d{3}/;

function datesIn(entries: IncomingEntry[]): Dated[] {
  return entries.flatMap((entry) =>
    [...DATE_FIELDS]
      .filter((field) => entry.cslItem[field])
      .map((field) => ({ entry, field, date: entry.cslItem[field] as CslDate })),
  );
}

const isAmbiguous = ({ date }: Dated): boolean => readingsOf(partlyReadText(date)).length > 1;

/** A field's own dates speak for it. Only where none shows the order do the list's others. */
function settleField(own: Dated[], all: Dated[]): Remark[] {
  const telling = (dated: Dated[]): Dated[] => dated.filter(({ date }) => orderShownBy(date.raw));
  const witnesses = telling(own).length > 0 ? telling(own) : telling(all);
  const order = commonOrder(witnesses.map(({ date }) => date));
  const example = own.find(isAmbiguous);

  for (const { entry, field, date } of own) entry.cslItem[field] = settled(date, order);
  if (!order || !example) return [];

  const [{ date, entry }] = witnesses;
  const reason = `Dates such as “${example.date.raw}” were read with the ${order} first, like “${date.raw}” at line ${entry.line}.`;
  return [{ line: example.entry.line, reason }];
}

/** Text beside a date that it does not spell, such as a second date of another year, becomes a field of its own. */
function setAside({ entry, field, date: { raw, ...date } }: Dated): void {
  if (!raw || formatDate(parseDate(raw)) === formatDate(date)) return;

  entry.cslItem = withOtherFields({ ...entry.cslItem, [field]: date }, [
    [`${labelOf(field)} also given`, raw],
  ]);
}

function doubtAbout(dated: Dated): string | undefined {
  const { date } = dated;
  const text = partlyReadText(date) ?? date.literal ?? "";

  if (isAmbiguous(dated))
    return `“${text}” could have the day or the month first. It is kept as written, and cited by its year until you choose in the reference’s details.`;
  if (FIGURES_ONLY.test(text) || YEAR.test(date.literal ?? ""))
    return `“${text}” could not be read as a whole date. It is kept as written, and cited as “${formatDate(date)}”.`;
}

/** Reads a list's ambiguous dates in the order that its others show, and tells of that and of those still in doubt. */
export function settleDates(entries: IncomingEntry[]): Remark[] {
  const written = datesIn(entries).filter(({ date }) => date.raw);
  // Such as a column of the days on which entries were added.
  const kept = entries.flatMap((entry) =>
    otherFieldsOf(entry.cslItem)
      .filter(([, text]) => orderShownBy(text))
      .map(([field, raw]) => ({ entry, field, date: { raw } })),
  );

  const orders = [...DATE_FIELDS].flatMap((name) =>
    settleField(
      written.filter(({ field }) => field === name),
      [...written, ...kept],
    ),
  );

  const doubts = datesIn(entries).flatMap((dated) => {
    const reason = doubtAbout(dated);

    setAside(dated);
    return reason ? noticeOn(dated.entry, reason) : [];
  });

  return [...orders, ...doubts];
}
