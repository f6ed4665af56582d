import { Extension, Node } from "@tiptap/core";
import { dataAttribute } from "./data-attribute";

/** The nodes that a cross-reference can point to. */
const TARGET_TYPES = ["heading", "caption", "blockMath"];

export const TargetIds = Extension.create({
  name: "targetIds",
  addGlobalAttributes: () => [
    { types: TARGET_TYPES, attributes: { id: dataAttribute("id", "target-id", null) } },
  ],
});

/** Shows the current label of the node whose `id` is its `target`. */
export const CrossReference = Node.create({
  name: "crossReference",
  group: "inline",
  inline: true,
  atom: true,

  addAttributes: () => ({ target: dataAttribute("target", "cross-reference", "") }),
  parseHTML: () => [{ tag: "span[data-cross-reference]" }],
  renderHTML: ({ HTMLAttributes }) => ["span", HTMLAttributes],
});
