import type { BlockContent, FootnoteDefinition, PhrasingContent, Root, TableCell } from "mdast";
import remarkGfm from "remark-gfm";
import remarkMath from "remark-math";
import remarkStringify from "remark-stringify";
import { unified } from "unified";
import { stringify as toYaml } from "yaml";
import { entryRuns } from "@/lib/citations/runs";
import { citedWorks, withExportKeys } from "@/lib/writer/formats/cited-works";
import {
  pictureUrl,
  rowCoverage,
  type Block,
  type BlockOf,
  type FairCopy,
  type Inline,
  type Words,
} from "@/lib/writer/formats/fair-copy";
import { safeLink } from "@/lib/writer/formats/tidy";
import { writeKeyedCitation } from "./citation-syntax";

/** Plain in CommonMark, but to Pandoc a citation, a superscript, attributes or a command of LaTeX. */
const PANDOC_SIGNS = [
  { character: "@" },
  { character: "^" },
  { character: "{" },
  { character: "\\", after: "[A-Za-z]" },
].map((sign) => ({ ...sign, inConstruct: "phrasing" as const }));

const WEB_ADDRESS = /(https?:\/\/\S*[^\s.,;)\]>])/;

const markdown = unified()
  .use(remarkStringify, { bullet: "-", rule: "-", unsafe: PANDOC_SIGNS })
  .use(remarkGfm)
  .use(remarkMath);

const raw = (value: string): PhrasingContent & BlockContent => ({ type: "html", value });
const paragraph = (children: PhrasingContent[]): BlockContent => ({ type: "paragraph", children });
const escapeSigns = (text: string): string =>
  text.replace(/[\\`*_[\]<>&$@^~|;]/g, "\\$&").replace(/\s+/g, " ");

function wordsNodes(words: Words): PhrasingContent[] {
  let nodes: PhrasingContent[] = [{ type: words.code ? "inlineCode" : "text", value: words.text }];

  for (const tag of [words.script, words.underline && "u"])
    if (tag) nodes = [raw(`<${tag}>`), ...nodes, raw(`</${tag}>`)];
  if (words.strike) nodes = [{ type: "delete", children: nodes }];
  if (words.italic) nodes = [{ type: "emphasis", children: nodes }];
  if (words.bold) nodes = [{ type: "strong", children: nodes }];

  return words.link ? [{ type: "link", url: words.link, children: nodes }] : nodes;
}

/** Markdown's marks cannot open or close on a space, so the spaces around words go outside them. */
function spacedNodes(words: Words): PhrasingContent[] {
  const text = words.text.trim();
  if (!text || words.code) return wordsNodes(words.code ? words : { text: words.text });

  const start = words.text.indexOf(text);
  const parts = [
    { text: words.text.slice(0, start) },
    { ...words, text },
    { text: words.text.slice(start + text.length) },
  ];
  return parts.filter((part) => part.text).flatMap(wordsNodes);
}

/** Joins neighbours of one kind, since `*a**b*` does not read back as two emphases. */
function joined(nodes: PhrasingContent[]): PhrasingContent[] {
  const result: PhrasingContent[] = [];

  for (const node of nodes) {
    const last = result.at(-1);

    if (last?.type === "text" && node.type === "text") last.value += node.value;
    else if (
      last?.type === node.type &&
      node.type !== "link" &&
      "children" in last &&
      "children" in node
    )
      last.children = joined([...last.children, ...node.children]);
    else result.push(node);
  }

  return result;
}

/** A space at the end of a paragraph means nothing, and would be written as `&#x20;`. */
function withoutTrailingSpace(nodes: PhrasingContent[]): PhrasingContent[] {
  const last = nodes.at(-1);
  return last?.type === "text" ? nodes.with(-1, { ...last, value: last.value.trimEnd() }) : nodes;
}

/** A reference's web address as a link. As text, its colon would be escaped. */
function withAddressesLinked(run: Words): Words[] {
  return run.text
    .split(WEB_ADDRESS)
    .map((text, index) => ({ ...run, text, link: index % 2 === 1 ? safeLink(text) : undefined }));
}

/** A table's cell holds one line, so its blocks are parted by `<br>`. */
function asLine(blocks: Root["children"]): PhrasingContent[] {
  return blocks.flatMap((block, index): PhrasingContent[] => {
    const gap = index > 0 ? [raw("<br>")] : [];

    if (block.type === "paragraph" || block.type === "heading" || block.type === "tableCell")
      return [
        ...gap,
        ...block.children.map((node) => (node.type === "break" ? raw("<br>") : node)),
      ];
    if (block.type === "code" || block.type === "math")
      return [
        ...gap,
        {
          type: block.type === "code" ? "inlineCode" : "inlineMath",
          value: block.value.replace(/\s+/g, " "),
        },
      ];
    return "children" in block ? [...gap, ...asLine(block.children)] : [];
  });
}

/** With `keyed`, citations are `[@key]` and the works go in the front matter, ready for `pandoc --citeproc`. */
export function writeMarkdown(copy: FairCopy, { keyed }: { keyed: boolean }): string {
  const works = citedWorks(copy.citations);
  const notes: FootnoteDefinition[] = [];

  function inline(part: Inline): PhrasingContent[] {
    switch (part.type) {
      case "text":
        return spacedNodes(part);
      case "break":
        return [{ type: "break" }];
      case "math":
        return part.latex.trim()
          ? [{ type: "inlineMath", value: part.latex.trim().replace(/\s+/g, " ") }]
          : [];
      case "citation":
        return keyed
          ? [
              raw(
                writeKeyedCitation(
                  { ...part.citation, items: withExportKeys(part.citation, works) },
                  escapeSigns,
                ),
              ),
            ]
          : part.runs.flatMap(spacedNodes);
      case "crossReference":
        return [{ type: "text", value: part.target.label }];
      case "note":
        notes.push({
          type: "footnoteDefinition",
          identifier: String(part.number),
          children: [paragraph(inlines(part.content))],
        });
        return [{ type: "footnoteReference", identifier: String(part.number) }];
      default:
        return [];
    }
  }

  const inlines = (content: Inline[]): PhrasingContent[] =>
    withoutTrailingSpace(joined(content.flatMap(inline)));
  const blocks = (content: Block[]): BlockContent[] => content.flatMap(block);

  function table(part: BlockOf<"table">): BlockContent {
    const rows = rowCoverage(part).map((row) =>
      row.flatMap(({ cell, continued }) =>
        Array.from({ length: cell.colspan }, (_, index): TableCell => ({
          type: "tableCell",
          children: continued || index > 0 ? [] : asLine(blocks(cell.blocks)),
        })),
      ),
    );

    return { type: "table", children: rows.map((children) => ({ type: "tableRow", children })) };
  }

  function block(part: Block): BlockContent | BlockContent[] {
    switch (part.type) {
      case "paragraph":
        return part.content.length > 0 ? paragraph(inlines(part.content)) : [];
      case "heading":
        return { type: "heading", depth: part.level as 1, children: inlines(part.content) };
      case "caption":
        return paragraph(
          inlines([{ type: "text", text: `${part.target.label}. `, bold: true }, ...part.content]),
        );
      case "code":
        return { type: "code", lang: part.language, value: part.text };
      case "quote":
        return { type: "blockquote", children: blocks(part.blocks) };
      case "list":
        return {
          type: "list",
          ordered: part.marker !== "bullet",
          start: part.start,
          spread: false,
          children: part.items.map((item) => ({ type: "listItem", children: blocks(item) })),
        };
      case "table":
        return table(part);
      case "image":
        return paragraph([
          { type: "image", url: pictureUrl(copy.pictures[part.picture]), alt: part.alt },
        ]);
      case "equation":
        return {
          type: "math",
          value: part.latex.trim() + (part.target ? ` \\tag{${part.target.number}}` : ""),
        };
      case "rule":
        return { type: "thematicBreak" };
      case "bibliography":
        return keyed
          ? raw('<div id="refs"></div>')
          : part.entries.map((entry) =>
              paragraph(joined(entryRuns(entry).flatMap(withAddressesLinked).flatMap(spacedNodes))),
            );
    }
  }

  const body = markdown.stringify({ type: "root", children: [...blocks(copy.blocks), ...notes] });
  const references = [...works.values()].flatMap(({ citationKey, reference }) =>
    reference ? [{ ...reference, id: citationKey }] : [],
  );

  return keyed && references.length > 0 ? `---\n${toYaml({ references })}---\n\n${body}` : body;
}
