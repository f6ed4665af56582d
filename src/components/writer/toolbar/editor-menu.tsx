"use client";

import { isMacOS } from "@tiptap/core";
import type { ComponentProps, ReactNode } from "react";
import { Menu, MenuItem } from "@/components/ui/menu";
import type { WriterCommand } from "@/hooks/writer/editor/commands";
import { useWriter } from "@/hooks/writer/use-writer";

/** A menu that hands the focus back to the text, unless its choice opened a dialog. */
export function EditorMenu(props: ComponentProps<typeof Menu>): ReactNode {
  const { editor } = useWriter();

  function returnToText(event: Event): void {
    event.preventDefault();
    if (document.activeElement === document.body && !editor.isDestroyed) editor.view.focus();
  }

  return <Menu align="start" onCloseAutoFocus={returnToText} {...props} />;
}

export function CommandItems({ commands }: { commands: WriterCommand[] }): ReactNode {
  const { editor } = useWriter();

  return commands.map(({ label, icon: Icon, keys, run, applies, isActive }) => (
    <MenuItem
      key={label}
      className={isActive?.(editor) ? "font-medium text-amber-ink" : undefined}
      disabled={!applies(editor)}
      onSelect={() => run(editor)}
    >
      <Icon />
      {label}
      {keys && (
        <span aria-hidden className="ml-auto pl-6 font-mono text-[11px] text-muted">
          {isMacOS() ? "⌘" : "Ctrl"} {keys}
        </span>
      )}
    </MenuItem>
  ));
}
