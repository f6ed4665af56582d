import * as v from "valibot";
import { makersOf, yearOf } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { withoutAccents } from "@/lib/text/accents";
import { withoutMarkup } from "./titles";

const MAX_KEY_LENGTH = 200;
const MAX_PART_LENGTH = 24;

/** What ends a key in BibTeX, or breaks `\cite`. */
const UNFIT = /[\s,{}\\%#~"\p{Cc}]/gu;
const MINOR_WORD = /^(an?|the|on|of|in|to|for|and|is|are|do|der|die|das|l[aeo]?s?|el|une?)$/;

export const CitationKey = v.pipe(
  v.string(),
  v.trim(),
  v.nonEmpty("Enter a citation key."),
  v.maxLength(MAX_KEY_LENGTH, `Use at most ${MAX_KEY_LENGTH} characters.`),
  v.check((key) => key.search(UNFIT) < 0, 'A key cannot hold spaces or any of , { } \\ % # ~ "'),
);

/** A key from elsewhere, without the characters that no key can hold. */
export function fitKey(key: string): string {
  return key.replace(UNFIT, "").slice(0, MAX_KEY_LENGTH).toWellFormed();
}

function asciiWords(text: string): string[] {
  const plain = withoutAccents(withoutMarkup(text).normalize("NFKC").toLowerCase());
  return plain.match(/[a-z\d]+/g) ?? [];
}

/** A key such as `lin2014tides`. It is ASCII, which every TeX engine takes. */
export function suggestKey(item: CslItem, fileName = ""): string {
  const person = makersOf(item).at(0);
  const family = asciiWords(person?.family ?? person?.literal ?? "").join("");
  const topic =
    asciiWords(item.title ?? fileName.replace(/\.\w+$/, "")).find(
      (word) => !MINOR_WORD.test(word),
    ) ?? "";
  const year = String(yearOf(item) ?? "");

  const parts = family ? [family, year, topic] : [topic || "ref", year];
  return parts.map((part) => part.slice(0, MAX_PART_LENGTH)).join("");
}

/** 1 is "a", 26 is "z", 27 is "aa". */
function letters(count: number): string {
  if (count === 0) return "";
  return letters(Math.floor((count - 1) / 26)) + String.fromCharCode(97 + ((count - 1) % 26));
}

export interface WantedKey {
  key: string;
  /** It came with the reference, so it has first claim over a key that we made up. */
  isGiven: boolean;
}

/** The first to want a free key gets it. The others get letters added, and never take a key that someone wants. */
export function distinctKeys(
  wanted: WantedKey[],
  taken: Iterable<string>,
  reserved: ReadonlySet<string> = new Set(),
): string[] {
  const used = new Set(taken);
  const lastSuffix = new Map<string, number>();
  const claim = (key: string): boolean => !used.has(key) && Boolean(used.add(key));

  const kept = wanted.map(({ key, isGiven }) => isGiven && claim(key));

  return wanted.map(({ key }, index) => {
    if (kept[index]) return key;

    for (let suffix = lastSuffix.get(key) ?? 0; ; suffix += 1) {
      const candidate = key + letters(suffix);
      lastSuffix.set(key, suffix);
      if (!reserved.has(candidate) && claim(candidate)) return candidate;
    }
  });
}
