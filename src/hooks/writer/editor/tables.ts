import type { Editor } from "@tiptap/core";
import { isInTable, selectedRect } from "@tiptap/pm/tables";

const WIDTH_STEP_PX = 32;
const MIN_WIDTH_PX = 48;

function hasMergedCells({ state }: Editor): boolean {
  const cells = isInTable(state) ? selectedRect(state).map.map : [];
  return new Set(cells).size < cells.length;
}

/** Whether rejecting a table command could put the grid back. */
export function canBeSuggested(editor: Editor, command: string): boolean {
  if (command === "deleteRow" || command === "deleteColumn") return !hasMergedCells(editor);
  return command !== "mergeCells" && command !== "splitCell";
}

/** Does for the keyboard what dragging the edge of the cursor's column does. */
export function resizeColumn({ state, view }: Editor, direction: -1 | 1): void {
  const { tr } = state;
  const { map, table, tableStart, left, top } = selectedRect(state);

  const own = view.nodeDOM(tableStart + map.map[top * map.width + left]) as HTMLTableCellElement;
  const shown = Math.round(own.offsetWidth / own.colSpan);
  const width = Math.max(shown + direction * WIDTH_STEP_PX, MIN_WIDTH_PX);

  for (const cell of new Set(map.map.filter((_cell, index) => index % map.width === left))) {
    const { colwidth, colspan } = table.nodeAt(cell)!.attrs;
    const widths: number[] = colwidth ?? Array(colspan).fill(0);

    tr.setNodeAttribute(
      tableStart + cell,
      "colwidth",
      widths.with(left - map.colCount(cell), width),
    );
  }

  view.dispatch(tr);
}
