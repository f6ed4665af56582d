import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";

/** Stands for each position that holds no words to read, so that offsets in the text stay positions. */
export const GAP = "\uFFFC";

export interface FindQuery {
  text: string;
  matchCase: boolean;
  wholeWords: boolean;
}

/** The words of a paragraph or a note, leaving out those with any of the marks named. */
export function runningText(block: Node, hiddenMarks: string[]): string {
  return block.children
    .map(({ text, marks, nodeSize }) =>
      text && !marks.some(({ type }) => hiddenMarks.includes(type.name))
        ? text
        : GAP.repeat(nodeSize),
    )
    .join("");
}

/**
 * What to look for when a range is selected. No match runs over a citation, an equation, a note or
 * struck-out words, so of a range that holds one it is the longest stretch without.
 */
export function wordsToFind(doc: Node, { from, to }: Range): string {
  const [$from, $to] = [doc.resolve(from), doc.resolve(to)];
  if (!$from.sameParent($to) || !$from.parent.inlineContent) return "";

  const selected = runningText($from.parent, ["deletion"]).slice(
    $from.parentOffset,
    $to.parentOffset,
  );
  if (!selected.includes(GAP)) return selected;

  const stretches = selected.split(GAP).map((stretch) => stretch.trim());
  return stretches.sort((a, b) => b.length - a.length)[0];
}

function patternOf({ text, matchCase, wholeWords }: FindQuery): RegExp {
  const source = text
    .replace(/[\\^$.*+?()[\]{}|/]/g, "\\$&")
    .replace(/['‘’]/g, "['‘’]")
    .replace(/["“”]/g, '["“”]')
    .replace(/\s/g, "\\s");
  const letter = "[\\p{L}\\p{N}\\p{M}]";

  return new RegExp(
    wholeWords ? `(?<!${letter})${source}(?!${letter})` : source,
    matchCase ? "gu" : "giu",
  );
}

/** In reading order. Straight and curly quotes are alike, as are all spaces. Struck-out words are passed over. */
export function findMatches(doc: Node, query: FindQuery): Range[] {
  const matches: Range[] = [];
  if (!query.text || query.text.includes(GAP)) return matches;

  const pattern = patternOf(query);
  doc.descendants((node, position) => {
    if (!node.inlineContent) return;

    for (const { index, 0: words } of runningText(node, ["deletion"]).matchAll(pattern)) {
      const from = position + 1 + index;
      matches.push({ from, to: from + words.length });
    }
  });

  return matches.sort((a, b) => a.from - b.from);
}
