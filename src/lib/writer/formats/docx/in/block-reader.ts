import {
  captionOf,
  flatText,
  isCommentEdge,
  liftBlocks,
  orEmptyParagraph,
  textNode,
} from "@/lib/writer/formats/incoming";
import { child, type Element } from "@/lib/writer/formats/xml";
import type { Suggestion } from "@/lib/writer/nodes/suggestion";
import type { Content } from "@/lib/writer/schema";
import { InlineReader } from "./inline-reader";
import { nest, type FlatBlocks } from "./nesting";
import { controlInstruction, isBibliography } from "./word-fields";
import { type WordFile } from "./word-file";
import type { Part } from "./word-package";
import { changeIn, paragraphReformatting } from "./word-revisions";
import { readTable } from "./word-table";

/** Contracts and statutes number whole clauses with heading styles. Past this length it is a clause. */
const MAX_HEADING_CHARACTERS = 250;
const NUMBERED_EQUATION = /^\s*\uFFFC\s*\(\d+(\.\d+)?\)\s*$/;

function codeBlock(content: Content[]): Content | null {
  const lines = content.map((node) =>
    node.type === "hardBreak" ? { type: "text", text: "\n" } : node,
  );
  return lines.every((node) => node.text || isCommentEdge(node))
    ? { type: "codeBlock", content: lines }
    : null;
}

/** An equation with its number at the end of the line. */
function numberedEquation(content: Content[]): Content[] | null {
  const math = content.find(({ type }) => type === "inlineMath");
  if (!math || !NUMBERED_EQUATION.test(flatText(content))) return null;

  return [
    { type: "blockMath", attrs: { ...math.attrs, numbered: true, id: crypto.randomUUID() } },
    ...content.filter(isCommentEdge),
  ];
}

/** Reads one part's paragraphs and tables: the body's, or the notes'. */
export class BlockReader {
  private readonly inlines: InlineReader;
  /** A tracked paragraph break. Word keeps it on the paragraph before, and we on the one after. */
  private pendingBreak?: Suggestion;

  constructor(
    part: Part,
    private readonly file: WordFile,
  ) {
    this.inlines = new InlineReader(part, file);
  }

  read(container: Element): Content[] {
    const blocks = nest(container.children.flatMap((element) => this.element(element)));

    this.pendingBreak = undefined;
    return orEmptyParagraph(blocks);
  }

  private element(element: Element): FlatBlocks[] {
    const { name } = element;

    if (name === "p") return this.paragraph(element);
    if (name === "tbl")
      return [{ blocks: readTable(element, this.file, (cell) => this.read(cell)) }];
    if (name.startsWith("commentRange"))
      return [
        {
          blocks: this.inlines.read({ ...element, children: [element] }).nodes,
          continuesItem: true,
        },
      ];
    if (name === "sdt" && isBibliography(controlInstruction(element) ?? ""))
      return [{ blocks: [{ type: "bibliography" }] }];
    if (name === "altChunk")
      this.file.receipt.note(
        "A document embedded in this one was left out. Saving the file again in Word merges it in.",
      );

    return name.endsWith("Pr") ? [] : element.children.flatMap((inner) => this.element(inner));
  }

  private paragraph(paragraph: Element): FlatBlocks[] {
    const { styles, numbering, receipt } = this.file;
    const wasInBibliography = this.inlines.inBibliography;
    const { nodes, bookmarks, textBoxes } = this.inlines.read(paragraph);
    if (wasInBibliography && !flatText(nodes).trim())
      return [{ blocks: nodes.filter(isCommentEdge) }];

    const role = styles.role(paragraph);
    const level =
      flatText(nodes).length <= MAX_HEADING_CHARACTERS ? styles.headingLevel(paragraph) : undefined;
    const place = numbering.next(...styles.listing(paragraph));
    const label = place?.label.trim();
    const list = label && place?.isPlain && !level ? place : undefined;

    if (label && !list && place?.marker !== "bullet") {
      receipt.note("An automatic number on a heading or clause was kept as plain text.");
      nodes.unshift(...textNode(`${label} `));
    }

    const blocks =
      numberedEquation(nodes) ??
      liftBlocks(nodes, (content) => this.textBlock(paragraph, content, level));
    for (const name of bookmarks)
      this.file.bookmarks.set(name, blocks.find((block) => block.attrs?.id) ?? blocks[0]);
    this.pendingBreak = changeIn(paragraph, "pPr", "rPr");

    const boxes = textBoxes.map((box) => {
      receipt.note("A text box became ordinary paragraphs.");
      return { blocks: this.read(box) };
    });

    return [
      {
        blocks,
        list,
        quoted: role === "quote",
        continuesItem: role === "listContinuation" || label === "",
      },
      ...boxes,
    ];
  }

  private textBlock(paragraph: Element, content: Content[], level: number | undefined): Content {
    if (content.length === 0 && child(paragraph, "pPr", "pBdr", "bottom"))
      return { type: "horizontalRule" };

    const role = this.file.styles.role(paragraph);
    const block: Content =
      (role === "caption" && captionOf(content)) ||
      (role === "code" && codeBlock(content)) ||
      (level && content.length > 0
        ? { type: "heading", attrs: { level, id: crypto.randomUUID() }, content }
        : { type: "paragraph", content });
    const reformatting = paragraphReformatting(paragraph, this.file);

    block.attrs = { ...block.attrs, suggestion: this.pendingBreak, reformatting };
    this.pendingBreak = undefined;
    return block;
  }
}
