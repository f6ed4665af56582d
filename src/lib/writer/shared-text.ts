import type { Node } from "@tiptap/pm/model";
import { initProseMirrorDoc, updateYFragment } from "@tiptap/y-tiptap";
import * as Y from "yjs";
import { schema } from "./schema";
import { TEXT_FIELD } from "./sync";
import type { BoundText } from "./thread-anchors";

/** Reads a Yjs document with no editor. */
export function readShared(shared: Y.Doc): BoundText {
  const fragment = shared.getXmlFragment(TEXT_FIELD);
  const { doc, mapping } = initProseMirrorDoc(fragment, schema);

  return { fragment, mapping, doc: doc.childCount > 0 ? doc : schema.topNodeType.createAndFill()! };
}

/** Makes the Yjs document read as `doc`. Nodes that `doc` shares with the text as it was are left untouched. */
export function writeShared({ fragment, mapping }: BoundText, doc: Node): BoundText {
  updateYFragment(fragment.doc!, fragment, doc, { mapping, isOMark: new Map() });
  return { fragment, mapping, doc };
}

function isBlank(block: Y.XmlElement): boolean {
  return (
    block.nodeName === "paragraph" &&
    block.toArray().every((part) => part instanceof Y.XmlText && part.length === 0)
  );
}

/** After the last block with anything in it, but before a closing bibliography and its heading. */
function endOfText(blocks: Y.XmlElement[]): number {
  const last = blocks.findLastIndex((block) => !isBlank(block));
  if (blocks[last]?.nodeName !== "bibliography") return last + 1;

  return blocks[last - 1]?.nodeName === "heading" ? last - 1 : last;
}

/** Adds blocks at the end of the text, without reading what comes before it. */
export function appendShared(shared: Y.Doc, blocks: readonly Node[]): void {
  const fragment = shared.getXmlFragment(TEXT_FIELD);
  const elements = blocks.map(({ type }) => new Y.XmlElement(type.name));
  const binding = { mapping: new Map(), isOMark: new Map() };

  fragment.insert(endOfText(fragment.toArray() as Y.XmlElement[]), elements);
  elements.forEach((element, index) => updateYFragment(shared, element, blocks[index], binding));
}

/** The update that some work makes to a document, or null if it changes nothing. */
export function recordUpdate(shared: Y.Doc, work: () => void): Uint8Array | null {
  const updates: Uint8Array[] = [];
  const listener = shared.on("update", (update) => updates.push(update));

  shared.transact(work);
  shared.off("update", listener);
  return updates.length > 0 ? Y.mergeUpdates(updates) : null;
}
