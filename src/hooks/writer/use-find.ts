import type { Editor, Range } from "@tiptap/core";
import { useEditorState } from "@tiptap/react";
import { useEffect, useMemo } from "react";
import { findMatches, wordsToFind, type FindQuery } from "@/lib/writer/find";
import { createHighlights } from "./editor/highlights";
import { reveal } from "./editor/reveal";

/** On each side of the current match. Marking every "e" of a thesis would stall the page. */
const MARKED_MATCHES = 200;

export const foundWords = createHighlights<null>("foundWords");

interface Finding {
  count: number;
  /** Of the match that is selected, or -1. */
  index: number;
  step(direction: -1 | 1): void;
  replaceCurrent(replacement: string): void;
  replaceAll(replacement: string): void;
}

/** Opens the find bar, on the selected words if they are within one paragraph. */
export function startFinding({ state: { doc, selection }, storage }: Editor): void {
  storage.desk.changeDesk({ find: { words: wordsToFind(doc, selection) } });
}

function goToMatch(
  { state, view }: Editor,
  query: FindQuery,
  position: number,
  direction: -1 | 1,
): void {
  const matches = findMatches(state.doc, query);
  const match =
    direction > 0
      ? (matches.find(({ from }) => from >= position) ?? matches[0])
      : (matches.findLast(({ to }) => to <= position) ?? matches.at(-1));

  if (match) reveal(view, match);
}

function replace({ state, view }: Editor, matches: Range[], replacement: string): void {
  const { tr, schema, doc } = state;

  for (const { from, to } of matches.toReversed())
    tr.replaceWith(from, to, replacement ? schema.text(replacement, doc.nodeAt(from)!.marks) : []);
  view.dispatch(tr);
}

/** Finds as the query is typed. The current match is the editor's selection. */
export function useFind(editor: Editor, query: FindQuery): Finding {
  const { doc, selection } = useEditorState({
    editor,
    selector: () => editor.state,
    equalityFn: (a, b) => a.doc === b?.doc && a.selection === b.selection,
  });

  const matches = useMemo(() => findMatches(doc, query), [doc, query]);
  const index = matches.findIndex(({ from, to }) => from === selection.from && to === selection.to);
  const nearest = matches.findLastIndex(({ from }) => from <= selection.from);

  useEffect(() => goToMatch(editor, query, editor.state.selection.from, 1), [editor, query]);
  useEffect(() => () => foundWords.show(editor, []), [editor]);

  useEffect(() => {
    const near = matches.slice(Math.max(0, nearest - MARKED_MATCHES), nearest + MARKED_MATCHES);

    foundWords.show(
      editor,
      near.map((match) => ({
        ...match,
        className: match === matches[index] ? "found found-current" : "found",
        detail: null,
      })),
    );
  }, [editor, matches, index, nearest]);

  function step(direction: -1 | 1): void {
    goToMatch(editor, query, editor.state.selection[direction > 0 ? "to" : "from"], direction);
  }

  return {
    count: matches.length,
    index,
    step,
    replaceAll: (replacement) => replace(editor, matches, replacement),
    replaceCurrent(replacement) {
      if (index >= 0) replace(editor, [matches[index]], replacement);
      step(1);
    },
  };
}
