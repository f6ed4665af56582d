import isEqual from "fast-deep-equal";
import { child, type Element } from "@/lib/writer/formats/xml";
import type { Markup, Reformatting } from "@/lib/writer/nodes/reformatting";
import type { Signature, Suggestion } from "@/lib/writer/nodes/suggestion";
import type { Content } from "@/lib/writer/schema";
import type { WordFile } from "./word-file";

type Marks = NonNullable<Content["marks"]>;

const CHANGES = new Map<string, Suggestion["kind"]>([
  ["ins", "insertion"],
  ["moveTo", "insertion"],
  ["cellIns", "insertion"],
  ["del", "deletion"],
  ["moveFrom", "deletion"],
  ["cellDel", "deletion"],
]);

const NOT_KEPT = "A tracked change of font, colour or spacing was left out.";

export function momentOf({ attributes }: Element): string | null {
  const time = Date.parse(attributes.date ?? "");
  return time > 0 ? new Date(time).toISOString() : null;
}

function signatureOn(element: Element): Signature {
  const { author = "Unknown" } = element.attributes;
  return { id: crypto.randomUUID(), author, authorId: null, date: momentOf(element) };
}

/** The suggestion that an element stands for, if it is a tracked change. A move is a deletion and an insertion. */
export function changeOf(element: Element): Suggestion | undefined {
  const kind = CHANGES.get(element.name);
  return kind && { kind, ...signatureOn(element) };
}

/** The change that is tracked in the settings at a path: those of a paragraph's break, a row or a cell. */
export function changeIn(element: Element, ...path: string[]): Suggestion | undefined {
  return child(element, ...path)
    ?.children.map(changeOf)
    .findLast(Boolean);
}

/** The mark for a run's tracked change of format, if it has one. A link is no part of a format to Word. */
export function runReformatting(run: Element, links: Marks, { styles, receipt }: WordFile): Marks {
  const change = child(run, "rPr", "rPrChange");
  if (!change) return [];

  const { marks } = styles.look(change);
  if (isEqual(marks, styles.look(run).marks)) {
    receipt.note(NOT_KEPT);
    return [];
  }

  const was = { type: "text", marks: [...links, ...marks] };
  return [{ type: "reformatting", attrs: { ...signatureOn(change), was } }];
}

function markupOf(paragraph: Element, { styles }: WordFile): Markup {
  const [role, level] = [styles.role(paragraph), styles.headingLevel(paragraph)];
  if (level) return { type: "heading", attrs: { level } };

  return {
    type: role === "code" ? "codeBlock" : role === "caption" ? role : "paragraph",
    attrs: {},
  };
}

function wrappersOf(paragraph: Element, { styles, numbering }: WordFile): Markup[] {
  const lists = numbering
    .markers(...styles.listing(paragraph))
    .flatMap((marker) => [marker === "bullet" ? "bulletList" : "orderedList", "listItem"]);
  const types = styles.role(paragraph) === "quote" ? ["blockquote", ...lists] : lists;

  return styles.headingLevel(paragraph) ? [] : types.map((type) => ({ type, attrs: {} }));
}

export function paragraphReformatting(paragraph: Element, file: WordFile): Reformatting | null {
  const change = child(paragraph, "pPr", "pPrChange");
  if (!change) return null;

  const [markup, wrappers] = [markupOf(change, file), wrappersOf(change, file)];
  const isMoved = !isEqual(wrappers, wrappersOf(paragraph, file));
  if (!isMoved && isEqual(markup, markupOf(paragraph, file))) {
    file.receipt.note(NOT_KEPT);
    return null;
  }

  // To Word, paragraphs that touch are in one list or quotation, each as an item of its own.
  const shared = wrappers.findLastIndex(({ type }) => type !== "listItem") + 1;
  const nesting = isMoved ? { wrappers, sharedAbove: shared, sharedBelow: shared } : null;

  return { ...signatureOn(change), was: { ...markup, marks: [], nesting } };
}
