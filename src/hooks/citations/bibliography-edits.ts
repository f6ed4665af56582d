import type { Editor } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { bibliographyBlocks } from "@/lib/citations/bibliography";
import { citing } from "./citing-state";

/** The last block that is not an empty line. */
export function lastBlock(blocks: readonly Node[]): Node | undefined {
  return blocks.findLast((block) => block.type.name !== "paragraph" || block.childCount > 0);
}

/** Inserts the bibliography as it stands now: at the end, or else at the block that the cursor is in. */
export function insertBibliography(editor: Editor, where: "end" | "cursor"): void {
  const { doc, selection } = editor.state;
  const blocks = where === "end" ? doc.children : doc.children.slice(0, selection.$to.index(0) + 1);
  const position = blocks.reduce((size, block) => size + block.nodeSize, 0);
  const snapshot = citing.of(editor).get().printed?.bibliography;

  editor
    .chain()
    .insertContentAt(position, bibliographyBlocks(lastBlock(blocks)?.toJSON(), snapshot), {
      updateSelection: false,
    })
    .focus(null, { scrollIntoView: false })
    .run();
}

export function refreshBibliographies(editor: Editor, { addToHistory = true } = {}): void {
  const { bibliographies, printed } = citing.of(editor).get();
  const { tr } = editor.state;
  if (!printed) return;

  for (const { getPos } of bibliographies)
    tr.setNodeAttribute(getPos()!, "snapshot", printed.bibliography);
  editor.view.dispatch(tr.setMeta("untracked", true).setMeta("addToHistory", addToHistory));
}
