import { shortName } from "@/lib/citations/byline";
import type { CitedItem } from "@/lib/citations/citation";
import type { Span } from "@/lib/reader/reading";

/** Stands in a sentence's text for what is not prose: a citation, a note's mark, an equation, code. */
export const NODE = "\uFFFC";

/** One cited work that a sentence rests on. */
export interface Backing {
  item: CitedItem;
  narrative: boolean;
  /** Where its citation stands in the sentence's text. */
  offset: number;
  /** Where that citation stands in the document, and which of its items this is. */
  position: number;
  index: number;
}

export interface Sentence {
  text: string;
  backings: Backing[];
  quotes: Span[];
}

export function workName({ reference, citationKey }: CitedItem): string {
  return reference ? shortName(reference) : `@${citationKey}`;
}

/** The sentence as words to show. A narrative citation is one of them. */
export function readable({ text, backings }: Sentence): string {
  return text
    .replace(new RegExp(`( ?)${NODE}`, "g"), (_node, space: string, at: number) => {
      const backing = backings.find(({ offset }) => offset === at + space.length);
      return backing ? (backing.narrative ? space + workName(backing.item) : "") : `${space}…`;
    })
    .trim();
}

/** The works that a quotation is credited to: the citation after it, and an author who was named before it. */
export function creditedFor({ backings }: Sentence, quote: Span): Backing[] {
  const next = backings.find(({ offset, narrative }) => offset >= quote.end && !narrative);
  const previous = backings.findLast(({ offset }) => offset < quote.end);
  const offsets = [next?.offset, !next || previous?.narrative ? previous?.offset : undefined];

  const credited = offsets.flatMap((wanted) => backings.filter(({ offset }) => offset === wanted));
  return credited.length > 0 ? credited : backings;
}
