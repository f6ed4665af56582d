import { Extension, Mark } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import * as v from "valibot";
import { Signature, SIGNATURE_ATTRIBUTES, SUGGESTED_TYPES } from "./suggestion";

const Attributes = v.optional(v.record(v.string(), v.unknown()), {});
const Markup = v.object({ type: v.string(), attrs: Attributes });
export type Markup = v.InferOutput<typeof Markup>;

/** Where a block stands among lists and quotations. */
const Nesting = v.object({
  /** Those around it, with the lists' items, the outermost first. */
  wrappers: v.array(Markup),
  /** How many of them it shares with the block above, and with the one below. */
  sharedAbove: v.number(),
  sharedBelow: v.number(),
});
export type Nesting = v.InferOutput<typeof Nesting>;

/** How a node is set, apart from what it says. A former format holds only the attributes and nesting that changed. */
const Format = v.object({
  ...Markup.entries,
  marks: v.optional(v.array(Markup), []),
  nesting: v.nullish(Nesting, null),
});
export type Format = v.InferOutput<typeof Format>;

/** A suggested change of format. As in Word, the node has the new format and remembers the old. */
const Reformatting = v.object({ ...Signature.entries, was: Format });
export type Reformatting = v.InferOutput<typeof Reformatting>;

export const ReformattedText = Mark.create({
  name: "reformatting",
  inclusive: false,
  keepOnSplit: false,
  clearable: false,

  addAttributes: () => ({ ...SIGNATURE_ATTRIBUTES, was: { default: null, rendered: false } }),
  renderHTML: () => ["span", { "data-reformatted": "" }, 0],
});

export const ReformattedNodes = Extension.create({
  name: "reformattedNodes",
  addGlobalAttributes: () => [
    {
      types: SUGGESTED_TYPES,
      attributes: {
        reformatting: {
          default: null,
          keepOnSplit: false,
          parseHTML: () => null,
          renderHTML: ({ reformatting }) => reformatting && { "data-reformatted": "" },
        },
      },
    },
  ],
});

export function reformattingOf(node: Node): Reformatting | null {
  const stored = node.isText
    ? node.marks.find(({ type }) => type.name === "reformatting")?.attrs
    : node.attrs.reformatting;
  const read = stored ? v.safeParse(Reformatting, stored) : null;

  return read?.success ? read.output : null;
}
