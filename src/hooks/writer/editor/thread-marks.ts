import { Extension, type Editor, type Range } from "@tiptap/core";
import { isChangeOrigin } from "@tiptap/extension-collaboration";
import type { Node } from "@tiptap/pm/model";
import { Plugin, PluginKey, type EditorState, type Transaction } from "@tiptap/pm/state";
import { Decoration, DecorationSet } from "@tiptap/pm/view";
import { ySyncPluginKey } from "@tiptap/y-tiptap";
import type { Thread, ThreadAnchor } from "@/lib/writer/thread";
import {
  anchorRange,
  placeThread,
  resolveAnchor,
  type BoundText,
} from "@/lib/writer/thread-anchors";
import { quoteOf } from "@/lib/writer/thread-quotes";

export type MarkedThread = Pick<Thread, "id" | "anchor" | "quote"> & { isActive: boolean };

/** Stands for the id of the thread that is still being written. */
export const UNSENT = "unsent";

const key = new PluginKey<DecorationSet>("threadMarks");

function marksById(state: EditorState): Map<string, Decoration> {
  const marks = key.getState(state)!.find();
  return new Map(marks.map((mark) => [mark.spec.id, mark]));
}

function boundText(state: EditorState, doc: Node = state.doc): BoundText {
  const { type, binding } = ySyncPluginKey.getState(state)!;
  return { doc, fragment: type, mapping: binding.mapping };
}

function decorate(thread: MarkedThread, range: Range | null): Decoration[] {
  const className = thread.isActive ? "commented commented-active" : "commented";
  return range ? [Decoration.inline(range.from, range.to, { class: className }, thread)] : [];
}

/** A change from Yjs replaces whole blocks, so the marks in them are placed afresh. */
function followShared(marks: DecorationSet, tr: Transaction, state: EditorState): DecorationSet {
  const touched: Decoration[] = [];
  tr.mapping.maps[0].forEach((from, to) => touched.push(...marks.find(from, to)));

  const text = boundText(state, tr.doc);
  const placed = touched.flatMap(({ spec }) => decorate(spec, placeThread(text, spec)));
  return marks.remove(touched).map(tr.mapping, tr.doc).add(tr.doc, placed);
}

/** Of the threads marked at the cursor, the one on the fewest words. */
export function threadAtCursor(state: EditorState): string | null {
  const { from } = state.selection;
  const marks = key.getState(state)!.find(from, from, ({ id }) => id !== UNSENT);

  return marks.sort((a, b) => a.to - a.from - (b.to - b.from))[0]?.spec.id ?? null;
}

export interface ThreadInText {
  thread: Thread;
  /** Null for a thread on the whole document, or on words that are gone. Those come first. */
  range: Range | null;
}

export function inReadingOrder(state: EditorState, threads: Thread[]): ThreadInText[] {
  const marks = marksById(state);

  return threads
    .map((thread) => ({
      thread,
      range: marks.get(thread.id) ?? placeThread(boundText(state), thread),
    }))
    .sort((a, b) => (a.range?.from ?? 0) - (b.range?.from ?? 0));
}

/** Marks these threads' words. A mark stays where edits have carried it, unless its thread's anchor was moved. */
export function markThreads({ state, view }: Editor, threads: MarkedThread[]): void {
  const shown = marksById(state);
  if (threads.length + shown.size === 0) return;

  const marks = threads.flatMap((thread) => {
    const mark = shown.get(thread.id);
    return decorate(
      thread,
      mark && mark.spec.anchor === thread.anchor ? mark : placeThread(boundText(state), thread),
    );
  });
  view.dispatch(state.tr.setMeta(key, DecorationSet.create(state.doc, marks)));
}

/** Splitting or reshaping a paragraph rewrites its words in Yjs. These threads need new anchors to stay on them. */
export function slippedThreads(state: EditorState): { id: string; anchor: ThreadAnchor }[] {
  const text = boundText(state);

  return key
    .getState(state)!
    .find()
    .flatMap(({ spec, from, to }) => {
      const anchor = anchorRange(text, { from, to });
      const [stored, wanted] = [spec.anchor, anchor].map(
        (each) => each && resolveAnchor(text, each),
      );

      return wanted && (stored?.from !== wanted.from || stored.to !== wanted.to)
        ? { id: spec.id, anchor }
        : [];
    });
}

/** Opens the box for a comment on the selected words, or with none selected, on the whole document. */
export function startComment(editor: Editor): true {
  const { selection, doc } = editor.state;
  const anchor = selection.empty ? null : anchorRange(boundText(editor.state), selection);

  editor.storage.desk.changeDesk({
    right: "comments",
    review: "comments",
    activeThreadId: null,
    newThread: { anchor, quote: quoteOf(doc, selection) },
  });
  return true;
}

export const ThreadMarks = Extension.create({
  name: "threadMarks",
  addKeyboardShortcuts: () => ({ "Mod-Alt-m": ({ editor }) => startComment(editor) }),

  addProseMirrorPlugins: () => [
    new Plugin<DecorationSet>({
      key,
      props: { decorations: (state) => key.getState(state) },
      state: {
        init: () => DecorationSet.empty,
        apply(tr, marks, state) {
          if (!tr.docChanged) return tr.getMeta(key) ?? marks;
          return isChangeOrigin(tr)
            ? followShared(marks, tr, state)
            : marks.map(tr.mapping, tr.doc);
        },
      },
    }),
  ],
});
