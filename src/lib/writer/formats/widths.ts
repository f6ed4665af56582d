import type { Node } from "@tiptap/pm/model";
import { TableMap } from "@tiptap/pm/tables";

/** What has a width in pixels is as wide as on screen, where the text is about this wide. */
const TEXT_WIDTH_PX = 640;
const MIN_COLUMN_PX = 25;

const sum = (numbers: number[]): number => numbers.reduce((total, each) => total + each, 0);

/** An image's share of the text's width. */
export function imageWidth({ attrs }: Node, ownWidthPx: number): number {
  return Math.min(Number(attrs.width) > 0 ? attrs.width / 100 : ownWidthPx / TEXT_WIDTH_PX, 1);
}

/** Each column's share of a table. Those that were never resized divide what the others leave. */
export function columnWidths(table: Node): number[] {
  const grid = TableMap.get(table);
  const chosen = grid.map.slice(0, grid.width).map((cell, column) => {
    const pixels = table.nodeAt(cell)?.attrs.colwidth?.[column - grid.colCount(cell)];
    return pixels > 0 ? Math.min(pixels, TEXT_WIDTH_PX) : 0;
  });

  const rest = (TEXT_WIDTH_PX - sum(chosen)) / chosen.filter((pixels) => !pixels).length;
  const widths = chosen.map((pixels) => pixels || Math.max(rest, MIN_COLUMN_PX));

  return widths.length > 0 ? widths.map((pixels) => pixels / sum(widths)) : [1];
}

export function cellWidth(widths: number[], cell: { column: number; colspan: number }): number {
  return sum(widths.slice(cell.column, cell.column + cell.colspan));
}
