import { splitRuns } from "@/lib/indexing/tally";
import type { Line } from "./lines";
import type { Word } from "./sheet";

/** Above the baseline, in ems of the line. */
const MIN_RISE = 0.1;

/** A line's raised numbers that cite sources. Exponents and isotopes' masses are wording. */
export function raisedNumbers({ words, size, baseline }: Line): Word[] {
  const isRaised = (word: Word): boolean =>
    word.size < size && word.baseline < baseline - MIN_RISE * size && /^[\d,;–-]+$/.test(word.text);
  if (!words.some(isRaised)) return [];

  return splitRuns(words, (word, [first]) => isRaised(word) !== isRaised(first)).flatMap(
    (run, index, runs) => {
      const next = runs[index + 1]?.[0];
      const isExponent = run[0].glued || runs[index - 1]?.at(-1)?.text.length === 1;
      const isMass = next?.glued && /^\p{L}/u.test(next.text);

      return isRaised(run[0]) && !isExponent && !isMass ? run : [];
    },
  );
}
