"use client";

import type { ReactNode } from "react";
import {
  Command,
  CommandEmpty,
  CommandGroup,
  CommandInput,
  CommandItem,
  CommandList,
} from "@/components/ui/command";
import { Modal, ModalTitle } from "@/components/ui/dialog";
import { insertCrossReference } from "@/hooks/writer/editor/cross-references";
import { useSettledDoc } from "@/hooks/writer/use-settled-doc";
import { useWriter } from "@/hooks/writer/use-writer";
import { numberingOf, type Landmark } from "@/lib/writer/numbering";

const HEADINGS = { figure: "Figures", table: "Tables", equation: "Equations", heading: "Sections" };

function wordsOf({ kind, node }: Landmark): string {
  return kind === "heading" ? "" : (node.attrs.latex ?? node.textContent);
}

export function CrossReferenceDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { editor } = useWriter();
  const { landmarks } = numberingOf(useSettledDoc(editor));

  const groups = Object.entries(HEADINGS)
    .map(([kind, heading]) => ({
      heading,
      targets: landmarks.filter((each) => each.kind === kind && each.label),
    }))
    .filter(({ targets }) => targets.length > 0);

  function choose({ kind, number }: Landmark): void {
    // Someone may have typed above it since the list was made.
    const target = numberingOf(editor.state.doc).landmarks.find(
      (each) => each.kind === kind && each.number === number,
    );

    if (target) insertCrossReference(editor, target);
    onClose();
  }

  return (
    <Modal onClose={onClose} className="max-w-xl">
      <ModalTitle className="sr-only">Cross-reference</ModalTitle>
      <Command label="Refer to">
        <CommandInput placeholder="Refer to a figure, table, equation or section" />
        <CommandList>
          <CommandEmpty>
            {groups.length > 0
              ? "Nothing matches."
              : "Add a heading, a caption or a numbered equation first."}
          </CommandEmpty>
          {groups.map(({ heading, targets }) => (
            <CommandGroup key={heading} heading={heading}>
              {targets.map((target) => (
                <CommandItem
                  key={target.number}
                  value={`${target.label} ${wordsOf(target)} ${target.number}`}
                  onSelect={() => choose(target)}
                >
                  <span className="max-w-full shrink-0 truncate font-medium">{target.label}</span>
                  <span className="truncate text-muted">{wordsOf(target)}</span>
                </CommandItem>
              ))}
            </CommandGroup>
          ))}
        </CommandList>
      </Command>
    </Modal>
  );
}
