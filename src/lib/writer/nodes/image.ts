import { Node } from "@tiptap/core";
import type { Node as DocumentNode } from "@tiptap/pm/model";
import { dataAttribute } from "./data-attribute";

/** One of the document's stored pictures. It names no address, so it can load nothing from elsewhere. */
export const Image = Node.create({
  name: "image",
  group: "block",
  atom: true,
  draggable: true,

  addAttributes: () => ({
    imageId: dataAttribute("imageId", "image-id", ""),
    alt: { default: "", validate: "string", parseHTML: (element) => element.getAttribute("alt") },
    /** As a percentage of the text's width. Null is the picture's own size, up to that width. */
    width: {
      default: null,
      validate: "number|null",
      parseHTML: (element) => Number(element.dataset.width) || null,
      renderHTML: ({ width }) => (width ? { "data-width": width, style: `width: ${width}%` } : {}),
    },
  }),
  parseHTML: () => [{ tag: "img[data-image-id]" }],
  renderHTML: ({ HTMLAttributes }) => ["img", HTMLAttributes],
});

export function imageIdsIn(doc: DocumentNode): string[] {
  const ids: string[] = [];
  doc.descendants(({ type, attrs }) => {
    if (type.name === "image") ids.push(attrs.imageId);
  });

  return ids;
}
