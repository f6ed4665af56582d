import type { Node } from "@tiptap/pm/model";
import { TableMap } from "@tiptap/pm/tables";
import type { Rendering } from "@/lib/citations/manuscript";
import type { PlacedCitation } from "@/lib/citations/nodes";
import { textOf } from "@/lib/citations/runs";
import { reformattingOf, type Markup } from "@/lib/writer/nodes/reformatting";
import { suggestionsOn } from "@/lib/writer/nodes/suggestion";
import { MISSING_TARGET, numberingOf, type Landmark } from "@/lib/writer/numbering";
import type { Block, Cell, Inline, ListMarker, Look, Picture, Remark, Target } from "./fair-copy";
import { safeLink } from "./tidy";
import { columnWidths, imageWidth } from "./widths";

const LIST_MARKERS: ListMarker[] = ["1", "a", "A", "i", "I"];
const LOOKS: Record<string, Look> = {
  bold: { bold: true },
  italic: { italic: true },
  underline: { underline: true },
  strike: { strike: true },
  code: { code: true },
  subscript: { script: "sub" },
  superscript: { script: "sup" },
};

export interface Sources {
  citations: PlacedCitation[];
  rendering: Rendering;
  pictures: Picture[];
  threads: Remark[];
}

function targetOf({ kind, number, label }: Landmark): Target {
  return { name: `${kind}${number}`, kind, number, label };
}

function lookOf(marks: Markup[]): Look {
  const looks = marks.map(({ type, attrs }) =>
    type === "link" ? { link: safeLink(String(attrs.href)) } : LOOKS[type],
  );
  return Object.assign({}, ...looks);
}

function whole(value: unknown, least: number, most: number): number {
  return Math.min(Math.max(Math.trunc(Number(value)) || least, least), most);
}

function mapChildren<Result>(
  parent: Node,
  position: number,
  visit: (child: Node, position: number) => Result,
): Result[] {
  const results: Result[] = [];
  parent.forEach((child, offset) => results.push(visit(child, position + 1 + offset)));

  return results;
}

/** Walks a document once, in reading order, counting its notes and citations as it meets them. */
class Copyist {
  private readonly targets: Map<string, Landmark>;
  private readonly landmarks: Map<number, Landmark>;
  /** Where comments start and end, the nearest last. */
  private readonly edges: { at: number; mark: Inline }[];
  private citationCount = 0;
  private noteCount = 0;

  constructor(
    doc: Node,
    private readonly sources: Sources,
  ) {
    const { landmarks, targets } = numberingOf(doc);

    this.targets = targets;
    this.landmarks = new Map(landmarks.map((landmark) => [landmark.position, landmark]));
    this.edges = sources.threads
      .flatMap(({ from, to }, thread): Copyist["edges"] => [
        { at: from, mark: { type: "commentStart", thread } },
        { at: Math.max(from, to), mark: { type: "commentEnd", thread } },
      ])
      .sort((a, b) => a.at - b.at)
      .reverse();
  }

  edgesUpTo(position: number): Inline[] {
    const marks: Inline[] = [];
    while (this.edges.length > 0 && this.edges.at(-1)!.at <= position)
      marks.push(this.edges.pop()!.mark);

    return marks;
  }

  blocks(parent: Node, position: number): Block[] {
    return mapChildren(parent, position, (node, at) => {
      const block = this.block(node, at);
      return block
        ? [{ ...block, changes: suggestionsOn(node), reformatting: reformattingOf(node) }]
        : [];
    }).flat();
  }

  private block(node: Node, at: number): Block | null {
    const { attrs } = node;
    const landmark = this.landmarks.get(at);

    switch (node.type.name) {
      case "heading":
        return {
          type: "heading",
          level: whole(attrs.level, 1, 6),
          target: targetOf(landmark!),
          content: this.inlines(node, at),
        };
      case "caption":
        return { type: "caption", target: targetOf(landmark!), content: this.inlines(node, at) };
      case "codeBlock":
        return {
          type: "code",
          language: /^[\w+#-]+$/.exec(attrs.language ?? "")?.[0] ?? null,
          text: node.textContent,
          content: this.inlines(node, at),
        };
      case "blockquote":
        return { type: "quote", blocks: this.blocks(node, at) };
      case "bulletList":
      case "orderedList":
        return this.list(node, at);
      case "table":
        return this.table(node, at);
      case "image":
        return this.image(node);
      case "blockMath":
        return {
          type: "equation",
          latex: String(attrs.latex ?? ""),
          target: landmark ? targetOf(landmark) : null,
        };
      case "horizontalRule":
        return { type: "rule" };
      case "bibliography":
        return { type: "bibliography", ...this.sources.rendering.bibliography };
      default:
        return { type: "paragraph", content: this.inlines(node, at) };
    }
  }

  private list(node: Node, at: number): Block {
    const marker =
      node.type.name === "bulletList"
        ? "bullet"
        : (LIST_MARKERS.find((known) => known === node.attrs.type) ?? "1");
    const items = mapChildren(node, at, (item, itemAt) => this.blocks(item, itemAt));

    return { type: "list", marker, start: whole(node.attrs.start ?? 1, 0, 32_000), items };
  }

  private table(node: Node, at: number): Block {
    const { width, height, map } = TableMap.get(node);

    const rows = mapChildren(node, at, (row, rowAt) => ({ row, rowAt })).map(
      ({ row, rowAt }, index) =>
        mapChildren(row, rowAt, (cell, cellAt): Cell => ({
          header: cell.type.name === "tableHeader",
          column: Math.max(0, map.indexOf(cellAt - at - 1, index * width)) % width,
          colspan: whole(cell.attrs.colspan, 1, width),
          rowspan: whole(cell.attrs.rowspan, 1, height - index),
          blocks: this.blocks(cell, cellAt),
          changes: suggestionsOn(cell),
        })),
    );

    return { type: "table", widths: columnWidths(node), rows };
  }

  private image(node: Node): Block | null {
    const { attrs } = node;
    const picture = this.sources.pictures.findIndex(({ id }) => id === attrs.imageId);
    if (picture < 0) return null;

    const width = imageWidth(node, this.sources.pictures[picture].width);
    return { type: "image", picture, alt: String(attrs.alt ?? ""), width };
  }

  private inlines(parent: Node, position: number): Inline[] {
    const content: Inline[] = [];

    mapChildren(parent, position, (node, at) => {
      const changes = suggestionsOn(node);

      content.push(...this.edgesUpTo(at));
      for (const inline of this.inline(node, at))
        content.push(changes.length > 0 ? { ...inline, changes } : inline);
    });

    return [...content, ...this.edgesUpTo(position + parent.nodeSize - 1)];
  }

  private inline(node: Node, at: number): Inline[] {
    switch (node.type.name) {
      case "hardBreak":
        return [{ type: "break" }];
      case "inlineMath":
        return [{ type: "math", latex: String(node.attrs.latex ?? "") }];
      case "footnote":
        return [{ type: "note", number: ++this.noteCount, content: this.inlines(node, at) }];
      case "citation":
        return this.citation();
      case "crossReference": {
        const landmark = this.targets.get(node.attrs.target);
        return [
          landmark
            ? { type: "crossReference", target: targetOf(landmark) }
            : { type: "text", text: MISSING_TARGET },
        ];
      }
      default:
        return this.text(node, at);
    }
  }

  private citation(): Inline[] {
    const index = this.citationCount++;
    const citation = this.sources.citations[index];
    const { inline, note } = this.sources.rendering.citations[index];
    if (!note) return [{ type: "citation", citation, runs: inline, lead: "" }];

    return [
      ...inline.map((run): Inline => ({ type: "text", ...run })),
      {
        type: "note",
        number: ++this.noteCount,
        content: [{ type: "citation", citation, runs: note, lead: textOf(inline) }],
      },
    ];
  }

  /** A text node, cut wherever a comment starts or ends. */
  private text(node: Node, at: number): Inline[] {
    const pieces: Inline[] = [];
    const end = at + node.nodeSize;
    const look = lookOf(node.marks.map(({ type, attrs }) => ({ type: type.name, attrs })));
    const reformatting = reformattingOf(node) ?? undefined;
    const formerLook = reformatting && { ...reformatting, look: lookOf(reformatting.was.marks) };

    for (let from = at; from < end;) {
      const to = Math.min(this.edges.at(-1)?.at ?? end, end);

      pieces.push(
        { type: "text", text: node.text!.slice(from - at, to - at), formerLook, ...look },
        ...this.edgesUpTo(to),
      );
      from = to;
    }

    return pieces;
  }
}

export function copyOut(doc: Node, sources: Sources): Block[] {
  const copyist = new Copyist(doc, sources);
  const blocks = copyist.blocks(doc, -1);
  const unplaced = copyist.edgesUpTo(Infinity);

  return unplaced.length > 0 ? [...blocks, { type: "paragraph", content: unplaced }] : blocks;
}
