import { useVirtualizer } from "@tanstack/react-virtual";
import { useEffect, type ReactNode, type RefObject } from "react";
import { applicable, ContextMenu, type ActionGroups } from "@/components/ui/action-menu";
import { FailedState } from "@/components/ui/failed-state";
import { useLatest } from "@/hooks/frame/use-latest";
import type { FileList } from "@/hooks/library/use-file-list";
import { filterOf } from "@/hooks/library/use-library-view";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import { useRowGestures } from "@/hooks/library/use-row-gestures";
import type { FileSelection } from "@/hooks/library/use-selection";
import { useTableKeys } from "@/hooks/library/use-table-keys";
import type { LibraryFile } from "@/lib/library/file";
import { FileRow } from "./file-row";
import { HeaderRow } from "./header-row";
import type { FileTable } from "./use-file-table";

const ROW_PX = 37;
const HEADER_PX = 32;
const CHECKBOX_PX = 32;

/** Once the user scrolls, the next page is fetched when the view comes this near to the last row. */
const ROWS_AHEAD = 80;

interface FileGridProps {
  grid: RefObject<HTMLDivElement | null>;
  table: FileTable;
  list: FileList;
  files: LibraryFile[];
  selection: FileSelection;
  actions: ActionGroups;
}

export function FileGrid({
  grid,
  table,
  list,
  files,
  selection,
  actions,
}: FileGridProps): ReactNode {
  const { view } = useOpenLibrary();
  const { rows } = table.getRowModel();
  const columns = table.getVisibleLeafColumns();
  const onKeyDown = useTableKeys(files, selection, applicable(actions).flat());
  const gestures = useRowGestures(files, selection);

  const virtualizer = useVirtualizer({
    count: rows.length,
    getScrollElement: () => grid.current,
    estimateSize: () => ROW_PX,
    scrollMargin: HEADER_PX,
    scrollPaddingStart: HEADER_PX,
    overscan: 6,
  });
  const inView = virtualizer.getVirtualItems();

  const { fetchNextPage } = list;
  const wantsMore =
    list.hasNextPage &&
    !list.isFetching &&
    !list.isError &&
    (inView.at(-1)?.index ?? 0) >= rows.length - (virtualizer.scrollOffset ? ROWS_AHEAD : 1);
  useEffect(() => {
    if (wantsMore) void fetchNextPage();
  }, [wantsMore, fetchNextPage]);

  const listing = JSON.stringify([filterOf(view), view.sort, view.direction]);
  useEffect(() => virtualizer.scrollToOffset(0), [listing, virtualizer]);

  const revealCursor = useLatest(() => {
    const index = files.findIndex(({ id }) => id === selection.cursor);
    if (index >= 0) virtualizer.scrollToIndex(index);
  });
  useEffect(() => revealCursor.current(), [selection.cursor, revealCursor]);

  const [titlePx, ...otherPx] = columns.map((column) => column.getSize());
  const isCursorDrawn = inView.some(({ index }) => rows[index].id === selection.cursor);

  return (
    <ContextMenu actions={actions}>
      <div
        ref={grid}
        role="grid"
        aria-label="Files"
        aria-multiselectable
        aria-rowcount={list.hasNextPage ? -1 : rows.length + 1}
        aria-activedescendant={isCursorDrawn ? `file-${selection.cursor}` : undefined}
        tabIndex={0}
        onKeyDown={onKeyDown}
        className="group/grid min-h-0 flex-1 overflow-auto text-compact -outline-offset-2! select-none aria-[activedescendant]:outline-none"
      >
        <div
          className="grid min-w-min"
          style={{
            gridTemplateColumns: `${CHECKBOX_PX}px minmax(${titlePx}px, 1fr) ${otherPx.map((px) => `${px}px`).join(" ")}`,
          }}
        >
          <HeaderRow table={table} selection={selection} />
          <div
            role="rowgroup"
            className="col-span-full grid grid-cols-subgrid content-start"
            style={{ height: rows.length * ROW_PX, paddingTop: (inView[0]?.index ?? 0) * ROW_PX }}
            {...gestures}
          >
            {inView.map(({ index }) => {
              const row = rows[index];
              return (
                <FileRow
                  key={row.id}
                  row={row}
                  columns={columns}
                  isSelected={selection.has(row.id)}
                  isCursor={row.id === selection.cursor}
                />
              );
            })}
          </div>
        </div>
        {list.isFetchNextPageError && <FailedState error={list.error} onRetry={fetchNextPage} />}
      </div>
    </ContextMenu>
  );
}
