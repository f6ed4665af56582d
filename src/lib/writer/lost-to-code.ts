import type { Node } from "@tiptap/pm/model";
import { ReplaceStep, type Transform } from "@tiptap/pm/transform";

export function fitsInCode(node: Node): boolean {
  return node.isText || node.type.name === "hardBreak";
}

/**
 * Whether a change makes code of a line at the cost of a note, a citation, an equation or a
 * cross-reference. Code holds only text, so ProseMirror first deletes each in a step of its own.
 */
export function losesToCode({ steps, docs, doc, mapping }: Transform): boolean {
  return steps.some((step, index) => {
    if (!(step instanceof ReplaceStep) || step.slice.size > 0) return false;

    const node = docs[index].nodeAt(step.from);
    if (!node?.isInline || fitsInCode(node)) return false;

    return (
      step.to === step.from + node.nodeSize &&
      doc.resolve(mapping.slice(index).map(step.from)).parent.type.name === "codeBlock"
    );
  });
}
