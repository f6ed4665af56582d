import { withoutAccents } from "@/lib/text/accents";

/** In lower case, and without accents. */
export function wordsOf(text: string): string[] {
  return withoutAccents(text.toLowerCase()).match(/[\p{L}\p{M}\p{N}]+/gu) ?? [];
}

/** Whether each typed word is the start of one of `words`. */
export function startsWords(typed: string[], words: string[]): boolean {
  const text = ` ${words.join(" ")}`;

  // Chinese and Japanese have no spaces for a word to start after.
  return typed.every((word) => text.includes(/^\w/.test(word) ? ` ${word}` : word));
}
