import { Extension, Mark } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import * as v from "valibot";
import { dataAttribute } from "./data-attribute";

export const SUGGESTION_KINDS = ["insertion", "deletion"] as const;
export type SuggestionKind = (typeof SUGGESTION_KINDS)[number];

/** Who suggests, and when. */
export const Signature = v.object({
  /** Shared by all that is accepted or rejected together. */
  id: v.string(),
  author: v.string(),
  /** Null for someone with no account, as in a file from Word. */
  authorId: v.nullable(v.string()),
  date: v.nullable(v.string()),
});
export type Signature = v.InferOutput<typeof Signature>;

const Suggestion = v.object({ kind: v.picklist(SUGGESTION_KINDS), ...Signature.entries });
export type Suggestion = v.InferOutput<typeof Suggestion>;

const SuggestionText = v.fallback(v.nullable(v.pipe(v.string(), v.parseJson(), Suggestion)), null);

export const SIGNATURE_ATTRIBUTES = {
  id: dataAttribute("id", "suggestion-id", ""),
  author: dataAttribute("author", "author", ""),
  authorId: dataAttribute("authorId", "author-id", null),
  date: dataAttribute("date", "date", null),
};

export const SUGGESTED_TYPES = [
  ...["citation", "crossReference", "footnote", "inlineMath", "hardBreak"],
  ...["image", "blockMath", "horizontalRule", "bibliography"],
  ...["table", "tableRow", "tableCell", "tableHeader"],
  ...["paragraph", "heading", "caption", "codeBlock"],
];

function suggestionMark(name: SuggestionKind, tag: string): Mark {
  return Mark.create({
    name,
    inclusive: false,
    keepOnSplit: false,
    clearable: false,

    addAttributes: () => SIGNATURE_ATTRIBUTES,
    parseHTML: () => [{ tag: `${tag}[data-suggestion-id]`, priority: 60 }],
    renderHTML: ({ HTMLAttributes }) => [tag, HTMLAttributes, 0],
  });
}

export const Insertion = suggestionMark("insertion", "ins");
export const Deletion = suggestionMark("deletion", "del");

/**
 * Yjs keeps marks on text alone, so other nodes carry their suggestion as an attribute. On a block
 * of text it is about the break before the block, and not about the words.
 */
export const SuggestedNodes = Extension.create({
  name: "suggestedNodes",
  addGlobalAttributes: () => [
    {
      types: SUGGESTED_TYPES,
      attributes: {
        suggestion: {
          default: null,
          keepOnSplit: false,
          parseHTML: (element) => v.parse(SuggestionText, element.getAttribute("data-suggestion")),
          renderHTML: ({ suggestion }) =>
            suggestion && {
              "data-suggestion": JSON.stringify(suggestion),
              "data-suggested": suggestion.kind,
            },
        },
      },
    },
  ],
});

/** What is suggested for a node. It can have two: one person adds it, and another strikes it out. */
export function suggestionsOn(node: Node): Suggestion[] {
  if (!node.isText) {
    const { suggestion } = node.attrs;
    if (!suggestion) return [];

    const { earlier, ...latest } = suggestion;
    return [earlier, latest].filter((each) => v.is(Suggestion, each));
  }

  return node.marks
    .filter(({ type }) => type.name === "insertion" || type.name === "deletion")
    .map(({ type, attrs }) => ({ ...attrs, kind: type.name }) as Suggestion);
}

/** The attribute from which `suggestionsOn` reads these again. */
export function suggestionAttribute([first, second]: Suggestion[]): object | null {
  return second ? { ...second, earlier: first } : (first ?? null);
}

export function isStruck(node: Node): boolean {
  return suggestionsOn(node).some(({ kind }) => kind === "deletion");
}
