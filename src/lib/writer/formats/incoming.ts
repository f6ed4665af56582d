import type { CslItem } from "@/lib/citations/csl";
import { counted } from "@/lib/text/quantities";
import type { Content } from "@/lib/writer/schema";
import type { Remark } from "./fair-copy";

/** Whatever could not be carried over as it was, each kind once. */
export class Receipt {
  private readonly counts = new Map<string, number>();

  note(message: string): void {
    this.counts.set(message, (this.counts.get(message) ?? 0) + 1);
  }

  lines(): string[] {
    return [...this.counts].map(([message, count]) =>
      count > 1 ? `${message} (${counted(count, "time")})` : message,
    );
  }
}

/** What a reader makes of a file. */
export interface Incoming {
  content: Content;
  threads: Remark[];
  images: Map<string, Uint8Array>;
  receipt: string[];
  /** The citation style that the file names, by its name in the CSL repository. */
  style?: string;
  locale?: string;
  /** Works that the file lists, for its own keys to name. */
  references?: CslItem[];
}

export function nodesOfType(parent: Content, type: string): Content[] {
  return (
    parent.content?.flatMap((node) => (node.type === type ? node : nodesOfType(node, type))) ?? []
  );
}

/** Stands for a node that is not text, so that offsets in text are offsets among nodes. */
export const OBJECT = "\uFFFC";

export function textNode(text: string, marks: Content["marks"] = []): Content[] {
  return text ? [{ type: "text", text, ...(marks.length > 0 && { marks }) }] : [];
}

/** Comments' edges travel among the nodes until positions are known. They take no room. */
export function isCommentEdge({ type }: Content): boolean {
  return type === "commentStart" || type === "commentEnd";
}

export function flatText(nodes: Content[]): string {
  return nodes.map((node) => node.text ?? (isCommentEdge(node) ? "" : OBJECT)).join("");
}

/** The nodes between two offsets of their `flatText`. Comments' edges are all kept. */
export function sliceInlines(nodes: Content[], from: number, to = Infinity): Content[] {
  let end = 0;

  return nodes.flatMap((node) => {
    if (isCommentEdge(node)) return node;

    const start = end;
    end += node.text?.length ?? 1;
    if (end <= from || start >= to) return [];

    return node.text
      ? textNode(node.text.slice(Math.max(from - start, 0), to - start), node.marks)
      : node;
  });
}

const INLINE_TYPES = ["text", "hardBreak", "inlineMath", "citation", "crossReference"];

/** A footnote holds one run of text, so its blocks become lines. */
export function footnoteOf(blocks: Content[], receipt: Receipt): Content {
  function lines(node: Content): Content[] {
    if (INLINE_TYPES.includes(node.type!) || isCommentEdge(node)) return [node];
    if (node.type === "image") receipt.note("A picture inside a footnote was left out.");

    const inner =
      node.type === "blockMath"
        ? [{ type: "inlineMath", attrs: { latex: node.attrs!.latex } }]
        : (node.content ?? []).flatMap(lines);
    return inner.length === 0 || inner[0].type === "hardBreak"
      ? inner
      : [{ type: "hardBreak" }, ...inner];
  }

  const content = blocks.flatMap(lines).slice(1);
  return {
    type: "footnote",
    content: sliceInlines(content, /^\s*/.exec(flatText(content))![0].length),
  };
}

/** A caption made of text that opens with its own label, as in "Figure 2. Cores". Null if it does not. */
export function captionOf(content: Content[]): Content | null {
  const label =
    /^\s*(fig|tab|abb|illus|图|表|рис|таб)\p{L}*\.?\s*\d+(?:[.‑-]\d+)?(?![\p{L}\d])[\s.:|–—-]*/iu.exec(
      flatText(content),
    );
  if (!label) return null;

  const kind = /tab|表|таб/i.test(label[1]) ? "table" : "figure";
  return {
    type: "caption",
    attrs: { kind, id: crypto.randomUUID() },
    content: sliceInlines(content, label[0].length),
  };
}

/** Text with pictures or displayed equations in it, as blocks. `wrap` makes a block of each run of text. */
export function liftBlocks(nodes: Content[], wrap: (content: Content[]) => Content): Content[] {
  const blocks: Content[] = [];
  let run: Content[] = [];

  function endRun(): void {
    blocks.push(...(flatText(run).trim() ? [wrap(run)] : run.filter(isCommentEdge)));
    run = [];
  }

  for (const node of nodes) {
    if (["image", "blockMath", "bibliography"].includes(node.type!)) {
      endRun();
      blocks.push(node);
    } else run.push(node);
  }

  if (blocks.length === 0) return [wrap(run)];
  endRun();
  return blocks;
}

/** The schema wants a block in every document, cell, quotation and list item. */
export function orEmptyParagraph(blocks: Content[]): Content[] {
  return blocks.some((block) => !isCommentEdge(block))
    ? blocks
    : [...blocks, { type: "paragraph" }];
}
