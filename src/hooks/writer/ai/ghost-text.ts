import { Extension, type Editor } from "@tiptap/core";
import { Plugin, PluginKey, type EditorState } from "@tiptap/pm/state";
import { Decoration, DecorationSet } from "@tiptap/pm/view";

/** The words suggested after the cursor. They are no part of the document until accepted. */
export const GHOST_TEXT = new PluginKey<string>("ghostText");

export function showGhostText(editor: Editor, text: string): void {
  editor.view.dispatch(editor.state.tr.setMeta(GHOST_TEXT, text));
}

/** What is left of a suggestion: typing its next letters uses them up, and anything else dismisses it. */
function remainder(
  ghost: string,
  before: EditorState,
  { selection: { $head, empty } }: EditorState,
): string {
  const was = before.selection.$head.parent.textContent;
  const now = $head.parent.textContent;
  const follows = empty && !$head.nodeAfter && now.startsWith(was) && (was + ghost).startsWith(now);

  return follows ? (was + ghost).slice(now.length) : "";
}

function ghostElement(text: string): HTMLElement {
  const element = Object.assign(document.createElement("span"), { className: "ghost-text" });

  element.dataset.text = text;
  return element;
}

export const GhostText = Extension.create({
  name: "ghostText",
  // Tab must come to us before it indents a list or leaves a cell.
  priority: 1_100,

  addKeyboardShortcuts: () => ({
    Tab({ editor }) {
      const text = GHOST_TEXT.getState(editor.state);
      if (text) editor.view.dispatch(editor.state.tr.insertText(text).scrollIntoView());

      return Boolean(text);
    },
    Escape({ editor }) {
      const text = GHOST_TEXT.getState(editor.state);
      if (text) showGhostText(editor, "");

      return Boolean(text);
    },
  }),

  addProseMirrorPlugins: () => [
    new Plugin({
      key: GHOST_TEXT,
      state: {
        init: () => "",
        apply: (tr, ghost, before, after) =>
          tr.getMeta(GHOST_TEXT) ?? (ghost && remainder(ghost, before, after)),
      },
      props: {
        decorations(state) {
          const text = GHOST_TEXT.getState(state);
          if (!text) return null;

          return DecorationSet.create(state.doc, [
            Decoration.widget(state.selection.head, () => ghostElement(text), {
              side: 1,
              key: text,
            }),
          ]);
        },
      },
    }),
  ],
});
