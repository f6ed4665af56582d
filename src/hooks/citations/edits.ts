import type { Editor, Range } from "@tiptap/core";
import type { Attrs, Node } from "@tiptap/pm/model";
import { insertBlocks } from "@/hooks/writer/editor/insert-blocks";
import type { CitedItem } from "@/lib/citations/citation";
import { citationNode, readCitation } from "@/lib/citations/nodes";
import { paragraph } from "@/lib/writer/builders";
import { isStruck } from "@/lib/writer/nodes/suggestion";
import { citing, type Shown } from "./citing-state";

/** Every citation with its position, in reading order. */
export function findCitations(doc: Node): { node: Node; position: number }[] {
  const found: { node: Node; position: number }[] = [];

  doc.descendants((node, position) => {
    if (node.type.name === "citation") found.push({ node, position });
  });
  return found;
}

/** While suggesting, a new citation replaces the old, so that both wordings can be read. */
export function reviseCitation(editor: Editor, position: number, changes: Attrs): void {
  const { doc, tr } = editor.state;
  const { type, attrs } = doc.nodeAt(position)!;
  if (type.create({ ...attrs, ...changes }).hasMarkup(type, attrs)) return;

  // Rejecting a correction that was suggested for the citation would undo this change too.
  const revision = { ...changes, reformatting: null };

  if (editor.storage.desk.isSuggesting)
    tr.replaceWith(position, position + 1, type.create({ ...attrs, ...revision }));
  else
    for (const [name, value] of Object.entries(revision))
      tr.setNodeAttribute(position, name, value);

  editor.view.dispatch(tr);
}

/** A work would go with a citation that is struck out, and be hidden by one that is worded by hand. */
function canBeJoined(node: Node): boolean {
  return node.type.name === "citation" && !isStruck(node) && !node.attrs.override;
}

/** Puts a citation in place of `range`. Right after another citation, the work joins that one. */
export function insertCitation(
  editor: Editor,
  item: CitedItem,
  range?: Range,
  narrative = false,
): void {
  const end = editor.state.selection.to;
  const { from, to } = range ?? { from: end, to: end };
  const { parent, nodeBefore: before } = editor.state.doc.resolve(from);
  const citation = citationNode([item], { narrative });
  if (!parent.inlineContent || parent.type.spec.code)
    return insertBlocks(editor, [paragraph(citation)]);

  if (before && canBeJoined(before) && !narrative) {
    const items = [...readCitation(before.attrs).items, item];

    editor.chain().focus().deleteRange({ from, to }).run();
    reviseCitation(editor, from - 1, { items });
    return;
  }

  // A note's mark clings to the word before it; any other citation stands apart from it.
  const isMark =
    citing.of(editor).get().printed?.isNoteStyle && !narrative && !editor.isActive("footnote");
  const gap = !isMark && /[^\s([]$/.test(before?.text ?? "") ? [{ type: "text", text: " " }] : [];
  const start = isMark && before?.text?.endsWith(" ") ? from - 1 : from;

  editor
    .chain()
    .focus()
    .insertContentAt({ from: start, to }, [...gap, citation])
    .run();
}

/** Changes a citation's attributes, or with null removes it. False if someone else has changed it first. */
export function changeCitation(editor: Editor, shown: Shown, attributes: Attrs | null): boolean {
  const { doc, tr } = editor.state;
  const twins = findCitations(doc).filter(({ node }) => node.eq(shown.node));
  const { position } =
    twins.find((twin) => twin.position === shown.getPos()) ??
    twins.find((twin) => twin.node === shown.node) ??
    {};
  if (position === undefined) return false;

  if (attributes) reviseCitation(editor, position, attributes);
  else editor.view.dispatch(tr.delete(position, position + 1));

  return true;
}

/** Changes cited items throughout the document, as one step to undo. */
export function changeItems(editor: Editor, change: (item: CitedItem) => CitedItem): void {
  const { doc, tr } = editor.state;

  for (const { node, position } of findCitations(doc)) {
    const { items } = readCitation(node.attrs);
    const changed = items.map(change);

    if (changed.some((item, index) => item !== items[index]))
      tr.setNodeAttribute(position, "items", changed);
  }

  editor.view.dispatch(tr);
}
