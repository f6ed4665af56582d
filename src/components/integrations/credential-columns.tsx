import { Moment } from "@/components/ui/moment";
import type { Column } from "@/components/ui/table";
import { formatDay } from "@/lib/text/dates";

/** What the tables of keys, addresses and browsers share. */
export const DATE_COLUMNS: Column<{ createdAt: string; lastUsedAt: string | null }>[] = [
  {
    heading: "Added",
    className: "whitespace-nowrap",
    cell: ({ createdAt }) => formatDay(createdAt),
  },
  {
    heading: "Last used",
    className: "whitespace-nowrap",
    cell: ({ lastUsedAt }) =>
      lastUsedAt ? <Moment at={lastUsedAt} /> : <span className="text-muted">Never</span>,
  },
];
