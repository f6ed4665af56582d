import { splitRuns, tally } from "@/lib/indexing/tally";
import { LIST_MARKER, RIGHT_TO_LEFT } from "@/lib/indexing/wording";
import { ASCENT, boxAround, DESCENT, gapBetween, type Box, type Word } from "./sheet";

/** The narrowest gap that can part two columns or cells, in ems. */
export const MIN_GUTTER = 0.8;
/** How far a superscript or subscript sits from its line's baseline at most, in ems. */
const MAX_SHIFT = 0.6;
const DROP_CAP_SCALE = 1.8;
/** A justified line's widest space, in ems and in times its narrowest. */
const MAX_STRETCH = 3;
const PROSE_WORDS = 4;

/** Words side by side. Its type is that of most of its text. */
export interface Line extends Box {
  words: Word[];
  text: string;
  baseline: number;
  size: number;
  font: string;
  /** Whether all of it is bold. */
  bold: boolean;
  /** The words that start a table cell, other than the first. */
  cellStarts: Word[];
}

function typicalWord(words: Word[]): Word {
  const middle = words[words.length >> 1];
  if (words.every(({ size, font }) => size === middle.size && font === middle.font)) return middle;

  const length = (word: Word): number => word.text.length;
  const [[size]] = tally(words, (word) => word.size, length);
  const sized = words.filter((word) => word.size === size);
  const [[font]] = tally(sized, (word) => word.font, length);

  return sized.find((word) => word.font === font)!;
}

export function makeLine(words: Word[], cellStarts: Word[] = []): Line {
  const { left, right } = boxAround(words);
  const { baseline, size, font, bold } = typicalWord(words);

  let text = "";
  for (const word of words) text += text && !word.glued ? ` ${word.text}` : word.text;

  return {
    left,
    top: baseline - ASCENT * size,
    right,
    bottom: baseline + DESCENT * size,
    words,
    text,
    baseline,
    size,
    font,
    bold: bold && words.every((word) => word.bold || !/\p{L}{2}/u.test(word.text)),
    cellStarts,
  };
}

function onOneBaseline(a: Word | Line, b: Word | Line): boolean {
  return Math.abs(a.baseline - b.baseline) < MAX_SHIFT * Math.max(a.size, b.size);
}

/** Whether it reads as part of a sentence, and not as a cell, a label or a formula. */
export function isProse({ words, text }: Line): boolean {
  return words.length >= PROSE_WORDS && /\p{L}{3}.+?\p{L}{3}/u.test(text);
}

/** Sets a large initial on the line whose first word it begins. */
function lowerDropCap(word: Word, next: Word | undefined): void {
  if (!next || word.size < DROP_CAP_SCALE * next.size || !/^\p{Lu}$/u.test(word.text)) return;
  if (Math.abs(next.left - word.right) > next.size) return;
  if (next.baseline < word.top || next.baseline > word.bottom) return;

  const { top, bottom, baseline, size } = next;
  Object.assign(word, { top, bottom, baseline, size, right: next.left });
  next.glued = true;
}

/** Joins words that are drawn one after another into pieces of lines. No piece crosses a gutter. */
export function findPieces(words: Word[]): Line[] {
  words.forEach((word, index) => lowerDropCap(word, words[index + 1]));

  return splitRuns(words, (word, run) => {
    const last = run[run.length - 1];
    // Tiny type, such as a line number, is not drawn in by a large neighbour.
    const em = Math.min(Math.max(last.size, word.size), 2 * Math.min(last.size, word.size));

    return !onOneBaseline(last, word) || gapBetween(last, word) > MIN_GUTTER * em;
  }).map((run) => makeLine(run));
}

/** Pieces that share a baseline, from the top down. */
export function groupIntoRows(pieces: Line[]): Line[][] {
  return splitRuns(
    pieces.toSorted((a, b) => a.baseline - b.baseline),
    (piece, row) => !onOneBaseline(row[0], piece),
  );
}

/** Justified text has wide gaps too, but there all the line's gaps are alike. */
function findCellStarts(pieces: Line[], words: Word[]): Word[] {
  const { size } = pieces[0];
  const spaces = words.flatMap((word, index) =>
    index > 0 && !word.glued ? [gapBetween(words[index - 1], word)] : [],
  );
  const isWordy = words.filter((word) => /\p{Ll}{2}/u.test(word.text)).length > words.length / 2;
  const narrowest = Math.min(...spaces);
  const stretch =
    isWordy && words.length >= PROSE_WORDS ? MAX_STRETCH * Math.min(narrowest, size) : 0;
  const isStretched = stretch > 0 && spaces.slice(1).every((space) => space < stretch);

  return pieces.flatMap((piece, index) => {
    if (index === 0 || gapBetween(pieces[index - 1], piece) < Math.max(MIN_GUTTER * size, stretch))
      return [];

    const followsMarker =
      index === 1 && (pieces.length === 2 || isStretched) && isLabel(pieces[0].text);
    const numbersFormula = index === pieces.length - 1 && /^\(\d+[.\d]*\w?\)$/.test(piece.text);
    return followsMarker || numbersFormula ? [] : [piece.words[0]];
  });
}

function isLabel(text: string): boolean {
  return LIST_MARKER.exec(`${text} `)?.[0].trim() === text || /^[\dA-Z][.\d]*$/.test(text);
}

/** The lines of one column, from the top down. */
export function joinPieces(pieces: Line[]): Line[] {
  return groupIntoRows(pieces).map((row) => {
    if (row.length === 1) return row[0];

    row.sort((a, b) => a.left - b.left);
    if (row.every((piece) => RIGHT_TO_LEFT.test(piece.text))) row.reverse();

    row.forEach((piece, index) => {
      piece.words[0].glued =
        index > 0 && Math.abs(gapBetween(row[index - 1], piece)) < 0.1 * piece.size;
    });
    const words = row.flatMap((piece) => piece.words);
    return makeLine(words, findCellStarts(row, words));
  });
}
