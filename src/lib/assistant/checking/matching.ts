import { withoutRaisedReferences } from "@/lib/reader/raised";
import type { Raised, Span } from "@/lib/reader/reading";
import { isSyllable, wordsOf } from "@/lib/search/words";
import { findQuote, quoteFinder } from "@/lib/text/find-quote";
import { sentenceSpans } from "@/lib/text/sentences";

const OMISSION = /\[?(?:…|\. ?\. ?\.)]?/;
/** Writers put their own comma or full stop inside the closing mark. */
const OWN_PUNCTUATION = /[.,;:。，]\s*$/;
/** Words that share this many first letters count as one: "shelters" and "sheltered". */
const STEM_LETTERS = 5;
const SHORTEST_TELLING_WORD = 4;

/** A quotation without the emphasis and the escapes that a model may have added to it. */
export function withoutStyling(words: string): string {
  return words.replace(/\\[nt]/g, " ").replace(/\\(?=\W)|\*+/g, "");
}

function findAroundOmissions(text: string, parts: string[]): Span | null {
  let whole: Span | null = null;

  for (const part of parts) {
    const from: number = whole?.end ?? 0;
    const span = findQuote(text.slice(from), part.replace(OWN_PUNCTUATION, ""));
    if (!span) return null;

    const start: number = whole?.start ?? span.start;
    whole = { start, end: from + span.end };
  }

  return whole;
}

/** Finds quotations as people write them. Where one leaves words out, its span holds them too. */
export function quotationFinder(text: string): (words: string) => Span | null {
  let find: ReturnType<typeof quoteFinder> | undefined;

  return (words) => {
    find ??= quoteFinder(text);
    const exact = find(words).at(0) ?? find(words.replace(OWN_PUNCTUATION, "")).at(0) ?? null;
    if (exact || !OMISSION.test(words)) return exact;

    const parts = words.split(OMISSION).filter((part) => /[\p{L}\d]/u.test(part));
    return findAroundOmissions(text, parts);
  };
}

/** The same for a passage, whose raised reference numbers may be quoted or left out. */
export function passageFinder(text: string, raised: Raised[]): (words: string) => Span | null {
  const [withNumbers, without] = [text, withoutRaisedReferences(text, raised)].map(quotationFinder);
  return (words) => withNumbers(words) ?? (raised.length > 0 ? without(words) : null);
}

/** The starts of the words that tell what a text is about. */
export function stemsOf(text: string): Set<string> {
  const telling = wordsOf(text)
    .map((word) => word.text)
    .filter((word) => word.length >= SHORTEST_TELLING_WORD || /\d/.test(word) || isSyllable(word));

  return new Set(telling.map((word) => word.slice(0, STEM_LETTERS)));
}

/** The sentence that shares most words with a claim. The whole text if none shares any. */
export function closestSentence(text: string, claim: string): Span {
  const wanted = stemsOf(claim);
  let best = { span: { start: 0, end: text.length }, shared: 0 };

  for (const span of sentenceSpans(text)) {
    const stems = [...stemsOf(text.slice(span.start, span.end))];
    const shared = stems.filter((stem) => wanted.has(stem)).length;
    if (shared > best.shared) best = { span, shared };
  }

  return best.span;
}
