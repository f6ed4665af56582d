import type { FrontLine, FrontPage } from "@/lib/indexing/front-matter";

const SAME_SIZE_POINTS = 0.6;

/** Letters and digits alone, in lower case and without accents: for telling whether two texts agree. */
export function squeeze(text: string): string {
  return text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]+/gu, "");
}

export function oneLine(text: string): string {
  return text.replace(/\s+/g, " ").trim();
}

export function sameType(a: FrontLine, b: FrontLine): boolean {
  return Math.abs(a.fontSize - b.fontSize) <= SAME_SIZE_POINTS && a.bold === b.bold;
}

/** Whether `line` stands under `above`, within so many times its type size. */
export function liesBelow(line: FrontLine, above: FrontLine, sizes: number): boolean {
  const overlaps = line.left < above.right && line.right > above.left;
  return overlaps && line.top > above.top + 1 && line.top - above.bottom <= sizes * above.fontSize;
}

/** `first`, and those of `lines` that go on under it in the same type. */
export function blockFrom(first: FrontLine, lines: FrontLine[]): FrontLine[] {
  const block = [first];
  for (const line of lines)
    if (sameType(line, first) && liesBelow(line, block.at(-1)!, 1.5)) block.push(line);

  return block;
}

/** The page's lines from top to bottom. A title page's columns often defy a reading order. */
export function fromTop(lines: FrontLine[]): FrontLine[] {
  return lines.toSorted((a, b) =>
    Math.abs(a.bottom - b.bottom) < a.fontSize / 2 ? a.left - b.left : a.bottom - b.bottom,
  );
}

/** The type size in which most of these pages' text is set. */
export function bodySize(pages: FrontPage[]): number {
  const characters = new Map<number, number>();

  for (const { fontSize, text } of pages.flatMap((page) => page.lines)) {
    const size = Math.round(fontSize * 2) / 2;
    characters.set(size, (characters.get(size) ?? 0) + text.length);
  }

  return [...characters].sort((a, b) => b[1] - a[1]).at(0)?.[0] ?? 0;
}

/** How publishers introduce the way to cite the paper in hand. */
export const SELF_CITATION =
  /^(?:(?:recommended|suggested|full) )?citation\b|^(?:how |please )?(?:to )?cite (?:this|as)|^how to cite|reference format|^como citar|^zitier/i;
