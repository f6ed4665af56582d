import { familyName, makersOf, yearOf } from "./byline";
import { workId, type Citation, type CitedItem } from "./citation";
import { withCopiesMerged } from "./same-works";
import { startsWords, wordsOf } from "./search-words";

/** The works that a document already cites, and that match all the words typed. */
export function findCited(citations: Citation[], query: string): CitedItem[] {
  const typed = wordsOf(query);
  const found = new Map<string, CitedItem>();

  for (const item of withCopiesMerged(citations).flatMap(({ items }) => items)) {
    const { fileId, citationKey, reference } = item;
    if (!reference) continue;

    const names = makersOf(reference).map(familyName);
    if (startsWords(typed, wordsOf([...names, reference.title, yearOf(reference)].join(" "))))
      found.set(workId(item), { fileId, citationKey, reference });
  }

  return [...found.values()];
}
