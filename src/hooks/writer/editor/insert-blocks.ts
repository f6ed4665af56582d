import type { Editor } from "@tiptap/core";
import { Selection } from "@tiptap/pm/state";
import type { Content } from "@/lib/writer/schema";

/**
 * Adds blocks after the one that the cursor is in, or before it if it is an empty line. The cursor
 * goes into them, or else to a line after them, which is made if there is none.
 */
export function insertBlocks(editor: Editor, blocks: Content[]): void {
  const { tr, schema, selection } = editor.state;
  const $cursor = selection.$to.parent.isInline
    ? tr.doc.resolve(selection.$to.after())
    : selection.$to;
  const { parent } = $cursor;

  const position = !parent.isTextblock
    ? $cursor.pos
    : parent.content.size > 0
      ? $cursor.after()
      : $cursor.before();
  const nodes = blocks.map(schema.nodeFromJSON);
  const next = tr.doc.resolve(position).nodeAfter;
  if (!nodes.at(-1)!.isTextblock && next?.type.name !== "paragraph")
    nodes.push(schema.node("paragraph"));

  tr.insert(position, nodes).setSelection(Selection.findFrom(tr.doc.resolve(position), 1, true)!);
  editor.view.dispatch(tr.scrollIntoView());
  editor.view.focus();
}

/** Inserts after the selection, so that nothing written is replaced. A lone paragraph joins the one there. */
export function insertAtCursor(editor: Editor, blocks: Content[]): void {
  const { $to } = editor.state.selection;
  const [first] = blocks;

  const isInline =
    blocks.length === 1 &&
    first.type === "paragraph" &&
    $to.parent.inlineContent &&
    !$to.parent.type.spec.code;
  if (isInline && $to.parent.type.name !== "heading") {
    const space = (isNeeded: unknown): Content[] => (isNeeded ? [{ type: "text", text: " " }] : []);
    const content = [
      ...space($to.nodeBefore && !/\s$/.test($to.nodeBefore.text ?? "")),
      ...(first.content ?? []),
      ...space(/^[\p{L}\p{N}“"]/u.test($to.nodeAfter?.text ?? "")),
    ];

    editor.chain().focus().insertContentAt($to.pos, content).run();
  } else insertBlocks(editor, blocks);
}
