import type { Rect } from "@/lib/reader/anchor";
import type { Box, PageShape, Size } from "./page-frame";
import type { Place } from "./places";
import type { TextRun } from "./text-runs";

/** What Safari allows a canvas. Past it a page is drawn smaller, and stretched. */
const MAX_CANVAS_PIXELS = 16_000_000;
const MAX_CANVAS_SIDE_PX = 16_000;

export interface Drawing {
  /** Pixels for each point. */
  scale: number;
  rotation: number;
  /** The part to draw, if not the whole page. */
  crop?: Box;
  /** Leaves out the PDF's own marks, which are drawn as annotations once imported. */
  hideMarks: boolean;
}

/** Looks up a place in the file. */
export type Locate = () => Promise<Place | null>;

export type Target = { url: string } | { locate: Locate };

export interface PageLink {
  rect: Rect;
  /** What is printed under it, if anything. */
  words: string;
  /** The text around it on its printed line, if it stands in one. */
  line: string;
  target: Target;
}

export interface OutlineEntry {
  title: string;
  /** From 1. */
  level: number;
  place: Place | null;
}

/** A PDF or an image, as pages to draw. */
export interface PageSource {
  pageCount: number;
  firstShape: PageShape;
  shape(page: number): Promise<PageShape>;
  draw(page: number, drawing: Drawing, signal: AbortSignal): Promise<HTMLCanvasElement>;
  links?(page: number): Promise<PageLink[]>;
  /** All the typed text on a page, in no particular order. */
  runs?(page: number): Promise<TextRun[]>;
  outline?(): Promise<OutlineEntry[]>;
}

/** A canvas for so many points, and the scale that it could be given. */
export function blankCanvas(
  { width, height }: Size,
  wanted: number,
): { canvas: HTMLCanvasElement; scale: number } {
  const scale = Math.min(
    wanted,
    Math.sqrt(MAX_CANVAS_PIXELS / (width * height)),
    MAX_CANVAS_SIDE_PX / Math.max(width, height),
  );

  const canvas = document.createElement("canvas");
  canvas.width = Math.max(1, Math.round(width * scale));
  canvas.height = Math.max(1, Math.round(height * scale));
  return { canvas, scale };
}

/** Frees its pixels at once. The collector does not see their weight, and would let them pile up. */
export function discardCanvas(canvas: HTMLCanvasElement): void {
  canvas.width = 0;
  canvas.remove();
}
