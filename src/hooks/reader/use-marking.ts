import { useState } from "react";
import { useApi } from "@/hooks/api/use-api";
import { useRemembered } from "@/hooks/frame/use-remembered";
import type { Excerpt, Rect } from "@/lib/reader/anchor";
import { DEFAULT_COLOR, type Annotation, type Color } from "@/lib/reader/annotation";
import type { NewAnnotation } from "@/lib/reader/annotation-input";
import { findExcerpt } from "@/lib/reader/endpoints";
import type { Span } from "@/lib/reader/reading";
import type { Annotations } from "./use-annotations";

/** With no tool, dragging selects. */
export type Tool = "quick" | "area" | "note" | null;

/** Where an open annotation is edited: in the list, or beside its mark, there perhaps ready to type. */
type Editor = "list" | "page" | "typing";

type Spot = { type: "area" | "note"; page: number; rect: Rect } | { type: "note"; start: number };

export interface Marking {
  tool: Tool;
  setTool: (tool: Tool) => void;
  color: Color;
  setColor: (color: Color) => void;
  selection: Span | undefined;
  /** The selected words as the server quotes them. */
  selected: { data: Excerpt | undefined; error: Error | null };
  select: (span: Span) => void;
  /** For a selection that is finished, which the quick highlighter marks at once. */
  settle: (span: Span) => void;
  active: Annotation | undefined;
  editor: Editor | undefined;
  activate: (id: string, editor: Editor) => void;
  clear: () => void;
  /** A handler that clears, and then acts on what was selected or open. */
  finishWith: (act: () => unknown) => () => void;
  /** Highlights the selection. */
  highlight: (color: Color, editor?: Editor) => void;
  place: (spot: Spot) => void;
}

/** The tool in hand, and what it is on: some selected words, or one open annotation. */
export function useMarking(
  attachmentId: string,
  annotations: Annotations,
  onMark: () => void,
): Marking {
  const [tool, setTool] = useState<Tool>(null);
  const [color, setColor] = useRemembered<Color>("annotation-color", DEFAULT_COLOR);
  const [focus, setFocus] = useState<{ selection?: Span; id?: string; editor?: Editor }>({});

  const { selection, editor } = focus;
  const selected = useApi(findExcerpt, selection ? { body: { attachmentId, ...selection } } : null);

  function mark(input: NewAnnotation, opensIn?: Editor): void {
    const id = annotations.add(input);

    getSelection()?.removeAllRanges();
    setFocus(opensIn ? { id, editor: opensIn } : {});
    onMark();
  }

  function select({ start, end }: Span): void {
    setFocus({ selection: { start, end } });
  }

  return {
    tool,
    setTool,
    color,
    setColor,
    selection,
    selected,
    select,
    editor,
    active: annotations.list.data?.find(({ id }) => id === focus.id),
    activate: (id, opensIn) => setFocus({ id, editor: opensIn }),
    clear: () => setFocus({}),

    finishWith: (act) => () => {
      setFocus({});
      act();
    },

    settle(span) {
      if (tool === "quick") mark({ type: "quick", ...span, color, comment: "" });
      else select(span);
    },

    highlight(chosen, opensIn) {
      if (!selection) return;

      setColor(chosen);
      mark({ type: "text", ...selection, color: chosen, comment: "" }, opensIn);
    },

    place(spot) {
      setTool(null);
      mark({ ...spot, color, comment: "" }, spot.type === "note" ? "typing" : "page");
    },
  };
}
