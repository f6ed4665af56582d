import type { KeyboardEvent, ReactNode } from "react";
import { COLUMN_PX, type FileTable } from "./use-file-table";

type Header = ReturnType<FileTable["getFlatHeaders"]>[number];

/** The handle is on a column's left edge, so the left arrow widens it. */
const STEPS_PX: Record<string, number> = { ArrowLeft: 16, ArrowRight: -16 };

export function ColumnResizer({ table, header }: { table: FileTable; header: Header }): ReactNode {
  const { column } = header;

  function onKeyDown(event: KeyboardEvent): void {
    if (!(event.key in STEPS_PX)) return;

    event.preventDefault();
    table.setColumnSizing((sizes) => ({
      ...sizes,
      [column.id]: column.getSize() + STEPS_PX[event.key],
    }));
  }

  return (
    <span
      role="separator"
      tabIndex={0}
      aria-orientation="vertical"
      aria-label="Column width"
      aria-valuenow={column.getSize()}
      aria-valuemin={COLUMN_PX.minSize}
      aria-valuemax={COLUMN_PX.maxSize}
      onKeyDown={onKeyDown}
      onMouseDown={header.getResizeHandler()}
      onTouchStart={header.getResizeHandler()}
      onDoubleClick={() => column.resetSize()}
      className="absolute inset-y-2 -left-1 w-2.25 cursor-col-resize border-x-4 border-transparent bg-border bg-clip-padding hover:bg-amber"
    />
  );
}
