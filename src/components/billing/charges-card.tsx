import { ReceiptText } from "lucide-react";
import { parseAsStringLiteral, useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { Select } from "@/components/ui/select";
import { PagedTable, type Column } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import { listCharges } from "@/lib/billing/endpoints";
import { METERS, type ListedCharge } from "@/lib/billing/usage";
import { formatDayAndTime } from "@/lib/text/dates";
import { counted } from "@/lib/text/quantities";
import { METER_NAMES } from "./meter-names";

const PAGE_SIZE = 25;

const STATUSES = {
  reserved: <Badge tone="amber">Under way</Badge>,
  settled: null,
  released: <Badge tone="success">Refunded</Badge>,
};

const COLUMNS: Column<ListedCharge>[] = [
  {
    heading: "When",
    className: "w-48 whitespace-nowrap text-muted",
    cell: ({ createdAt }) => formatDayAndTime(createdAt),
  },
  {
    heading: "For",
    className: "max-w-0",
    cell: ({ label, status }) => (
      <span className="flex items-center gap-2">
        <span title={label} className="truncate">
          {label}
        </span>
        {STATUSES[status]}
      </span>
    ),
  },
  {
    heading: "Cost",
    holds: "figures",
    className: "w-36",
    cell({ amount, meter, status }) {
      const cost = counted(amount, ...METER_NAMES[meter].unit);
      return status === "released" ? <s className="text-muted">{cost}</s> : cost;
    },
  },
];

const FILTERS = [
  { value: "all" as const, label: "All charges" },
  ...METERS.map((value) => ({ value, label: METER_NAMES[value].label })),
];

export function ChargesCard(): ReactNode {
  const [meter, setMeter] = useQueryState("meter", parseAsStringLiteral(METERS));
  const charges = useApiList(
    listCharges,
    { query: { meter: meter ?? undefined, limit: PAGE_SIZE } },
    { keepPrevious: true, staleTime: 0 },
  );

  return (
    <Card
      title="Charges"
      description="Indexing costs 0.1 credit a page. Work that fails is refunded."
      actions={
        <Select
          aria-label="Charges to show"
          value={meter ?? "all"}
          onChange={(chosen) => setMeter(chosen === "all" ? null : chosen)}
          options={FILTERS}
          className="h-8 w-36 border-border text-compact"
        />
      }
    >
      <PagedTable
        label="Charges"
        list={charges}
        columns={COLUMNS}
        empty={
          <EmptyState
            icon={ReceiptText}
            title="No charges yet"
            description="Each file that you index and each question to a model is listed here."
          />
        }
      />
    </Card>
  );
}
