import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { quotedWords } from "./node-words";
import { QUOTE_CHARACTERS } from "./thread";

type Spelling = (leaf: Node, doc: Node) => string;

const isNote = (node: Node | null): boolean => node?.type.name === "footnote";

/** The words in a range, a line a block. A note's words are left out, unless there are no others. */
export function wordsBetween(doc: Node, { from, to }: Range, spell: Spelling): string {
  const lines: string[] = [];
  let inNotes = "";

  doc.nodesBetween(from, to, (node, position, parent) => {
    if (node.isTextblock || (node.isBlock && node.isLeaf)) lines.push("");
    if (!node.isLeaf) return;

    const words = node.text?.slice(Math.max(from - position, 0), to - position) ?? spell(node, doc);
    if (isNote(parent)) inNotes += words;
    else lines[lines.length - 1] += words;
  });

  const text = lines.join("\n");
  return text.trim() ? text : inNotes || text;
}

/** The words in a range as a thread keeps them. */
export function quoteOf(doc: Node, range: Range): string {
  return wordsBetween(doc, range, quotedWords).slice(0, QUOTE_CHARACTERS);
}

interface FlatText {
  text: string;
  runs: { offset: number; position: number; isText: boolean }[];
}

/** Gives a document as one line, spelling each leaf in the way given. */
function flattener(spell: Spelling, notes: "in place" | "last"): (doc: Node) => FlatText {
  const flattened = new WeakMap<Node, FlatText>();

  function flatten(doc: Node): FlatText {
    const [first, last]: { leaf: Node; position: number }[][] = [[], []];
    const flat: FlatText = { text: "", runs: [] };

    doc.descendants((leaf, position, parent) => {
      if (leaf.isLeaf) (notes === "last" && isNote(parent) ? last : first).push({ leaf, position });
    });

    for (const { leaf, position } of [...first, ...last]) {
      flat.runs.push({ offset: flat.text.length, position, isText: leaf.isText });
      flat.text += leaf.text ?? spell(leaf, doc).replaceAll("\n", "");
    }

    return flat;
  }

  return (doc) => {
    if (!flattened.has(doc)) flattened.set(doc, flatten(doc));
    return flattened.get(doc)!;
  };
}

const asQuoted = flattener(quotedWords, "last");
const asTyped = flattener(() => "", "in place");

/** How release 0.2.0 stored its quotes. */
const asFirstStored = flattener(
  (leaf, doc) =>
    leaf.type.name === "crossReference" ? "[cross-reference]" : quotedWords(leaf, doc),
  "in place",
);

function findOnly({ text, runs }: FlatText, words: string): Range | null {
  const start = text.indexOf(words);
  if (start < 0 || text.includes(words, start + 1)) return null;

  const [from, last] = [start, start + words.length - 1].map((offset) => {
    const run = runs.findLast((each) => each.offset <= offset)!;
    return run.position + (run.isText ? offset - run.offset : 0);
  });
  return from <= last ? { from, to: last + 1 } : null;
}

/**
 * Where a quote stands, if it stands in exactly one place. One that is stored, or given through
 * the API, may leave out the citations and equations among its words.
 */
export function placeQuote(doc: Node, quote: string): Range | null {
  const words = quote.replaceAll("\n", "");
  if (!words) return null;

  return (
    findOnly(asQuoted(doc), words) ??
    findOnly(asTyped(doc), words) ??
    findOnly(asFirstStored(doc), words)
  );
}
