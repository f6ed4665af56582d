import { functionalUpdate, useTable, type ReactTable } from "@tanstack/react-table";
import { useMemo } from "react";
import { useRemembered } from "@/hooks/frame/use-remembered";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import type { LibraryFile } from "@/lib/library/file";
import type { Sort } from "@/lib/library/file-query";
import { COLUMNS, FEATURES, TRASH_COLUMNS } from "./columns";

export type FileTable = ReactTable<typeof FEATURES, LibraryFile>;

/** In a narrower table the status is an icon alone, which leaves more room for titles. */
const TIGHT_PX = 760;

export const COLUMN_PX = { minSize: 56, maxSize: 600 };

const UNTOUCHED = {};
const NO_FILES: LibraryFile[] = [];
const DEFAULT_COLUMN = { ...COLUMN_PX, sortDescFirst: false };

/** The table's model. The server sorts, the URL holds the order, and this browser remembers the columns. */
export function useFileTable(
  files: LibraryFile[] | undefined,
  width: number,
): { table: FileTable; resetColumns: () => void } {
  const { view, setView } = useOpenLibrary();
  const [chosen, setChosen] = useRemembered<Record<string, boolean>>("library-columns", UNTOUCHED);
  const [resized, setResized] = useRemembered<Record<string, number>>(
    "library-column-widths",
    UNTOUCHED,
  );

  const columns = view.shelf === "trash" ? TRASH_COLUMNS : COLUMNS;
  const sorting = useMemo(
    () => [{ id: view.sort as string, desc: view.direction === "desc" }],
    [view.sort, view.direction],
  );

  const columnVisibility = useMemo(() => {
    const fitting = columns.map(({ id, meta }) => [id, width >= (meta?.fromWidth ?? Infinity)]);
    return { ...Object.fromEntries(fitting), ...chosen } as Record<string, boolean>;
  }, [columns, width, chosen]);

  const isTight = width < TIGHT_PX;
  const columnSizing = useMemo(
    () => ({ ...resized, status: isTight ? 40 : 100 }),
    [resized, isTight],
  );

  const table = useTable({
    features: FEATURES,
    columns,
    data: files ?? NO_FILES,
    getRowId: (file) => file.id,
    defaultColumn: DEFAULT_COLUMN,
    state: { sorting, columnVisibility, columnSizing },

    manualSorting: true,
    enableMultiSort: false,
    enableSortingRemoval: false,
    onSortingChange(update) {
      const [{ id, desc }] = functionalUpdate(update, sorting);
      void setView({ sort: id as Sort, direction: desc ? "desc" : "asc" });
    },

    onColumnVisibilityChange(update) {
      const changed = Object.entries(functionalUpdate(update, columnVisibility)).filter(
        ([id, isShown]) => isShown !== columnVisibility[id],
      );
      setChosen({ ...chosen, ...Object.fromEntries(changed) });
    },

    // The title takes the spare room, so the other columns grow to the left.
    columnResizeDirection: "rtl",
    columnResizeMode: "onChange",
    onColumnSizingChange: (update) => setResized(functionalUpdate(update, resized)),
  });

  function resetColumns(): void {
    setChosen(UNTOUCHED);
    setResized(UNTOUCHED);
  }

  return { table, resetColumns };
}
