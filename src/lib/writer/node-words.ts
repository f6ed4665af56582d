import type { Node } from "@tiptap/pm/model";
import { plainCitation, printedText, readCitation } from "@/lib/citations/nodes";
import { referenceLabel } from "./numbering";

const NAMES: Record<string, string> = {
  bibliography: "[bibliography]",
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
export function nodeWords({ type, attrs, text }: Node, doc: Node): string {
  if (type.name === "crossReference") return referenceLabel(doc, attrs.target);
  if (type.name === "citation") return printedText(attrs);
  if ("latex" in attrs) return `$${attrs.latex}$`;

  return text ?? NAMES[type.name] ?? "";
}

/** What stands for a leaf among quoted words. It is the same in any citation style, and on the server. */
export function quotedWords(leaf: Node, doc: Node): string {
  if (leaf.type.name === "citation") return plainCitation(readCitation(leaf.attrs));
  return leaf.type.name === "hardBreak" ? "\n" : nodeWords(leaf, doc);
}
