import { Extension, InputRule, type Editor } from "@tiptap/core";
import { Fragment, Slice, type Node, type ResolvedPos } from "@tiptap/pm/model";
import { Plugin, TextSelection, type EditorState } from "@tiptap/pm/state";
import {
  Decoration,
  DecorationSet,
  type EditorView,
  type NodeViewConstructor,
} from "@tiptap/pm/view";
import { elementFor } from "./atom-view";

const isNote = (node: Node | null): boolean => node?.type.name === "footnote";

/** The start of the selection, if all of the selection is inside one note. */
function placeInNote({ selection: { $from, $to } }: EditorState): ResolvedPos | null {
  return $from.parent.type.name === "footnote" && $from.sameParent($to) ? $from : null;
}

function moveCursor(view: EditorView, position: number): true {
  view.dispatch(view.state.tr.setSelection(TextSelection.create(view.state.doc, position)));
  return true;
}

/** Returns to the sentence. A note that was left empty goes. */
function leaveNote({ view, state }: Editor, side: "before" | "after" = "after"): boolean {
  const $note = placeInNote(state);
  if (!$note) return false;
  if ($note.parent.content.size > 0) return moveCursor(view, $note[side]());

  view.dispatch(state.tr.delete($note.before(), $note.after()));
  return true;
}

/** Opens the note beside the cursor, or a new one. From inside a note, leaves it. */
export function writeNote(editor: Editor): boolean {
  const { view, state } = editor;
  const { $to } = state.selection;
  const { footnote } = state.schema.nodes;

  view.focus();
  if (leaveNote(editor)) return true;
  if (isNote($to.nodeBefore)) return moveCursor(view, $to.pos - 1);
  if (!$to.parent.canReplaceWith($to.index(), $to.index(), footnote)) return false;

  // A note's mark touches the word before it.
  const position = $to.pos - ($to.nodeBefore?.text?.endsWith(" ") ? 1 : 0);
  const tr = state.tr.insert(position, footnote.create());

  view.dispatch(tr.setSelection(TextSelection.create(tr.doc, position + 1)).scrollIntoView());
  return true;
}

const footnoteView: NodeViewConstructor = (initial, view, getPosition, decorations) => {
  const dom = elementFor(initial, "note");
  const mark = Object.assign(document.createElement("sup"), { contentEditable: "false" });
  const contentDOM = Object.assign(document.createElement("span"), {
    className: "note-text",
    role: "note",
  });
  let node = initial;

  // Closed, it is one character to the cursor.
  function openIf(current: readonly Decoration[]): void {
    if (current.some(({ spec }) => spec.isOpenNote)) dom.removeAttribute("contenteditable");
    else dom.contentEditable = "false";
  }

  mark.addEventListener("mousedown", (event) => {
    const end = getPosition()! + node.nodeSize;

    event.preventDefault();
    moveCursor(view, placeInNote(view.state)?.after() === end ? end : end - 1);
    view.focus();
  });

  dom.dataset.footnote = "";
  dom.append(mark, contentDOM);
  openIf(decorations);

  return {
    dom,
    contentDOM,
    stopEvent: ({ target }) => target === mark,
    ignoreMutation: ({ type }) => type === "attributes",
    update(next, current) {
      if (!next.sameMarkup(node)) return false;

      node = next;
      openIf(current);
      return true;
    },
  };
};

/** A note holds no blocks, so pasted paragraphs become its lines. */
function asLines(slice: Slice, { state: { schema } }: EditorView): Slice {
  const inline: Node[] = [];

  slice.content.descendants((node) => {
    if (node.isTextblock && inline.length > 0) inline.push(schema.node("hardBreak"));
    if (node.isInline && node.isLeaf) inline.push(node);
  });

  return new Slice(Fragment.from(inline), 0, 0);
}

const notesPlugin = new Plugin({
  props: {
    nodeViews: { footnote: footnoteView },
    transformPasted: (slice, view) => (placeInNote(view.state) ? asLines(slice, view) : slice),
    transformCopied: (slice, view) => (placeInNote(view.state) ? asLines(slice, view) : slice),

    decorations(state) {
      const $note = placeInNote(state);
      const open =
        $note &&
        Decoration.node($note.before(), $note.after(), { "data-open": "" }, { isOpenNote: true });

      return open && DecorationSet.create(state.doc, [open]);
    },
  },
});

function isAtEdge({ state }: Editor, edge: "start" | "end"): boolean {
  return state.selection.empty && placeInNote(state)?.[edge]() === state.selection.from;
}

/** Left to the browser, deleting a note's last character would delete the note's element too. */
function emptyNote({ state, view }: Editor, direction: -1 | 1): boolean {
  const $note = placeInNote(state);
  const { from, to, empty } = state.selection;
  const [start, end] = empty ? [from, from + direction].sort((a, b) => a - b) : [from, to];
  if (!$note || start !== $note.start() || end !== $note.end()) return false;

  view.dispatch(state.tr.delete(start, end));
  return true;
}

export const Footnotes = Extension.create({
  name: "footnotes",
  priority: 200,

  addProseMirrorPlugins: () => [notesPlugin],

  addKeyboardShortcuts: () => ({
    "Mod-Alt-f": ({ editor }) => writeNote(editor),
    Enter: ({ editor }) => leaveNote(editor),
    Escape: ({ editor }) => leaveNote(editor),
    ArrowLeft: ({ editor }) => isAtEdge(editor, "start") && leaveNote(editor, "before"),
    ArrowRight: ({ editor }) => isAtEdge(editor, "end") && leaveNote(editor),
    Backspace: ({ editor }) =>
      isAtEdge(editor, "start") ? leaveNote(editor) : emptyNote(editor, -1),
    Delete: ({ editor }) => isAtEdge(editor, "end") || emptyNote(editor, 1),
    "Mod-a": ({ editor }) => {
      const $note = placeInNote(editor.state);
      return (
        $note !== null && editor.commands.setTextSelection({ from: $note.start(), to: $note.end() })
      );
    },
  }),

  addInputRules: () => [
    new InputRule({
      find: /\^\[([^[\]]+)]$/,
      handler({ state, range, match }) {
        if (placeInNote(state)) return null;
        state.tr.replaceWith(
          range.from,
          range.to,
          state.schema.node("footnote", null, state.schema.text(match[1])),
        );
      },
    }),
  ],
});
