import type { Rect } from "@/lib/reader/anchor";
import type { WordsOfPage } from "@/lib/reader/endpoints";
import { spanToRegions, wordSpan } from "@/lib/reader/geometry";
import { distanceTo, wordRects, type Point } from "@/lib/reader/nearest-word";

/** Text on one baseline, which starts at `x`, `y` in the page's own coordinates. */
export interface TextRun {
  text: string;
  x: number;
  y: number;
  degrees: number;
  length: number;
  size: number;
  /** Where it starts in the attachment's text, if it is part of that. */
  start?: number;
}

/** Shares of a line's height. */
const BELOW_BASELINE = 0.22;
const FONT_SIZE = 0.85;
/** More than a space between words, and less than that between columns. */
const WORD_GAP_EM = 1;

function lineRects(words: WordsOfPage): Rect[] {
  return spanToRegions([words], words).at(0)?.rects ?? [];
}

function centre([left, bottom, right, top]: Rect): Point {
  return [(left + right) / 2, (bottom + top) / 2];
}

/** A page's lines in reading order. */
export function readingLines(words: WordsOfPage): TextRun[] {
  const rects = wordRects(words);
  let next = 0;

  return lineRects(words).flatMap((line) => {
    const first = next;
    while (next < rects.length && distanceTo(line, centre(rects[next])) === 0) next += 1;
    if (next === first) return [];

    const { start } = wordSpan(words, first);
    const { end } = wordSpan(words, next - 1);
    const [left, bottom, right, top] = line;

    return {
      start,
      text: words.text.slice(start - words.start, end - words.start),
      x: left,
      y: bottom + BELOW_BASELINE * (top - bottom),
      degrees: 0,
      length: right - left,
      size: FONT_SIZE * (top - bottom),
    };
  });
}

/** The typed text that indexing left out: running heads, page numbers, the DOI at the foot. */
export function runsOutside(runs: TextRun[], words: WordsOfPage | undefined): TextRun[] {
  const lines = words ? lineRects(words) : [];

  return runs.filter(({ x, y, degrees, length, size }) => {
    const angle = (degrees * Math.PI) / 180;
    const middle: Point = [x + (Math.cos(angle) * length) / 2, y + (Math.sin(angle) * length) / 2];

    return lines.every((line) => distanceTo(line, middle) > size / 4);
  });
}

/** The text of the runs that go through a rectangle or up to it, on its own line. */
export function lineAround(runs: TextRun[], rect: Rect): string {
  const [middleX, middleY] = centre(rect);
  const halfLength = Math.max(rect[2] - rect[0], rect[3] - rect[1]) / 2;

  const near = runs.filter(({ x, y, degrees, length, size }) => {
    const angle = (degrees * Math.PI) / 180;
    const along = (middleX - x) * Math.cos(angle) + (middleY - y) * Math.sin(angle);
    const above = (middleY - y) * Math.cos(angle) - (middleX - x) * Math.sin(angle);
    const gap = Math.abs(along - length / 2) - length / 2 - halfLength;

    return above > -BELOW_BASELINE * size && above < size && gap < WORD_GAP_EM * size;
  });

  return near.map(({ text }) => text).join(" ");
}
