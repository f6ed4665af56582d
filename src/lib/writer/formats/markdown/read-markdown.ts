import type { Definition, FootnoteDefinition, Nodes, RootContent, Table } from "mdast";
import remarkFrontmatter from "remark-frontmatter";
import remarkMath from "remark-math";
import remarkParse from "remark-parse";
import { unified } from "unified";
import {
  captionOf,
  flatText,
  footnoteOf,
  liftBlocks,
  orEmptyParagraph,
  Receipt,
  textNode,
  type Incoming,
} from "@/lib/writer/formats/incoming";
import type { Content } from "@/lib/writer/schema";
import { remarkDollarMath } from "./dollar-math";
import { remarkKeepEscapes } from "./escapes";
import { readFrontMatter, type FrontMatter } from "./front-matter";
import { remarkGithubSyntax } from "./github-syntax";
import { equationNode, keptAsText, readInlines, type MarkdownSource } from "./read-inlines";

const BIBLIOGRAPHY_PLACE = /^(<div id="refs">\s*<\/div>|:{3,} ?\{#refs\}\s+:{3,})$/;
const CAPTION_OPENING = /^(Figure|Table) \d+[.:]/;

const parser = unified()
  .use(remarkParse)
  .use(remarkFrontmatter)
  .use(remarkGithubSyntax)
  .use(remarkMath, { singleDollarTextMath: false })
  .use(remarkDollarMath)
  .use(remarkKeepEscapes);

const paragraph = (content: Content[]): Content => ({ type: "paragraph", content });
const heading = (level: number, content: Content[]): Content => ({
  type: "heading",
  attrs: { level, id: crypto.randomUUID() },
  content,
});

function readTable({ children: rows }: Table, source: MarkdownSource): Content {
  const width = rows.reduce((most, row) => Math.max(most, row.children.length), 0);

  const content = rows.map(({ children: cells }, row) => ({
    type: "tableRow",
    content: Array.from({ length: width }, (_, column) => ({
      type: row === 0 ? "tableHeader" : "tableCell",
      content: liftBlocks(readInlines(cells[column]?.children ?? [], source), paragraph),
    })),
  }));

  return { type: "table", content };
}

function readBlock(node: RootContent, source: MarkdownSource): Content | Content[] {
  switch (node.type) {
    case "paragraph": {
      const content = readInlines(node.children, source);
      return BIBLIOGRAPHY_PLACE.test(flatText(content))
        ? { type: "bibliography" }
        : liftBlocks(content, paragraph);
    }
    case "heading":
      return liftBlocks(readInlines(node.children, source), (content) =>
        heading(node.depth, content),
      );
    case "blockquote":
      return { type: "blockquote", content: readBlocks(node.children, source) };
    case "list": {
      const content = node.children.map((item) => {
        const blocks = readBlocks(item.children, source);
        if (item.checked != null)
          blocks[0].content?.unshift(...textNode(item.checked ? "☑ " : "☐ "));
        return { type: "listItem", content: blocks };
      });
      return node.ordered
        ? { type: "orderedList", attrs: { start: node.start ?? 1 }, content }
        : { type: "bulletList", content };
    }
    case "code":
      return {
        type: "codeBlock",
        attrs: { language: node.lang },
        content: textNode(node.value),
      };
    case "math":
      return equationNode([node.meta, node.value].filter(Boolean).join("\n"));
    case "table":
      return readTable(node, source);
    case "thematicBreak":
      return { type: "horizontalRule" };
    case "html":
      return BIBLIOGRAPHY_PLACE.test(node.value)
        ? { type: "bibliography" }
        : paragraph(keptAsText(node.value.replace(/\s+/g, " "), source));
    default:
      return [];
  }
}

function readBlocks(nodes: RootContent[], source: MarkdownSource): Content[] {
  const blocks = nodes.flatMap((node) => readBlock(node, source));

  return orEmptyParagraph(blocks).map((block, index) => {
    const besideFigure = [blocks[index - 1], blocks[index + 1]].some(
      (other) => other?.type === "image" || other?.type === "table",
    );
    const isCaption =
      block.type === "paragraph" && besideFigure && CAPTION_OPENING.test(flatText(block.content!));

    return (isCaption && captionOf(block.content!)) || block;
  });
}

function descendants(node: Nodes): Nodes[] {
  return "children" in node ? [node, ...node.children.flatMap(descendants)] : [node];
}

/** The title opens the document. Settings that we have no use for are kept in view, as code. */
function opening({ title, rest }: FrontMatter, receipt: Receipt): Content[] {
  const blocks = title ? [heading(1, textNode(title))] : [];
  if (!rest) return blocks;

  receipt.note("The settings at the top of the file were kept as a block of code.");
  return [...blocks, { type: "codeBlock", attrs: { language: "yaml" }, content: textNode(rest) }];
}

/** Reads Markdown with Pandoc's citations. */
export function readMarkdown(markdown: string, libraryKeys: string[]): Incoming {
  const text = markdown.replace(/\r\n?/g, "\n");
  const root = parser.parse(text);
  const receipt = new Receipt();
  const [first] = root.children;
  const matter = readFrontMatter(first?.type === "yaml" ? first.value : "");
  const { references } = matter;

  const links = new Map<string, Definition>();
  const unread = new Map<string, FootnoteDefinition>();
  const notes = new Map<string, Content>();

  for (const node of descendants(root).reverse()) {
    if (node.type === "definition") links.set(node.identifier, node);
    if (node.type === "footnoteDefinition") unread.set(node.identifier, node);
  }

  function footnote(identifier: string): Content {
    const definition = unread.get(identifier);
    unread.delete(identifier);
    if (definition)
      notes.set(identifier, footnoteOf(readBlocks(definition.children, source), receipt));

    // A note that names itself is not there yet.
    return notes.get(identifier) ?? textNode(`[^${identifier}]`)[0];
  }

  const keys = new Set(
    [...libraryKeys, ...references.map(({ id }) => String(id))].map((key) => key.toLowerCase()),
  );
  const source: MarkdownSource = { text, links, footnote, keys, images: new Map(), receipt };
  const blocks = [...opening(matter, receipt), ...readBlocks(root.children, source)];

  for (const { children } of unread.values()) {
    receipt.note("A footnote that nothing refers to was put at the end.");
    blocks.push(...readBlocks(children, source));
  }

  return {
    content: { type: "doc", content: blocks },
    threads: [],
    images: source.images,
    receipt: receipt.lines(),
    references,
  };
}
