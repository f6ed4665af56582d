import type { Bibliography } from "@/lib/citations/bibliography";
import type { PlacedCitation } from "@/lib/citations/nodes";
import type { Run } from "@/lib/citations/runs";
import type { Reformatting } from "@/lib/writer/nodes/reformatting";
import type { Signature, Suggestion } from "@/lib/writer/nodes/suggestion";
import type { LandmarkKind } from "@/lib/writer/numbering";

export interface Words extends Run {
  strike?: boolean;
  code?: boolean;
  link?: string;
}

export type Look = Omit<Words, "text">;

/** A heading, caption or equation. Its name is ours, so it is safe as a bookmark, label or id. */
export interface Target {
  name: string;
  kind: LandmarkKind;
  number: number;
  label: string;
}

interface Suggested {
  changes?: Suggestion[];
}

export type Inline = Suggested &
  (
    | ({ type: "text"; formerLook?: Signature & { look: Look } } & Words)
    | { type: "break" }
    | { type: "math"; latex: string }
    | { type: "note"; number: number; content: Inline[] }
    /** `lead` is what stands in the sentence when the rest has moved into a note. */
    | { type: "citation"; citation: PlacedCitation; runs: Run[]; lead: string }
    | { type: "crossReference"; target: Target }
    | { type: "commentStart"; thread: number }
    | { type: "commentEnd"; thread: number }
  );

export interface Cell extends Suggested {
  header: boolean;
  column: number;
  colspan: number;
  rowspan: number;
  blocks: Block[];
}

export type ListMarker = "bullet" | "1" | "a" | "A" | "i" | "I";

export type Block = Suggested & { reformatting?: Reformatting | null } & (
    | { type: "paragraph"; content: Inline[] }
    | { type: "heading"; level: number; target: Target; content: Inline[] }
    | { type: "caption"; target: Target; content: Inline[] }
    | { type: "code"; language: string | null; text: string; content: Inline[] }
    | { type: "quote"; blocks: Block[] }
    | { type: "list"; marker: ListMarker; start: number; items: Block[][] }
    /** `widths` are the columns' shares. */
    | { type: "table"; widths: number[]; rows: Cell[][] }
    /** `width` is a share of the text's width. */
    | { type: "image"; picture: number; alt: string; width: number }
    | { type: "equation"; latex: string; target: Target | null }
    | { type: "rule" }
    | ({ type: "bibliography" } & Bibliography)
  );

export type InlineOf<Type extends Inline["type"]> = Extract<Inline, { type: Type }>;
export type BlockOf<Type extends Block["type"]> = Extract<Block, { type: Type }>;

export interface Picture {
  id: string;
  format: "png" | "jpg";
  bytes: Uint8Array;
  width: number;
  height: number;
}

/** A comment thread between two ProseMirror positions. */
export interface Remark {
  from: number;
  to: number;
  resolved: boolean;
  comments: { authorName: string; text: string; createdAt?: string | null }[];
}

/** A document with all its numbers, citations and notes worked out. Every export is written from it. */
export interface FairCopy {
  name: string;
  locale: string;
  /** The citation style's name in the CSL repository, where it has one. */
  style: string | null;
  isNoteStyle: boolean;
  blocks: Block[];
  citations: PlacedCitation[];
  pictures: Picture[];
  threads: Remark[];
}

export function pictureName(index: number, { format }: Picture): string {
  return `image-${index + 1}.${format}`;
}

export function pictureUrl({ format, bytes }: Picture): string {
  return `data:image/${format === "jpg" ? "jpeg" : format};base64,${Buffer.from(bytes).toString("base64")}`;
}

/** A table's row as it covers each column in turn: its own cells, and those that reach down into it. */
export function rowCoverage({ rows }: BlockOf<"table">): { cell: Cell; continued: boolean }[][] {
  let reaching: { cell: Cell; lastRow: number }[] = [];

  return rows.map((cells, row) => {
    const above = reaching.filter(({ lastRow }) => lastRow >= row);
    reaching = [...above, ...cells.map((cell) => ({ cell, lastRow: row + cell.rowspan - 1 }))];

    return [
      ...above.map(({ cell }) => ({ cell, continued: true })),
      ...cells.map((cell) => ({ cell, continued: false })),
    ].sort((a, b) => a.cell.column - b.cell.column);
  });
}

/** Whether a block and the one after it are a caption and its figure or table, which stay on one page. */
export function keepsWithNext(block: Block, next: Block | undefined): boolean {
  const pair = (caption?: Block, body?: Block): boolean =>
    caption?.type === "caption" &&
    body?.type === (caption.target.kind === "table" ? "table" : "image");

  return pair(block, next) || (block.type === "image" && pair(next, block));
}
