"use client";

import type { Editor } from "@tiptap/core";
import { useEditorState } from "@tiptap/react";
import { Baseline, ChevronDown, Plus, Redo2, Undo2 } from "lucide-react";
import type { ReactNode } from "react";
import { CiteTools } from "@/components/citations/cite-tools";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { AiMenu } from "@/components/writer/ai/ai-menu";
import {
  COMMON_MARKS,
  INSERTS,
  LINK,
  LISTS,
  OTHER_MARKS,
  TEXT_STYLES,
  WRAPPERS,
  type WriterCommand,
} from "@/hooks/writer/editor/commands";
import { useWriter } from "@/hooks/writer/use-writer";
import { CommandItems, EditorMenu } from "./editor-menu";
import { TableMenu } from "./table-menu";

export function Divider(): ReactNode {
  return <div className="mx-1 h-5 shrink-0 border-l" />;
}

function CommandButtons({
  editor,
  commands,
}: {
  editor: Editor;
  commands: WriterCommand[];
}): ReactNode {
  const states = useEditorState({
    editor,
    selector: () =>
      commands.map(({ isActive, applies }) => ({
        isActive: isActive?.(editor),
        applies: applies(editor),
      })),
  });

  return commands.map(({ label, icon, run }, index) => (
    <IconButton
      key={label}
      icon={icon}
      label={label}
      aria-pressed={states[index].isActive}
      disabled={!states[index].applies}
      onClick={() => run(editor)}
    />
  ));
}

function StyleMenu({ editor }: { editor: Editor }): ReactNode {
  const style = useEditorState({
    editor,
    selector: () => TEXT_STYLES.find(({ isActive }) => isActive?.(editor))?.label,
  });

  return (
    <EditorMenu
      trigger={
        <Button
          variant="ghost"
          size="sm"
          aria-label={`Style: ${style ?? "none"}`}
          className="w-28 justify-between text-ink"
        >
          {style ?? "Style"}
          <ChevronDown className="text-muted" />
        </Button>
      }
    >
      <CommandItems commands={[...TEXT_STYLES, ...WRAPPERS]} />
    </EditorMenu>
  );
}

export function EditingTools(): ReactNode {
  const { editor } = useWriter();

  return (
    <>
      <div className="contents @max-[975px]:hidden">
        <IconButton icon={Undo2} label="Undo" onClick={() => editor.chain().focus().undo().run()} />
        <IconButton icon={Redo2} label="Redo" onClick={() => editor.chain().focus().redo().run()} />
        <Divider />
      </div>

      <StyleMenu editor={editor} />
      <Divider />

      <CommandButtons editor={editor} commands={COMMON_MARKS} />
      <EditorMenu trigger={<IconButton icon={Baseline} label="More formatting" />}>
        <CommandItems commands={OTHER_MARKS} />
      </EditorMenu>
      <Divider />

      <div className="contents @max-[910px]:hidden">
        <CommandButtons editor={editor} commands={[...LISTS, LINK]} />
        <Divider />
      </div>

      <EditorMenu
        trigger={
          <Button variant="ghost" size="sm">
            <Plus />
            Insert
          </Button>
        }
      >
        <CommandItems commands={[...INSERTS, LINK]} />
      </EditorMenu>
      <CiteTools editor={editor} />
      <AiMenu editor={editor} />
      <TableMenu />
    </>
  );
}
