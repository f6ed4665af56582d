"use client";

import type { Editor } from "@tiptap/core";
import { useEditorState } from "@tiptap/react";
import { ListTree } from "lucide-react";
import type { ReactNode } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { reveal } from "@/hooks/writer/editor/reveal";
import { useSettledDoc } from "@/hooks/writer/use-settled-doc";
import { cn } from "@/lib/class-names";
import { numberingOf, type Landmark } from "@/lib/writer/numbering";

const INDENT_PX = 12;

interface EntryProps {
  editor: Editor;
  landmark: Landmark;
  depth?: number;
  isCurrent?: boolean;
}

function Entry({
  editor,
  landmark: { kind, node, position, label },
  depth = 0,
  isCurrent,
}: EntryProps): ReactNode {
  function go(): void {
    reveal(editor.view, { from: position + 1, to: position + 1 });
    editor.view.focus();
  }

  return (
    <li style={{ paddingLeft: depth * INDENT_PX }}>
      <button
        type="button"
        aria-current={isCurrent ? "location" : undefined}
        onClick={go}
        className="w-full truncate rounded-lg px-2.5 py-1.5 text-left text-compact text-muted -outline-offset-2 hover:bg-wash aria-[current]:bg-amber-wash aria-[current]:text-ink"
      >
        <span className={cn(depth === 0 && "font-medium text-ink")}>{label}</span>{" "}
        {kind !== "heading" && node.textContent}
      </button>
    </li>
  );
}

export function OutlinePanel({ editor }: { editor: Editor }): ReactNode {
  const { landmarks } = numberingOf(useSettledDoc(editor));
  const headings = landmarks.filter(({ kind, label }) => kind === "heading" && label.trim());
  const captions = landmarks.filter(({ kind }) => kind === "figure" || kind === "table");
  const topLevel = Math.min(...headings.map(({ node }) => node.attrs.level));

  // By the heading's node, since its position is out of date while someone types above it.
  const currentHeading = useEditorState({
    editor,
    equalityFn: Object.is,
    selector({ editor: { state } }) {
      const index = state.selection.$from.index(0);
      return state.doc.children.findLast(({ type }, at) => at <= index && type.name === "heading");
    },
  });

  if (headings.length + captions.length === 0)
    return (
      <EmptyState
        icon={ListTree}
        title="No headings yet"
        description="Start a line with # and a space to make one."
      />
    );

  return (
    <nav aria-label="Headings, figures and tables" className="overflow-y-auto p-2">
      <ul>
        {headings.map((heading) => (
          <Entry
            key={heading.number}
            editor={editor}
            landmark={heading}
            depth={heading.node.attrs.level - topLevel}
            isCurrent={heading.node === currentHeading}
          />
        ))}
      </ul>

      {captions.length > 0 && (
        <>
          <h3 className="px-2.5 pt-5 pb-1 rubric">Figures and tables</h3>
          <ul>
            {captions.map((caption) => (
              <Entry key={caption.label} editor={editor} landmark={caption} />
            ))}
          </ul>
        </>
      )}
    </nav>
  );
}
