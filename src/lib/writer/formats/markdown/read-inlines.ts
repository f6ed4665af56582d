import type { Definition, FootnoteDefinition, PhrasingContent } from "mdast";
import { citationNode } from "@/lib/citations/nodes";
import {
  flatText,
  footnoteOf,
  OBJECT,
  sliceInlines,
  textNode,
  type Receipt,
} from "@/lib/writer/formats/incoming";
import type { Content } from "@/lib/writer/schema";
import { findKeyedCitations, type KeyedCitation } from "./citation-syntax";
import { asLiteral, restoreEscapes } from "./escapes";

type Marks = NonNullable<Content["marks"]>;

/** Pandoc's `^[a note]`, which may hold citations in brackets of their own. */
const INLINE_NOTE = /\^\[(?:[^[\]]|\[[^[\]]*\])+\](?!\^(?!\[))/g;

const NODE_MARKS = { strong: "bold", emphasis: "italic", delete: "strike" };
const TAG_MARKS = new Map(
  Object.entries({
    sub: "subscript",
    sup: "superscript",
    u: "underline",
    b: "bold",
    strong: "bold",
    i: "italic",
    em: "italic",
    s: "strike",
    del: "strike",
  }),
);

export interface MarkdownSource {
  text: string;
  links: Map<string, Definition>;
  /** A note's node, the first time that it is asked for and every time after. */
  footnote(identifier: FootnoteDefinition["identifier"]): Content;
  /** The library's citation keys, in lower case. */
  keys: Set<string>;
  images: Map<string, Uint8Array>;
  receipt: Receipt;
}

function imageNodes(url: string, alt: string, source: MarkdownSource): Content[] {
  const data = /^data:image\/\w+;base64,/.exec(url);

  if (!data) {
    source.receipt.note(
      `The picture “${url.slice(0, 200)}” is not inside the file. Its place is marked in the text.`,
    );
    return textNode(`[Picture: ${[alt, url].filter(Boolean).join(", ")}]`);
  }

  const imageId = crypto.randomUUID();
  source.images.set(imageId, Buffer.from(url.slice(data[0].length), "base64"));
  return [{ type: "image", attrs: { imageId, alt: restoreEscapes(alt) } }];
}

export function equationNode(latex: string): Content {
  const untagged = latex.replace(/\\tag\{\d+\}\s*$/, "");
  return {
    type: "blockMath",
    attrs: { latex: untagged.trim(), numbered: untagged !== latex, id: crypto.randomUUID() },
  };
}

function readNode(node: PhrasingContent, marks: Marks, source: MarkdownSource): Content[] {
  switch (node.type) {
    case "strong":
    case "emphasis":
    case "delete":
      return flatten(node.children, [...marks, { type: NODE_MARKS[node.type] }], source);
    case "link":
    case "linkReference": {
      const { url } = node.type === "link" ? node : source.links.get(node.identifier)!;
      // A key such as "-@lin.xin" has the shape of a mail address.
      if (url.startsWith("mailto:-@")) return flatten(node.children, marks, source);

      return flatten(
        node.children,
        [...marks, { type: "link", attrs: { href: restoreEscapes(url) } }],
        source,
      );
    }
    case "image":
    case "imageReference":
      return imageNodes(
        (node.type === "image" ? node : source.links.get(node.identifier)!).url,
        node.alt ?? "",
        source,
      );
    case "inlineCode":
      return textNode(node.value, [...marks, { type: "code" }]);
    case "inlineMath":
      return [
        source.text.startsWith("$$", node.position!.start.offset)
          ? equationNode(node.value)
          : { type: "inlineMath", attrs: { latex: node.value } },
      ];
    case "break":
      return [{ type: "hardBreak" }];
    case "footnoteReference":
      return [source.footnote(node.identifier)];
    default:
      return "value" in node ? textNode(node.value.replaceAll("\n", " "), marks) : [];
  }
}

function flatten(nodes: PhrasingContent[], outer: Marks, source: MarkdownSource): Content[] {
  let marks = outer;

  return nodes.flatMap((node) => {
    if (node.type !== "html") return readNode(node, marks, source);

    const [, closes, tag = ""] = /^<(\/?)(\w+)\s*\/?>$/.exec(node.value.toLowerCase()) ?? [];
    const type = TAG_MARKS.get(tag);
    if (tag === "br") return { type: "hardBreak" };
    if (!type) return keptAsText(node.value, source);

    marks = closes ? marks.filter((mark) => mark.type !== type) : [...marks, { type }];
    return [];
  });
}

export function keptAsText(html: string, { receipt }: MarkdownSource): Content[] {
  receipt.note("HTML was kept as plain text.");
  return textNode(html, [{ type: "code" }]);
}

/** The `flatText`, without the signs that code and links make literal. */
function syntaxText(nodes: Content[]): string {
  const isLiteral = ({ marks }: Content): boolean =>
    Boolean(marks?.some(({ type }) => type === "code" || type === "link"));

  return flatText(nodes.map((node) => (isLiteral(node) ? { text: asLiteral(node.text!) } : node)));
}

/** A prefix or a suffix is plain text: an equation in it stays as its LaTeX, and a note or a picture follows the citation. */
function citationNodes(
  { start, end, items, narrative }: KeyedCitation,
  line: Content[],
): Content[] {
  const objects = sliceInlines(line, start, end).filter(({ text }) => !text);
  const wordings = objects.map(({ attrs }): string => attrs?.latex ?? " ");
  const plain = (text: string): string =>
    restoreEscapes(text)
      .replaceAll(OBJECT, () => wordings.shift() ?? "")
      .trim();

  const cited = items.map(({ prefix, suffix, ...item }) => ({
    ...item,
    ...(prefix && { prefix: plain(prefix) }),
    ...(suffix && { suffix: plain(suffix) }),
    fileId: null,
    reference: null,
  }));

  return [
    citationNode(cited, { narrative }),
    ...objects.filter(({ type }) => type === "footnote" || type === "image"),
  ];
}

function withCitations(nodes: Content[], { keys, receipt }: MarkdownSource): Content[] {
  const result: Content[] = [];
  let done = 0;

  for (const found of findKeyedCitations(syntaxText(nodes))) {
    const { start, end, items, narrative } = found;

    // Outside brackets, an unknown "@name" is as likely to be someone's handle.
    if (narrative && !keys.has(items[0].citationKey.toLowerCase())) {
      receipt.note(
        `@${items[0].citationKey} names no reference in the library, and was kept as text.`,
      );
      continue;
    }

    result.push(...sliceInlines(nodes, done, start), ...citationNodes(found, nodes));
    done = end;
  }

  return [...result, ...sliceInlines(nodes, done)].map((node) =>
    node.text ? { ...node, text: restoreEscapes(node.text) } : node,
  );
}

/** Citations come back holding their keys alone. */
export function readInlines(phrasing: PhrasingContent[], source: MarkdownSource): Content[] {
  const nodes = flatten(phrasing, [], source);
  const read = (from: number, to?: number): Content[] =>
    withCitations(sliceInlines(nodes, from, to), source);
  const result: Content[] = [];
  let done = 0;

  for (const { 0: note, index } of syntaxText(nodes).matchAll(INLINE_NOTE)) {
    const end = index + note.length;
    const body = { type: "paragraph", content: read(index + 2, end - 1) };

    result.push(...read(done, index), footnoteOf([body], source.receipt));
    done = end;
  }

  return [...result, ...read(done)];
}
