"use client";

import type { Editor } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { useEditorState } from "@tiptap/react";
import { memo, useEffect, useMemo, useRef, type ReactNode } from "react";
import { FormattedText } from "@/components/citations/formatted-text";
import { citing } from "@/hooks/citations/citing-state";
import { findCitations } from "@/hooks/citations/edits";
import { reveal } from "@/hooks/writer/editor/reveal";
import { useSettledDoc } from "@/hooks/writer/use-settled-doc";
import { useWriter } from "@/hooks/writer/use-writer";
import { PRINTED } from "@/lib/citations/nodes";
import { htmlOf } from "@/lib/citations/runs";
import { numberingOf } from "@/lib/writer/numbering";

interface NoteProps {
  editor: Editor;
  node: Node;
  position: number;
  number: number;
  /** The note that a note style makes of a citation. */
  html?: string;
}

/** A mirror of a footnote as the editor has drawn it, with its citations in style and its equations set. */
function Mirror({ editor, position }: Pick<NoteProps, "editor" | "position">): ReactNode {
  const text = useRef<HTMLSpanElement>(null);
  const drawn = (editor.view.nodeDOM(position) as HTMLElement | null)?.querySelector?.(
    ".note-text",
  );

  // The editor may draw the note anew, as when a search marks words around it.
  useEditorState({ editor, selector: () => drawn?.isConnected });

  useEffect(() => {
    if (!drawn) return;

    const mirror = (): void => text.current?.replaceChildren(...drawn.cloneNode(true).childNodes);
    const observer = new MutationObserver(mirror);

    mirror();
    observer.observe(drawn, { subtree: true, childList: true, characterData: true });
    return () => observer.disconnect();
  }, [drawn]);

  return <span ref={text} className="pointer-events-none min-w-0 wrap-anywhere" />;
}

const Note = memo(function Note({ editor, node, position, number, html }: NoteProps): ReactNode {
  function open(): void {
    const end = node.isLeaf ? position + 1 : position + node.nodeSize - 1;

    reveal(editor.view, { from: end, to: end });
    editor.view.focus();
  }

  return (
    <button
      type="button"
      onClick={open}
      className="-mx-2 flex gap-2 rounded-lg px-2 py-0.5 text-left text-sm/6 hover:bg-wash"
    >
      <span className="min-w-4 shrink-0 text-xs/6 font-semibold text-amber-ink">{number}</span>
      {html ? <FormattedText html={html} /> : <Mirror editor={editor} position={position} />}
    </button>
  );
});

/** The footnotes, and a note style's citations, gathered under the text. A click goes to where one stands. */
export function NoteList(): ReactNode {
  const { editor } = useWriter();
  const doc = useSettledDoc(editor);
  const printed = citing.useField(editor, "printed");

  const notes = useMemo(() => {
    const footnotes = numberingOf(doc).landmarks.filter(({ kind }) => kind === "footnote");
    if (!printed?.isNoteStyle) return footnotes;

    const citations = findCitations(doc).flatMap((citation) => {
      const note = PRINTED.get(citation.node.attrs)?.note;
      return note ? { ...citation, html: htmlOf(note) } : [];
    });
    return [...footnotes, ...citations].sort((a, b) => a.position - b.position);
  }, [doc, printed]);

  if (notes.length === 0 || editor.isDestroyed) return null;

  return (
    <section
      aria-label="Footnotes"
      className="manuscript mt-10 flex flex-col before:mb-3 before:w-24 before:border-t before:border-edge"
    >
      {notes.map((note, index) => (
        <Note key={index} {...note} editor={editor} number={index + 1} />
      ))}
    </section>
  );
}
