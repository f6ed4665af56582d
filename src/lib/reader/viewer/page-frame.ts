import type { Rect } from "@/lib/reader/anchor";
import type { Point } from "@/lib/reader/nearest-word";
import { enclosing } from "@/lib/reader/rects";

/** The part of a page's coordinates that shows, and the clockwise turn that the file gives it. */
export interface PageShape {
  box: Rect;
  rotation: number;
}

export interface Size {
  width: number;
  height: number;
}

/** In points, from the top left of the page as it is shown. */
export interface Box extends Size {
  left: number;
  top: number;
}

/** A page as it is shown, in points. The matrix leads there from the page's own coordinates. */
export interface PageFrame extends Size {
  matrix: number[];
}

/** `rotation` is the reader's, on top of the page's own. */
export function frameOf(shape: PageShape, rotation: number): PageFrame {
  const [left, bottom, right, top] = shape.box;
  const turns = ((shape.rotation + rotation) / 90) % 4;
  const sides = [right - left, top - bottom];

  const matrix = [
    [1, 0, 0, -1, -left, top],
    [0, 1, 1, 0, -bottom, -left],
    [-1, 0, 0, 1, right, -bottom],
    [0, -1, -1, 0, top, right],
  ][turns];

  return { matrix, width: sides[turns % 2], height: sides[1 - (turns % 2)] };
}

function toView({ matrix: [a, b, c, d, e, f] }: PageFrame, [x, y]: Point): Point {
  return [a * x + c * y + e, b * x + d * y + f];
}

/** Each turn with its flip undoes itself, so only the shift needs reversing. */
export function toPage({ matrix: [a, b, c, d, e, f] }: PageFrame, [x, y]: Point): Point {
  return [a * (x - e) + c * (y - f), b * (x - e) + d * (y - f)];
}

export function boxOf(frame: PageFrame, rect: Rect): Box {
  const [left, top, right, bottom] = enclosing([
    toView(frame, [rect[0], rect[1]]),
    toView(frame, [rect[2], rect[3]]),
  ]);

  return { left, top, width: right - left, height: bottom - top };
}

/** The box, moved and if need be shrunk so that all of it is on the page. */
export function keptWithin(frame: Size, box: Box): Box {
  const width = Math.min(box.width, frame.width);
  const height = Math.min(box.height, frame.height);

  return {
    width,
    height,
    left: Math.max(0, Math.min(box.left, frame.width - width)),
    top: Math.max(0, Math.min(box.top, frame.height - height)),
  };
}

export function rectOf(frame: PageFrame, { left, top, width, height }: Box): Rect {
  return enclosing([toPage(frame, [left, top]), toPage(frame, [left + width, top + height])]);
}

/** CSS that sets an element over a rectangle of its page, at any zoom. */
export function placement(frame: PageFrame, rect: Rect): Record<keyof Box, string> {
  const { left, top, width, height } = boxOf(frame, rect);

  return {
    left: `${(100 * left) / frame.width}%`,
    top: `${(100 * top) / frame.height}%`,
    width: `${(100 * width) / frame.width}%`,
    height: `${(100 * height) / frame.height}%`,
  };
}
