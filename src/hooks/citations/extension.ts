import { Extension, type Editor } from "@tiptap/core";
import { Slice } from "@tiptap/pm/model";
import { NodeSelection, Plugin, PluginKey } from "@tiptap/pm/state";
import { Suggestion, type SuggestionProps } from "@tiptap/suggestion";
import { citing, type Shown } from "./citing-state";
import { bibliographyView, citationView } from "./node-views";

export const CITATION_SEARCH = new PluginKey("citationSearch");

/** Past this length, an "@" was not the start of a search. */
const MAX_QUERY_LENGTH = 60;

function selectedCitation({ state: { selection }, view }: Editor): Shown | null {
  if (!(selection instanceof NodeSelection) || selection.node.type.name !== "citation") return null;

  return {
    node: selection.node,
    element: view.nodeDOM(selection.from) as HTMLElement,
    getPos: () => selection.from,
  };
}

export const Citing = Extension.create({
  name: "citing",
  // Enter on a citation must come to us before it splits the paragraph.
  priority: 1_100,

  addKeyboardShortcuts: () => ({
    Enter({ editor }) {
      const editing = selectedCitation(editor);
      if (editing) citing.of(editor).set({ editing, inspected: null });

      return editing !== null;
    },
  }),

  addProseMirrorPlugins() {
    const { editor } = this;
    const store = citing.of(editor);
    const follow = ({ query, range }: SuggestionProps): void =>
      store.set({ search: { query, range } });

    return [
      new Plugin({
        props: {
          nodeViews: { citation: citationView(editor), bibliography: bibliographyView(editor) },
          // Dragging a copy would put one node in two places, and each must print by itself.
          transformPasted: (slice) => Slice.fromJSON(editor.schema, slice.toJSON()),
        },
      }),
      Suggestion({
        editor,
        pluginKey: CITATION_SEARCH,
        char: "@",
        allowSpaces: true,
        allowedPrefixes: null,
        decorationClass: "citation-query",
        allow({ state: { doc }, range: { from, to } }) {
          const isMailAddress = /[\p{LC}\d_]/u.test(doc.textBetween(from - 1, from));
          const $at = doc.resolve(from + 1);
          const isCode =
            $at.parent.type.spec.code || $at.marks().some(({ type }) => type.spec.code);

          return !isMailAddress && !isCode && to - from <= MAX_QUERY_LENGTH;
        },
        shouldShow: ({ query }) => !/^\s/.test(query),
        render: () => ({
          onStart: follow,
          onUpdate: follow,
          onExit: () => store.set({ search: null }),
        }),
      }),
    ];
  },
});
