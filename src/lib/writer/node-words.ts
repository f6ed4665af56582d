import type { Node } from "@tiptap/pm/model";
import { printedText } from "@/lib/citations/nodes";

const NAMES: Record<string, string> = {
  bibliography: "[bibliography]",
  crossReference: "[cross-reference]",
  footnote: "[footnote] ",
  image: "[picture]",
  table: "[table] ",
  tableRow: "[row] ",
  tableCell: "[cell] ",
  tableHeader: "[cell] ",
  horizontalRule: "[line]",
  hardBreak: "↵",
};

/** What stands for a node itself, without its children, where a change is shown as plain text. */
export function nodeWords({ type, attrs, text }: Node): string {
  if (type.name === "citation") return printedText(attrs);
  if ("latex" in attrs) return `$${attrs.latex}$`;

  return text ?? NAMES[type.name] ?? "";
}
