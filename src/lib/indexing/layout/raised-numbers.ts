import { splitRuns } from "@/lib/indexing/tally";
import type { Line } from "./lines";
import type { Word } from "./sheet";

/** Above the baseline, in ems of the line. */
const MIN_RISE = 0.1;

/** A line's raised numbers. Exponents and isotopes' masses are wording; the rest cite sources. */
export function raisedNumbers({
  words,
  size,
  baseline,
}: Line): { word: Word; mayBeWording: boolean }[] {
  const isRaised = (word: Word): boolean =>
    word.size < size &&
    word.baseline < baseline - MIN_RISE * size &&
    /^[\d,;–−-]+$/.test(word.text);
  if (!words.some(isRaised)) return [];

  return splitRuns(words, (word, [first]) => isRaised(word) !== isRaised(first)).flatMap(
    (run, index, runs) => {
      if (!isRaised(run[0]) || !run.some(({ text }) => /\d/.test(text))) return [];

      const next = runs[index + 1]?.[0];
      const isExponent = run[0].glued || runs[index - 1]?.at(-1)?.text.length === 1;
      const isMass = next !== undefined && next.glued && /^\p{L}/u.test(next.text);

      return run.map((word) => ({ word, mayBeWording: isExponent || isMass }));
    },
  );
}
