import type { ComponentProps, MouseEvent, ReactNode } from "react";
import { showError } from "@/hooks/api/show-error";
import { cn } from "@/lib/class-names";
import { Button } from "./button";
import { Loaded } from "./loaded";

export interface Column<Row> {
  heading: string;
  cell: (row: Row) => ReactNode;
  /** Figures are set to the right. So are buttons, whose heading only screen readers get. */
  holds?: "figures" | "buttons";
  className?: string;
}

interface TableProps<Row> {
  label: string;
  columns: Column<Row>[];
  rows: Row[];
}

/** A plain table, for inside a card. */
export function Table<Row extends { id: string }>({
  label,
  columns,
  rows,
}: TableProps<Row>): ReactNode {
  const stylesOf = ({ holds, className }: Column<Row>): string =>
    cn(
      "px-3 first:pl-0 last:pr-0",
      holds ? "text-right whitespace-nowrap tabular-nums" : "text-left",
      className,
    );

  return (
    <div className="relative -m-1 overflow-x-auto p-1">
      <table aria-label={label} className="w-full text-compact">
        <thead>
          <tr>
            {columns.map((column) => (
              <th
                key={column.heading}
                scope="col"
                className={cn(
                  stylesOf(column),
                  "h-8 text-xs font-medium whitespace-nowrap text-muted",
                )}
              >
                <span className={cn(column.holds === "buttons" && "sr-only")}>
                  {column.heading}
                </span>
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {rows.map((row) => (
            <tr key={row.id} className="border-t">
              {columns.map((column) => (
                <td key={column.heading} className={cn("h-9.25 py-1.5", stylesOf(column))}>
                  {column.cell(row)}
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  );
}

/** What `useApiList` gives. */
export type Pages<Row> = ComponentProps<typeof Loaded<Row[]>>["query"] & {
  hasNextPage: boolean;
  isFetchingNextPage: boolean;
  fetchNextPage: () => Promise<{ error: Error | null }>;
};

export function ShowMore({ list }: { list: Pages<unknown> }): ReactNode {
  if (!list.hasNextPage) return null;

  async function extend({ detail, currentTarget }: MouseEvent): Promise<void> {
    // The new rows come before this button, so a keyboard goes on from the last of the old ones.
    const controls =
      currentTarget.previousElementSibling?.querySelectorAll<HTMLElement>("a, button");
    if (detail === 0) controls?.[controls.length - 1]?.focus();

    const { error } = await list.fetchNextPage();
    if (error) showError(error);
  }

  return (
    <Button
      variant="outline"
      size="sm"
      className="self-center"
      busy={list.isFetchingNextPage}
      onClick={extend}
    >
      Show more
    </Button>
  );
}

/** A list from the API as a table, with its loading, failed and empty states. */
export function PagedTable<Row extends { id: string }>({
  list,
  empty,
  ...table
}: Omit<TableProps<Row>, "rows"> & { list: Pages<Row>; empty: ReactNode }): ReactNode {
  return (
    <>
      <Loaded query={list}>
        {(rows) => (rows.length === 0 ? empty : <Table rows={rows} {...table} />)}
      </Loaded>
      <ShowMore list={list} />
    </>
  );
}
