import { startsWords, wordsOf } from "@/lib/citations/search-words";
import type { StyleSummary } from "./style";

/** What most people look for, in the order in which it is offered. */
const COMMON_STYLES = [
  "apa",
  "modern-language-association",
  "chicago-author-date",
  "chicago-note-bibliography",
  "chicago-fullnote-bibliography",
  "harvard-cite-them-right",
  "vancouver",
  "ieee",
  "american-medical-association",
  "nature",
  "american-chemical-society",
  "oscola",
];

const MINOR_WORDS = new Set(["and", "for", "in", "of", "the"]);

/** A style is found by its title, its id, or its initials: "MLA" is in neither of the others. */
function searchWords({ id, title, isUploaded }: StyleSummary): string[] {
  const words = wordsOf(title);
  const initials = words.flatMap((word) => (MINOR_WORDS.has(word) ? [] : word[0])).join("");

  return [...words, ...(isUploaded ? [] : wordsOf(id)), initials];
}

/** The styles that match all the words typed: an exact title, one's own, the common ones, then the rest. */
export function searchStyles(styles: StyleSummary[], query: string): StyleSummary[] {
  const typed = wordsOf(query);

  function rank({ id, title, isUploaded }: StyleSummary): number {
    if (title.toLowerCase() === query.trim().toLowerCase()) return -2;
    if (isUploaded) return -1;

    const place = COMMON_STYLES.indexOf(id);
    return place >= 0 ? place : COMMON_STYLES.length + (typed.length > 0 ? title.length : 0);
  }

  return styles
    .filter((style) => startsWords(typed, searchWords(style)))
    .map((style) => ({ style, rank: rank(style) }))
    .sort((a, b) => a.rank - b.rank)
    .map(({ style }) => style);
}
