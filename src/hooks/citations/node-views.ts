import type { Editor } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import type { NodeViewConstructor } from "@tiptap/pm/view";
import { elementFor, showSuggestions } from "@/hooks/writer/editor/atom-view";
import { plainCitation, PRINTED, readCitation } from "@/lib/citations/nodes";
import { htmlOf, textOf } from "@/lib/citations/runs";
import { citing, type Shown } from "./citing-state";

const HOVER_DELAY_MS = 250;

const painters = new WeakMap<Editor, Set<() => void>>();

/** Has each citation show what `PRINTED` now holds for it. Only those that changed touch the page. */
export function repaintCitations(editor: Editor): void {
  for (const paint of painters.get(editor) ?? []) paint();
}

/** Plain DOM and no decorations, so that hundreds of citations add nothing to a keystroke. */
export function citationView(editor: Editor): NodeViewConstructor {
  const store = citing.of(editor);
  const live = painters.get(editor) ?? new Set();
  painters.set(editor, live);

  return (node, view, getPos) => {
    const element = elementFor(node, "citation");
    const shown: Shown = { node, element, getPos };
    let [html, hoverTimer] = ["", 0];

    function paint(): void {
      const printed = PRINTED.get(shown.node.attrs);
      const runs = printed?.inline ?? [{ text: plainCitation(readCitation(shown.node.attrs)) }];

      element.classList.toggle("citation-note", Boolean(printed?.note));
      element.classList.toggle("citation-unknown", textOf(runs).includes("[@"));
      if (html !== htmlOf(runs)) element.innerHTML = html = htmlOf(runs);
    }

    // ProseMirror keeps a view, without telling it, when its node gives way to an equal one.
    function repaint(): void {
      const current = view.state.doc.nodeAt(getPos() ?? 0);
      if (!current || !PRINTED.has(current.attrs)) return;

      shown.node = current;
      paint();
    }

    element.onpointerenter = ({ buttons }) => {
      if (buttons === 0)
        hoverTimer = window.setTimeout(() => store.set({ inspected: shown }), HOVER_DELAY_MS);
    };
    element.onpointerleave = () => clearTimeout(hoverTimer);
    element.onclick = ({ shiftKey }) => {
      clearTimeout(hoverTimer);
      if (!shiftKey) store.set({ clicked: shown });
    };

    paint();
    live.add(repaint);

    return {
      dom: element,
      ignoreMutation: ({ type }) => type !== "selection",

      update(next) {
        if (!next.sameMarkup(shown.node)) return false;

        shown.node = next;
        return true;
      },

      destroy() {
        clearTimeout(hoverTimer);
        live.delete(repaint);
        if (store.get().inspected === shown) store.set({ inspected: null });
      },
    };
  };
}

/** An empty frame, which the citation layer fills. */
export function bibliographyView(editor: Editor): NodeViewConstructor {
  const store = citing.of(editor);

  return (node, _view, getPos) => {
    const element = elementFor(node, "bibliography");

    function list(...own: Shown[]): void {
      const others = store.get().bibliographies.filter((shown) => shown.element !== element);
      store.set({ bibliographies: [...others, ...own] });
    }

    function update(next: Node): boolean {
      if (next.type !== node.type) return false;

      showSuggestions(element, next);
      list({ node: next, element, getPos });
      return true;
    }

    update(node);

    return {
      dom: element,
      update,
      destroy: () => list(),
      ignoreMutation: ({ type }) => type !== "selection",
      stopEvent: ({ target }) => target instanceof Element && target.closest("button, a") !== null,
    };
  };
}
