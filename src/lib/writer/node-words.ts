import type { Node } from "@tiptap/pm/model";
import { printedText } from "@/lib/citations/nodes";

const NAMES: Record<string, string> = {
  bibliography: "[bibliography]",
  crossReference: "[cross-reference]",
  footnote: "[footnote] ",
  image: "[picture]",
  table: "[table]",
  horizontalRule: "[line]",
  hardBreak: "↵",
};

/** What stands for a node itself, without its children, where a change is shown as plain text. */
export function nodeWords({ type, attrs, text, isTextblock }: Node): string {
  if (type.name === "citation") return printedText(attrs);
  if ("latex" in attrs) return `$${attrs.latex}$`;

  return text ?? (isTextblock ? "¶" : (NAMES[type.name] ?? ""));
}
