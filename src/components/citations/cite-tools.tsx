"use client";

import type { Editor } from "@tiptap/core";
import { useEditorState } from "@tiptap/react";
import { AtSign } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Tooltip } from "@/components/ui/tooltip";
import { startCitation } from "@/hooks/citations/commands";
import { isInProse } from "@/hooks/writer/editor/cursor-place";

export function CiteTools({ editor }: { editor: Editor }): ReactNode {
  const canCite = useEditorState({ editor, selector: () => isInProse(editor) });

  return (
    <Tooltip label="Or type @ in the text">
      <Button variant="ghost" size="sm" disabled={!canCite} onClick={() => startCitation(editor)}>
        <AtSign />
        Cite
      </Button>
    </Tooltip>
  );
}
