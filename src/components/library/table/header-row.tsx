import { ArrowDown, ArrowUp } from "lucide-react";
import type { ReactNode } from "react";
import { Checkbox } from "@/components/ui/checkbox";
import type { FileSelection } from "@/hooks/library/use-selection";
import { cn } from "@/lib/class-names";
import { ColumnResizer } from "./column-resizer";
import type { FileTable } from "./use-file-table";

const ORDERS = {
  asc: { name: "ascending", icon: <ArrowUp /> },
  desc: { name: "descending", icon: <ArrowDown /> },
} as const;

export function HeaderRow({
  table,
  selection,
}: {
  table: FileTable;
  selection: FileSelection;
}): ReactNode {
  const count = selection.files.length;
  const isAll = count === table.getRowModel().rows.length;

  return (
    <div
      role="row"
      aria-rowindex={1}
      className="sticky top-0 z-10 col-span-full grid h-8 grid-cols-subgrid border-b bg-card text-xs font-medium text-muted"
    >
      <div role="columnheader" className="flex items-center justify-end">
        <Checkbox
          aria-label="Select all"
          checked={isAll || (count > 0 && "indeterminate")}
          onCheckedChange={isAll ? selection.clear : selection.pickAll}
        />
      </div>

      {table.getHeaderGroups()[0].headers.map((header) => {
        const { column } = header;
        const direction = column.getIsSorted();
        const order = direction ? ORDERS[direction] : undefined;
        const heading = String(column.columnDef.header);
        const label = <span className="truncate @max-[2rem]:sr-only">{heading}</span>;

        return (
          <div
            key={header.id}
            role="columnheader"
            aria-label={heading}
            aria-sort={order?.name}
            className="@container relative flex min-w-0 items-center px-2 nth-2:pl-3"
          >
            {column.getCanResize() && <ColumnResizer table={table} header={header} />}
            {column.getCanSort() ? (
              <button
                type="button"
                onClick={column.getToggleSortingHandler()}
                className={cn(
                  "flex h-6 min-w-0 flex-1 items-center gap-1 rounded-sm hover:text-ink [&>svg]:size-3 [&>svg]:shrink-0",
                  order && "text-ink",
                )}
              >
                {label}
                {order?.icon}
              </button>
            ) : (
              label
            )}
          </div>
        );
      })}
    </div>
  );
}
