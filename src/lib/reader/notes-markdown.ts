import type { BlockContent, Heading, Paragraph, PhrasingContent } from "mdast";
import { toMarkdown } from "mdast-util-to-markdown";
import { kindOf, type Annotation } from "./annotation";
import { readerLink } from "./links";
import { pageReference } from "./page-reference";
import { printedQuote } from "./raised";

/** Plain in CommonMark, but maths, strikes, tables and citations in the editors that open notes. */
const EXTENDED_SYNTAX = [..."$~|@^"].map((character) => ({
  character,
  inConstruct: "phrasing" as const,
  notInConstruct: "destinationRaw" as const,
}));

export interface Notes {
  title: string;
  byline: string;
  attachments: { name: string; annotations: Annotation[] }[];
}

function text(value: string): PhrasingContent {
  return { type: "text", value };
}

function heading(depth: 1 | 2, value: string): Heading {
  return { type: "heading", depth, children: [text(value)] };
}

function paragraphs(value: string): Paragraph[] {
  return value
    .split(/\n\s*\n/)
    .filter((paragraph) => paragraph.trim())
    .map((paragraph) => ({
      type: "paragraph",
      children: paragraph
        .trim()
        .split("\n")
        .flatMap((line, index) => (index === 0 ? [text(line)] : [{ type: "break" }, text(line)])),
    }));
}

function entry(annotation: Annotation, origin: string): BlockContent[] {
  const { anchor, comment, authorName, pageLabel } = annotation;
  const quote = paragraphs(printedQuote(anchor));

  const source: PhrasingContent[] = [
    {
      type: "link",
      url: origin + readerLink(annotation),
      children: [text(pageReference(pageLabel) || "Open")],
    },
    text(` · ${[kindOf(annotation), authorName].filter(Boolean).join(" · ")}`),
  ];

  return [
    { type: "thematicBreak" },
    ...(quote.length > 0 ? [{ type: "blockquote" as const, children: quote }] : []),
    ...paragraphs(comment),
    { type: "paragraph", children: source },
  ];
}

/** Each annotation's quote and comment, with a link back to its page on the site at `origin`. */
export function notesMarkdown({ title, byline, attachments }: Notes, origin: string): string {
  const children = [
    heading(1, title),
    ...paragraphs(byline),
    ...attachments.flatMap(({ name, annotations }) => [
      ...(attachments.length > 1 && annotations.length > 0 ? [heading(2, name)] : []),
      ...annotations.flatMap((annotation) => entry(annotation, origin)),
    ]),
  ];

  return toMarkdown({ type: "root", children }, { rule: "-", unsafe: EXTENDED_SYNTAX });
}
