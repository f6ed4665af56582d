const LETTERS = [..."abcdefghijklmnopqrstuvwxyz"];
/** Shorter words are one key away from too many others. */
const MENDABLE = /^[a-z]{5,20}$/;

/** A mistyped word, what was meant by it, and the query with that in its place. */
export interface Slip {
  typed: string;
  meant: string;
  query: string;
}

/** The spellings that are one slip of the keys away. A first letter is seldom the wrong one. */
export function spellingsNear(word: string): string[] {
  if (!MENDABLE.test(word)) return [];

  const spellings = new Set<string>();

  for (let at = 1; at <= word.length; at += 1) {
    const [head, tail] = [word.slice(0, at), word.slice(at)];

    spellings.add(head + tail.slice(1));
    spellings.add(head + tail.charAt(1) + tail.charAt(0) + tail.slice(2));
    for (const letter of LETTERS)
      spellings.add(head + letter + tail).add(head + letter + tail.slice(1));
  }

  spellings.delete(word);
  return [...spellings];
}
