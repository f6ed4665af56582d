import { Node, type JSONContent } from "@tiptap/core";
import * as v from "valibot";
import { pageReference } from "@/lib/reader/page-reference";
import { shortName } from "./byline";
import { Citation, citedPages, type CitedItem } from "./citation";
import { textOf, type RenderedCitation } from "./runs";

export { citedItem, type Citation, type CitedItem } from "./citation";

const ClipboardCitation = v.pipe(v.string(), v.parseJson(), Citation);

/** What stands for a citation where no style is at hand, and until its style has loaded. */
export function plainCitation({ items, override }: Citation): string {
  const names = items.map((item) => {
    const name = item.reference ? shortName(item.reference) : `@${item.citationKey}`;
    const place = pageReference(citedPages(item) ?? null) || item.locator;

    return place ? `${name}, ${place}` : name;
  });

  return override?.text ?? `(${names.join("; ")})`;
}

/** Any editor of a document can write any attributes, so they are checked on the way out. */
export function readCitation(attributes: unknown): Citation {
  return v.parse(Citation, attributes ?? {});
}

/** What an open editor last printed for a citation node, by the node's attributes. */
export const PRINTED = new WeakMap<object, RenderedCitation>();

/** A citation node's words as the editor shows them, which is how another program gets them too. */
export function printedText(attributes: object): string {
  const printed = PRINTED.get(attributes);
  return printed ? textOf(printed.note ?? printed.inline) : plainCitation(readCitation(attributes));
}

export const CitationNode = Node.create({
  name: "citation",
  group: "inline",
  inline: true,
  atom: true,

  addAttributes: () => ({
    items: { default: [], rendered: false },
    narrative: { default: false, rendered: false },
    override: { default: null, rendered: false },
  }),

  parseHTML: () => [
    {
      tag: "span[data-citation]",
      getAttrs(element) {
        const pasted = v.safeParse(ClipboardCitation, element.getAttribute("data-citation"));
        return pasted.success && pasted.output.items.length > 0 && pasted.output;
      },
    },
  ],

  renderHTML: ({ node, HTMLAttributes }) => [
    "span",
    { ...HTMLAttributes, "data-citation": JSON.stringify(node.attrs) },
    printedText(node.attrs),
  ],

  renderText: ({ node }) => printedText(node.attrs),
});

/** Marks where the bibliography stands. `snapshot` is what it held when last refreshed by hand. */
export const BibliographyNode = Node.create({
  name: "bibliography",
  group: "block",
  atom: true,

  addAttributes: () => ({ snapshot: { default: null, rendered: false } }),
  parseHTML: () => [{ tag: "div[data-bibliography]" }],
  renderHTML: ({ HTMLAttributes }) => ["div", { ...HTMLAttributes, "data-bibliography": "" }],
});

export function citationNode(
  items: CitedItem[],
  { narrative = false, override = null }: Partial<Omit<Citation, "items">> = {},
): JSONContent {
  return { type: CitationNode.name, attrs: { items, narrative, override } };
}

export interface PlacedCitation extends Citation {
  /** Whether it stands inside a footnote. */
  inNote: boolean;
  /** Its note in a note style, where footnotes and the citations outside them are counted together. */
  noteNumber: number;
}

/** A document's citations in reading order: those of a footnote come where its mark stands. */
export function citationsIn(
  document: JSONContent,
  read: (attributes: JSONContent["attrs"]) => Citation = readCitation,
): PlacedCitation[] {
  const citations: PlacedCitation[] = [];
  let noteNumber = 0;

  function visit(node: JSONContent, inNote: boolean): void {
    const isCitation = node.type === CitationNode.name;
    const isNote = node.type === "footnote";

    if (!inNote && (isCitation || isNote)) noteNumber += 1;
    if (isCitation) citations.push({ ...read(node.attrs), inNote, noteNumber });
    for (const child of node.content ?? []) visit(child, inNote || isNote);
  }

  visit(document, false);
  return citations;
}
