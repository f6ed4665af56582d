import {
  ImageRun,
  Paragraph,
  Table,
  TableCell,
  TableRow,
  type FileChild,
  type IParagraphOptions,
  type ParagraphChild,
} from "docx";
import { MathParagraph } from "docx/math";
import { BIBLIOGRAPHY_FIELD } from "@/lib/writer/formats/docx/citation-fields";
import {
  keepsWithNext,
  type Block,
  type BlockOf,
  type FairCopy,
  type Target,
} from "@/lib/writer/formats/fair-copy";
import type { Nesting, Reformatting } from "@/lib/writer/nodes/reformatting";
import type { Suggestion } from "@/lib/writer/nodes/suggestion";
import { field, fieldClosing, fieldOpening, textRun } from "./elements";
import { equation } from "./equation";
import { type InlineWriter } from "./inline-writer";
import { Lists, placedIn, type Setting } from "./lists";
import { TEXT_WIDTH_TWIPS } from "./styles";

const TWIPS_PER_PIXEL = 15;
const MAX_PICTURE_HEIGHT_PX = 820;
const STYLE_NAMES: Record<string, string> = { caption: "Caption", codeBlock: "SourceCode" };

/** The change suggested for the paragraph break before a block. Word keeps it on the paragraph above. */
function breakBefore(block: Block | undefined): Suggestion | undefined {
  if (block?.type === "quote") return breakBefore(block.blocks[0]);
  if (block?.type === "list") return breakBefore(block.items[0]?.[0]);

  return block && "content" in block ? block.changes?.at(-1) : undefined;
}

function sequenceField({ label, number }: Target, bold?: boolean): ParagraphChild[] {
  return field(`SEQ ${label.split(" ")[0]} \\* ARABIC`, [{ text: String(number), bold }]);
}

function bibliography({ entries, hangingIndent }: BlockOf<"bibliography">): Paragraph[] {
  return entries.map(({ label, runs }, index) => {
    const words = label.length > 0 ? [...label, { text: "\t" }, ...runs] : runs;

    return new Paragraph({
      style: "Bibliography",
      indent: hangingIndent || label.length > 0 ? undefined : { left: 0, hanging: 0 },
      children: [
        ...(index === 0 ? fieldOpening(BIBLIOGRAPHY_FIELD) : []),
        ...words.map((run) => textRun(run)),
        ...(index === entries.length - 1 ? [fieldClosing()] : []),
      ],
    });
  });
}

/** Writes paragraphs and tables, and gathers the lists' numbering. */
export class BlockWriter {
  readonly lists = new Lists();

  constructor(
    private readonly copy: FairCopy,
    private readonly inlines: InlineWriter,
  ) {}

  write(blocks: Block[], setting: Setting = { listDepth: 0 }, following?: Block): FileChild[] {
    return blocks.flatMap((block, index) =>
      this.block(
        block,
        index === 0 ? setting : { ...setting, list: undefined },
        blocks[index + 1] ?? following,
      ),
    );
  }

  private block(block: Block, setting: Setting, next: Block | undefined): FileChild | FileChild[] {
    if (block.type === "quote")
      return this.write(block.blocks, { ...setting, style: "Quote" }, next);
    if (block.type === "list") return this.list(block, setting, next);
    if (block.type === "bibliography") return bibliography(block);
    // Word joins tables that touch.
    if (block.type === "table")
      return next?.type === "table" ? [this.table(block), new Paragraph({})] : this.table(block);

    return new Paragraph({
      ...placedIn(setting),
      keepNext: keepsWithNext(block, next) || undefined,
      run: this.inlines.revisions(breakBefore(next)),
      revision:
        block.reformatting && "content" in block
          ? this.formerly(block, block.reformatting, setting)
          : undefined,
      ...this.paragraph(block),
    });
  }

  private settingIn({ wrappers, sharedAbove }: Nesting): Setting {
    const lists = wrappers.filter(({ type }) => type.endsWith("List"));
    const opensItem = wrappers.slice(sharedAbove).some(({ type }) => type === "listItem");
    const marker = lists.at(-1)?.type === "bulletList" ? "bullet" : "1";

    return {
      style: wrappers.some(({ type }) => type === "blockquote") ? "Quote" : undefined,
      listDepth: lists.length,
      list: opensItem ? this.lists.resume(marker, lists.length, sharedAbove > 0) : undefined,
    };
  }

  /** How a paragraph was set before a suggested change of format. */
  private formerly(
    block: Block,
    reformatting: Reformatting,
    setting: Setting,
  ): IParagraphOptions["revision"] {
    const { type, attrs, nesting } = reformatting.was;
    const placed = placedIn(nesting ? this.settingIn(nesting) : setting);
    const level = attrs.level ?? (block.type === "heading" && block.level);
    const style = type === "heading" ? `Heading${level}` : STYLE_NAMES[type];

    return { ...this.inlines.revision(reformatting), ...placed, style: style ?? placed.style };
  }

  private paragraph(
    block: BlockOf<"paragraph" | "heading" | "caption" | "code" | "image" | "equation" | "rule">,
  ): IParagraphOptions {
    const { inlines } = this;

    switch (block.type) {
      case "paragraph":
        return { children: inlines.write(block.content) };
      case "heading":
        return {
          style: `Heading${block.level}`,
          children: inlines.bookmarked(block.target, inlines.write(block.content)),
        };
      case "code":
        return { style: "SourceCode", children: inlines.write(block.content) };
      case "caption": {
        const label = [
          textRun({ text: block.target.label.replace(/\d+$/, ""), bold: true }),
          ...sequenceField(block.target, true),
        ];
        return {
          style: "Caption",
          children: [
            ...inlines.bookmarked(block.target, label),
            textRun({ text: ". ", bold: true }),
            ...inlines.write(block.content),
          ],
        };
      }
      case "image":
        return { style: "Figure", children: inlines.tracked([this.picture(block)], block.changes) };
      case "equation":
        return { style: "Equation", children: this.displayed(block) };
      case "rule":
        return { thematicBreak: true };
    }
  }

  private displayed({ latex, target, changes }: BlockOf<"equation">): ParagraphChild[] {
    if (!target)
      return this.inlines.tracked([new MathParagraph({ children: [equation(latex)] })], changes);

    const number = this.inlines.bookmarked(target, sequenceField(target));
    return [
      textRun({ text: "\t" }),
      ...this.inlines.tracked([equation(latex)], changes),
      textRun({ text: "\t(" }),
      ...number,
      textRun({ text: ")" }),
    ];
  }

  private picture({ picture, width, alt }: BlockOf<"image">): ImageRun {
    const { format, bytes, ...size } = this.copy.pictures[picture];
    const scale = Math.min(
      (width * TEXT_WIDTH_TWIPS) / TWIPS_PER_PIXEL / size.width,
      MAX_PICTURE_HEIGHT_PX / size.height,
    );

    return new ImageRun({
      type: format,
      data: bytes,
      transformation: { width: scale * size.width, height: scale * size.height },
      altText: { name: "Picture", description: alt },
    });
  }

  private list(
    { marker, start, items }: BlockOf<"list">,
    setting: Setting,
    next: Block | undefined,
  ): FileChild[] {
    const list = this.lists.add(marker, start, setting.listDepth + 1);

    return items.flatMap((item, index) =>
      this.write(
        item,
        { ...setting, list, listDepth: setting.listDepth + 1 },
        items[index + 1]?.[0] ?? next,
      ),
    );
  }

  private table({ widths, rows }: BlockOf<"table">): Table {
    return new Table({
      width: { size: TEXT_WIDTH_TWIPS, type: "dxa" },
      columnWidths: widths.map((share) => Math.floor(share * TEXT_WIDTH_TWIPS)),
      layout: "fixed",
      margins: { left: 100, right: 100 },
      rows: rows.map((cells) => {
        const changes = cells.map((cell) => cell.changes?.at(-1));
        const ofRow = changes.every((change) => change?.id === changes[0]?.id)
          ? changes[0]
          : undefined;

        const children = cells.map(({ header, colspan, rowspan, blocks }, index) => {
          const style = header ? "TableHeading" : "TableText";
          return new TableCell({
            ...(!ofRow && this.inlines.revisions(changes[index])),
            columnSpan: colspan,
            rowSpan: rowspan,
            children: this.write(blocks, { style, listDepth: 0 }) as Paragraph[],
          });
        });

        return new TableRow({
          ...this.inlines.revisions(ofRow),
          tableHeader: cells.every(({ header }) => header) || undefined,
          children,
        });
      }),
    });
  }
}
