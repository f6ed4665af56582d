import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { editorStore } from "@/hooks/writer/editor/editor-store";
import type { Rendering } from "@/lib/citations/manuscript";
import type { Anchor } from "@/lib/reader/anchor";
import type { LiveCitation } from "./read-citations";

/** A node where the editor shows it. */
export interface Shown {
  node: Node;
  element: HTMLElement;
  getPos: () => number | undefined;
}

export interface CitingState {
  /** The document's citations when it was last read. */
  citations: LiveCitation[];
  /** Whether its last block is the writer's own heading for a bibliography. */
  endsWithHeading: boolean;
  /** What the engine last printed. */
  printed: Rendering | null;
  bibliographies: Shown[];
  /** The words typed after an "@". */
  search: { query: string; range: Range } | null;
  /** The citation whose card is open. */
  inspected: Shown | null;
  /** The citation that was clicked, until its page has been looked up. */
  clicked: Shown | null;
  editing: Shown | null;
  /** The file that is open over the document. */
  reading: { fileId: string; anchor?: Anchor } | null;
}

export const citing = editorStore<CitingState>({
  citations: [],
  endsWithHeading: false,
  printed: null,
  bibliographies: [],
  search: null,
  inspected: null,
  clicked: null,
  editing: null,
  reading: null,
});
