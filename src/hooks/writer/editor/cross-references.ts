import { Extension, type Editor } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { Plugin } from "@tiptap/pm/state";
import type { EditorView, NodeView } from "@tiptap/pm/view";
import { v4 as uuid } from "uuid";
import { numberingOf, referenceLabel, type Landmark } from "@/lib/writer/numbering";
import { elementFor } from "./atom-view";
import { scrollToPosition } from "./reveal";

const RELABEL_AFTER_MS = 200;

/** Refers to a landmark of the current text, which gets its id now if it has none of its own. */
export function insertCrossReference(editor: Editor, { node, position }: Landmark): void {
  const hasOwnId = numberingOf(editor.state.doc).targets.get(node.attrs.id)?.position === position;
  const target = hasOwnId ? node.attrs.id : uuid();

  editor
    .chain()
    .focus()
    .command(({ tr }) => Boolean(tr.setNodeAttribute(position, "id", target)))
    .insertContent({ type: "crossReference", attrs: { target } })
    .run();
}

function labelsPlugin(): Plugin {
  const shown = new Map<HTMLElement, string>();
  let timer: number | undefined;

  function label(view: EditorView, dom: HTMLElement): void {
    const target = shown.get(dom)!;
    const text = referenceLabel(view.state.doc, target);

    if (dom.textContent !== text) dom.textContent = text;
    dom.toggleAttribute("data-broken", !numberingOf(view.state.doc).targets.has(target));
  }

  function crossReference(node: Node, view: EditorView): NodeView {
    const dom = elementFor(node, "cross-reference");

    shown.set(dom, node.attrs.target);
    label(view, dom);
    return { dom, destroy: () => shown.delete(dom) };
  }

  return new Plugin({
    props: {
      nodeViews: { crossReference },
      handleClickOn(view, _position, { type, attrs }) {
        const target =
          type.name === "crossReference" && numberingOf(view.state.doc).targets.get(attrs.target);
        if (target) scrollToPosition(view, target.position);
      },
    },

    view: () => ({
      update(view, before) {
        if (shown.size === 0 || view.state.doc === before.doc) return;

        clearTimeout(timer);
        timer = window.setTimeout(
          () => shown.forEach((_target, dom) => label(view, dom)),
          RELABEL_AFTER_MS,
        );
      },
    }),
  });
}

export const CrossReferences = Extension.create({
  name: "crossReferences",
  addProseMirrorPlugins: () => [labelsPlugin()],
});
