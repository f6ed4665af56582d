import type { Node } from "@tiptap/pm/model";
import { countWords } from "@/lib/text/word-count";
import { isStruck } from "./nodes/suggestion";

/** The words as they would read with every suggestion accepted: a line a block, notes in place. */
export function plainText(node: Node): string {
  if (isStruck(node) && !node.isTextblock) return "";
  if (node.isLeaf) return node.text ?? (node.type.name === "hardBreak" ? "\n" : "");

  const text = node.children
    // A citation leaves nothing here, so the space before it goes too.
    .map((child, index) =>
      node.maybeChild(index + 1)?.type.name === "citation"
        ? plainText(child).trimEnd()
        : plainText(child),
    )
    .join(node.inlineContent ? "" : "\n");

  return node.isInline ? ` ${text} ` : text;
}

export function measureText(doc: Node): { text: string; wordCount: number } {
  const text = plainText(doc);
  return { text, wordCount: countWords(text) };
}
