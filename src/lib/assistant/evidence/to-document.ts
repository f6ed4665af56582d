import { citationNode, citedItem } from "@/lib/citations/nodes";
import { inQuotes, withSuperscripts } from "@/lib/citations/quotation";
import { titleOf } from "@/lib/library/titles";
import { printedQuote } from "@/lib/reader/raised";
import { node, paragraph } from "@/lib/writer/builders";
import type { Content } from "@/lib/writer/schema";
import type { EvidenceCell, EvidenceRow, EvidenceTable } from "./table";
import { statedAnswer } from "./to-csv";

function answerParagraph({ file }: EvidenceRow, cell: EvidenceCell): Content {
  if (!cell.excerpt) return paragraph(statedAnswer(cell));

  const words = statedAnswer(cell) || inQuotes(printedQuote(cell.excerpt.anchor));
  return paragraph(
    ...withSuperscripts({ type: "text", text: `${words} ` }),
    citationNode([citedItem(file, cell.excerpt)]),
  );
}

/** The table as a document holds it. Each answer cites its page, and its citation leads to the quotation. */
export function evidenceNode({ questions, rows }: EvidenceTable): Content {
  const header = ["Paper", ...questions.map(({ text }) => text)].map((text) =>
    node("tableHeader", {}, paragraph(text)),
  );

  const body = rows.map((row) =>
    [
      paragraph(`${titleOf(row.file)} `, citationNode([citedItem(row.file)])),
      ...row.cells.map((cell) => answerParagraph(row, cell)),
    ].map((content) => node("tableCell", {}, content)),
  );

  return node("table", {}, ...[header, ...body].map((cells) => node("tableRow", {}, ...cells)));
}
