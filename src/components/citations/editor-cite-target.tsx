"use client";

import type { Editor } from "@tiptap/core";
import { useEditorState } from "@tiptap/react";
import { useMemo, type ReactNode } from "react";
import { citing } from "@/hooks/citations/citing-state";
import { CiteTargetContext, type CiteTarget } from "@/hooks/citations/use-cite";
import { insertAtCursor } from "@/hooks/writer/editor/insert-blocks";

/** Within this, Cite puts its quotation at the editor's cursor, as long as the user may write there. */
export function EditorCiteTarget({
  editor,
  children,
}: {
  editor: Editor | null;
  children: ReactNode;
}): ReactNode {
  const isEditable = useEditorState({ editor, selector: () => editor?.isEditable });

  const target = useMemo((): CiteTarget | null => {
    if (!editor || !isEditable) return null;

    return {
      insert(blocks) {
        citing.of(editor).set({ reading: null, inspected: null });
        insertAtCursor(editor, blocks);
      },
    };
  }, [editor, isEditable]);

  return <CiteTargetContext value={target}>{children}</CiteTargetContext>;
}
