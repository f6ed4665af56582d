import type { Range } from "@tiptap/core";
import type { Node } from "@tiptap/pm/model";
import { quotedWords } from "./node-words";
import { QUOTE_CHARACTERS } from "./thread";

/** The words in a range as a thread keeps them. */
export function quoteOf(doc: Node, { from, to }: Range): string {
  return doc.textBetween(from, to, "\n", quotedWords).slice(0, QUOTE_CHARACTERS);
}

interface FlatText {
  text: string;
  runs: { offset: number; position: number; isText: boolean }[];
}

/** Gives a document as one line, spelling each leaf in the way given. */
function flattener(spell: (leaf: Node) => string): (doc: Node) => FlatText {
  const flattened = new WeakMap<Node, FlatText>();

  return (doc) => {
    if (!flattened.has(doc)) {
      const flat: FlatText = { text: "", runs: [] };

      doc.descendants((node, position) => {
        const words = node.text ?? (node.isLeaf && spell(node).replaceAll("\n", ""));
        if (!words) return;

        flat.runs.push({ offset: flat.text.length, position, isText: node.isText });
        flat.text += words;
      });
      flattened.set(doc, flat);
    }

    return flattened.get(doc)!;
  };
}

const asQuoted = flattener(quotedWords);
const asTyped = flattener(() => "");

function findOnly({ text, runs }: FlatText, words: string): Range | null {
  const start = text.indexOf(words);
  if (!words || start < 0 || text.includes(words, start + 1)) return null;

  const [from, last] = [start, start + words.length - 1].map((offset) => {
    const run = runs.findLast((each) => each.offset <= offset)!;
    return run.position + (run.isText ? offset - run.offset : 0);
  });
  return { from, to: last + 1 };
}

/**
 * Where a quote stands, if it stands in exactly one place. One that is stored, or given through
 * the API, may leave out the citations and equations among its words.
 */
export function placeQuote(doc: Node, quote: string): Range | null {
  const words = quote.replaceAll("\n", "");
  return findOnly(asQuoted(doc), words) ?? findOnly(asTyped(doc), words);
}
