"use client";

import { useEditorState } from "@tiptap/react";
import { Table } from "lucide-react";
import { Fragment, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { MenuItem, MenuSeparator } from "@/components/ui/menu";
import { writeCaption } from "@/hooks/writer/editor/captions";
import { canBeSuggested, resizeColumn } from "@/hooks/writer/editor/tables";
import { useWriter } from "@/hooks/writer/use-writer";
import { EditorMenu } from "./editor-menu";

const GROUPS = [
  [
    ["addRowBefore", "Add a row above"],
    ["addRowAfter", "Add a row below"],
    ["addColumnBefore", "Add a column to the left"],
    ["addColumnAfter", "Add a column to the right"],
  ],
  [
    ["mergeCells", "Merge cells"],
    ["splitCell", "Split cell"],
    ["toggleHeaderRow", "Header row on or off"],
  ],
  [
    ["deleteRow", "Delete row"],
    ["deleteColumn", "Delete column"],
    ["deleteTable", "Delete table"],
  ],
] as const;

function TableItems(): ReactNode {
  const { editor } = useWriter();

  return GROUPS.map((group, index) => (
    <Fragment key={index}>
      <MenuSeparator />
      {group.map(([command, label]) => (
        <MenuItem
          key={command}
          danger={command.startsWith("delete")}
          disabled={
            !editor.can()[command]() ||
            (editor.storage.desk.isSuggesting && !canBeSuggested(editor, command))
          }
          onSelect={() => editor.chain().focus()[command]().run()}
        >
          {label}
        </MenuItem>
      ))}
    </Fragment>
  ));
}

/** Shown while the cursor is in a table. */
export function TableMenu(): ReactNode {
  const { editor } = useWriter();
  const isShown = useEditorState({ editor, selector: () => editor.isActive("table") });
  if (!isShown) return null;

  return (
    <EditorMenu
      trigger={
        <IconButton icon={Table} label="Table options" className="bg-amber-wash text-amber-ink" />
      }
    >
      <MenuItem onSelect={() => writeCaption(editor)}>Caption</MenuItem>
      <MenuItem onSelect={() => resizeColumn(editor, 1)}>Wider column</MenuItem>
      <MenuItem onSelect={() => resizeColumn(editor, -1)}>Narrower column</MenuItem>
      <TableItems />
    </EditorMenu>
  );
}
