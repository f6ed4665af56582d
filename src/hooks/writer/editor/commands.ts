import type { ChainedCommands, Editor } from "@tiptap/core";
import {
  Bold,
  Captions,
  Code,
  Heading1,
  Heading2,
  Heading3,
  Heading4,
  ImagePlus,
  Italic,
  Link,
  List,
  ListOrdered,
  Minus,
  Pilcrow,
  Radical,
  RemoveFormatting,
  Sigma,
  SquareCode,
  Strikethrough,
  Subscript,
  Superscript,
  Table,
  TextQuote,
  Underline,
  Waypoints,
  Asterisk,
  type LucideIcon,
} from "lucide-react";
import { chooseFiles } from "@/hooks/library/choose-files";
import { table } from "@/lib/writer/builders";
import { IMAGE_TYPES } from "@/lib/writer/images";
import { writeCaption } from "./captions";
import { isInProse, isOutsideCode, isOutsideNote } from "./cursor-place";
import { openDialog } from "./desk-link";
import { writeNote } from "./footnotes";
import { insertBlocks } from "./insert-blocks";
import { insertPictures } from "./pictures";

/** Something that the toolbar and the slash menu offer. */
export interface WriterCommand {
  label: string;
  icon: LucideIcon;
  run(editor: Editor): unknown;
  /** Whether it can apply where the cursor is. */
  applies(editor: Editor): boolean;
  /** Other words that find it in the slash menu. */
  keywords?: string;
  /** Pressed with ⌘ or Ctrl. */
  keys?: string;
  isActive?(editor: Editor): boolean;
}

function chained(steps: (chain: ChainedCommands) => ChainedCommands): WriterCommand["run"] {
  return (editor) => steps(editor.chain().focus()).run();
}

function mark(name: string, label: string, icon: LucideIcon, keys: string): WriterCommand {
  return {
    label,
    icon,
    keys,
    run: chained((chain) => chain.toggleMark(name)),
    applies: isOutsideCode,
    isActive: (editor) => editor.isActive(name),
  };
}

function block(
  name: string,
  label: string,
  icon: LucideIcon,
  steps: Parameters<typeof chained>[0],
): WriterCommand {
  return {
    label,
    icon,
    run: chained(steps),
    applies: isOutsideNote,
    isActive: (editor) => editor.isActive(name),
  };
}

export const COMMON_MARKS = [
  mark("bold", "Bold", Bold, "B"),
  mark("italic", "Italic", Italic, "I"),
];

export const OTHER_MARKS: WriterCommand[] = [
  mark("underline", "Underline", Underline, "U"),
  mark("strike", "Strikethrough", Strikethrough, "Shift S"),
  mark("subscript", "Subscript", Subscript, ","),
  mark("superscript", "Superscript", Superscript, "."),
  mark("code", "Code", Code, "E"),
  {
    label: "Clear formatting",
    icon: RemoveFormatting,
    run: chained((chain) => chain.unsetAllMarks()),
    applies: isOutsideCode,
  },
];

export const LINK: WriterCommand = {
  label: "Link",
  icon: Link,
  run: (editor) => openDialog(editor, "link"),
  applies: isInProse,
  isActive: (editor) => editor.isActive("link"),
};

export const TEXT_STYLES: WriterCommand[] = [
  {
    ...block("paragraph", "Text", Pilcrow, (chain) => chain.setParagraph()),
    keywords: "paragraph",
  },
  ...[Heading1, Heading2, Heading3, Heading4].map((icon, index): WriterCommand => {
    const level = index + 1;

    return {
      label: `Heading ${level}`,
      icon,
      keywords: `h${level} title section`,
      keys: `Alt ${level}`,
      run: chained((chain) => chain.setNode("heading", { level })),
      applies: isOutsideNote,
      isActive: (editor) => editor.isActive("heading", { level }),
    };
  }),
  {
    label: "Caption",
    icon: Captions,
    run: writeCaption,
    applies: isOutsideNote,
    isActive: (editor) => editor.isActive("caption"),
  },
  block("codeBlock", "Code block", SquareCode, (chain) => chain.toggleCodeBlock()),
];

export const LISTS = [
  block("bulletList", "Bulleted list", List, (chain) => chain.toggleBulletList()),
  block("orderedList", "Numbered list", ListOrdered, (chain) => chain.toggleOrderedList()),
];

export const WRAPPERS = [
  ...LISTS,
  {
    ...block("blockquote", "Quotation", TextQuote, (chain) => chain.toggleBlockquote()),
    keywords: "quote",
  },
];

const EMPTY_ROW = ["", "", ""];

export const INSERTS: WriterCommand[] = [
  {
    label: "Footnote",
    icon: Asterisk,
    keywords: "note",
    keys: "Alt F",
    run: writeNote,
    applies: (editor) => isInProse(editor) && isOutsideNote(editor),
  },
  {
    label: "Table",
    icon: Table,
    run: (editor) => insertBlocks(editor, [table(EMPTY_ROW, EMPTY_ROW, EMPTY_ROW)]),
    applies: isOutsideNote,
  },
  {
    label: "Picture",
    icon: ImagePlus,
    keywords: "image figure photo",
    run: async (editor) =>
      insertPictures(editor, await chooseFiles({ accept: IMAGE_TYPES.join() })),
    applies: isOutsideNote,
  },
  {
    label: "Equation",
    icon: Sigma,
    keywords: "math formula latex",
    run: (editor) => openDialog(editor, "blockMath"),
    applies: isOutsideNote,
  },
  {
    label: "Inline equation",
    icon: Radical,
    keywords: "math formula latex",
    run: (editor) => openDialog(editor, "inlineMath"),
    applies: isInProse,
  },
  {
    label: "Cross-reference",
    icon: Waypoints,
    run: (editor) => openDialog(editor, "crossReference"),
    applies: isInProse,
  },
  {
    label: "Divider",
    icon: Minus,
    keywords: "line rule",
    run: (editor) => insertBlocks(editor, [{ type: "horizontalRule" }]),
    applies: isOutsideNote,
  },
];
