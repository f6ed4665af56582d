"use client";

import type { Node } from "@tiptap/pm/model";
import { useEditorState } from "@tiptap/react";
import type { ReactNode } from "react";
import { useSettledDoc } from "@/hooks/writer/use-settled-doc";
import { useWriter } from "@/hooks/writer/use-writer";
import { counted } from "@/lib/text/quantities";
import { measureText } from "@/lib/writer/plain-text";

const counts = new WeakMap<Node, number>();

/** Only the blocks that have changed are counted again. */
function wordsIn(doc: Node): number {
  return doc.children.reduce((sum, block) => {
    if (!counts.has(block)) counts.set(block, measureText(block).wordCount);
    return sum + counts.get(block)!;
  }, 0);
}

export function WordCount(): ReactNode {
  const { editor } = useWriter();
  const total = wordsIn(useSettledDoc(editor));

  const selected = useEditorState({
    editor,
    selector: ({
      editor: {
        state: { doc, selection },
      },
    }) => (selection.empty ? 0 : wordsIn(doc.cut(selection.from, selection.to))),
  });

  return (
    <p className="shrink-0 border-t px-4 py-1 text-right font-mono text-[11px] text-muted">
      {selected > 0 && `${selected.toLocaleString("en-US")} of `}
      {counted(total, "word")}
    </p>
  );
}
