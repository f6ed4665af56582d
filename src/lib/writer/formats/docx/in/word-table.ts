import { child, findAll, valueAt, type Element } from "@/lib/writer/formats/xml";
import type { Suggestion } from "@/lib/writer/nodes/suggestion";
import type { Content } from "@/lib/writer/schema";
import type { WordFile } from "./word-file";
import { changeIn } from "./word-revisions";
import { isOn } from "./word-styles";

const MAX_COLUMNS = 63;

const span = (value: string | undefined, least: number): number =>
  Math.min(Math.max(parseInt(value ?? "") || least, least), MAX_COLUMNS);
const emptyCells = (length: number): Content[] =>
  Array.from({ length }, () => ({ type: "tableCell", content: [{ type: "paragraph" }] }));

/** Word tracks each row and each cell by itself. One that carries on the change above it is judged with it. */
function continuing(change: Suggestion | undefined, above?: Content): Suggestion | undefined {
  const last: Suggestion | undefined = above?.attrs?.suggestion;
  return change && last?.kind === change.kind && last.author === change.author ? last : change;
}

export function readTable(
  table: Element,
  file: WordFile,
  readCell: (cell: Element) => Content[],
): Content[] {
  /** The cell that last began in each column, which a merge from below extends. */
  const above: Content[] = [];
  /** A row could not be taken out from under a cell that reaches through it. */
  const isRigid = findAll(table, "vMerge").length > 0;
  let rowAbove: Content | undefined;

  const rows = findAll(table, "tr").map((row) => {
    const change = changeIn(row, "trPr");
    const suggestion = isRigid ? undefined : continuing(change, rowAbove);
    if (change && isRigid)
      file.receipt.note(
        "A tracked row among merged cells came in as changes to its words. The row itself stays either way.",
      );

    const cells = emptyCells(span(valueAt(row, "trPr", "gridBefore"), 0));
    let width = cells.length;

    for (const cell of findAll(row, "tc")) {
      const colspan = span(valueAt(cell, "tcPr", "gridSpan"), 1);
      const merge = child(cell, "tcPr", "vMerge");
      const content = readCell(cell);
      const merged = merge && merge.attributes.val !== "restart" && above[width];

      if (merged && merged.attrs!.colspan === colspan) {
        merged.attrs!.rowspan += 1;
        merged.content!.push(
          ...content.filter((block) => block.type !== "paragraph" || block.content?.length),
        );
      } else {
        const isHeader =
          isOn(child(row, "trPr", "tblHeader")) ||
          file.styles.role(child(cell, "p") ?? cell) === "tableHeading";
        cells.push(
          (above[width] = {
            type: isHeader ? "tableHeader" : "tableCell",
            attrs: {
              colspan,
              rowspan: 1,
              suggestion: suggestion ?? continuing(changeIn(cell, "tcPr"), above[width]),
            },
            content,
          }),
        );
      }

      width += colspan;
    }

    rowAbove = { type: "tableRow", attrs: { suggestion } };
    return { node: rowAbove, cells, width };
  });

  const widest = rows.reduce((most, { width }) => Math.max(most, width), 0);
  const content = rows.map(({ node, cells, width }) => ({
    ...node,
    content: [...cells, ...emptyCells(widest - width)],
  }));

  const [suggestion, ...others] = new Set(content.map(({ attrs }) => attrs!.suggestion));
  const attrs = others.length === 0 ? { suggestion } : {};

  return widest > 0 ? [{ type: "table", attrs, content }] : [];
}
