import { getSchema, type Extensions, type JSONContent } from "@tiptap/core";
import { Code } from "@tiptap/extension-code";
import { CodeBlock } from "@tiptap/extension-code-block";
import { ListItem } from "@tiptap/extension-list";
import { Subscript } from "@tiptap/extension-subscript";
import { Superscript } from "@tiptap/extension-superscript";
import { TableKit } from "@tiptap/extension-table";
import { StarterKit } from "@tiptap/starter-kit";
import { BibliographyNode, CitationNode } from "@/lib/citations/nodes";
import { Caption } from "./nodes/caption";
import { CrossReference, TargetIds } from "./nodes/cross-reference";
import { Footnote } from "./nodes/footnote";
import { Image } from "./nodes/image";
import { BlockMath, InlineMath } from "./nodes/math";
import { ReformattedNodes, ReformattedText } from "./nodes/reformatting";
import { Deletion, Insertion, SuggestedNodes } from "./nodes/suggestion";

/** A document, or a node of one, as ProseMirror's JSON. */
export type Content = JSONContent;

/** Everything that a document can hold. It needs no DOM. */
export const DOCUMENT_EXTENSIONS: Extensions = [
  StarterKit.configure({
    code: false,
    codeBlock: false,
    listItem: false,
    // Yjs keeps each person's own history.
    undoRedo: false,
    // Everyone who had the document open would add a paragraph of their own.
    trailingNode: false,
    link: { openOnClick: false, autolink: false, defaultProtocol: "https" },
    dropcursor: { color: false, width: 2, class: "drop-cursor" },
  }),
  Code.extend({ excludes: "code" }),
  CodeBlock.extend({ marks: "insertion deletion reformatting" }),
  // The Yjs binding deletes a node that breaks the schema, with all its words. So a node must stay
  // valid whichever of its children two people remove at once.
  ListItem.extend({ content: "block+" }),
  Subscript.extend({ excludes: "subscript superscript" }),
  Superscript.extend({ excludes: "subscript superscript" }),
  TableKit.configure({ table: { resizable: true } }),
  Image,
  Caption,
  CrossReference,
  TargetIds,
  Footnote,
  InlineMath,
  BlockMath,
  CitationNode,
  BibliographyNode,
  Insertion,
  Deletion,
  SuggestedNodes,
  ReformattedText,
  ReformattedNodes,
];

export const schema = getSchema(DOCUMENT_EXTENSIONS);
