import type { Span } from "@/lib/reader/reading";
import { SUMMING_UP } from "./facets";
import { weightOf, type MatchedSentence, type Matches, type Query } from "./matches";
import { quotability } from "./quotability";

/** A range of one of the texts that were handed in. */
export interface Quoted extends Span {
  source: number;
}

export interface QuoteSource extends Matches {
  text: string;
  heading?: string;
  /** Where the text after its heading starts. */
  bodyOffset: number;
  /** How well the text as a whole meets the query. */
  score: number;
}

export interface QuoteLimits {
  maxWords: number;
  maxQuotes: number;
  /** Holds for sentences that were quoted before, and are to be passed over. */
  isSaid?: (sentence: string) => boolean;
}

export const QUOTE_LIMITS: QuoteLimits = { maxWords: 150, maxQuotes: 5 };

const QUOTE_WEIGHTS = {
  /** The sentence's own words, beside its passage's score, which counts 1. */
  own: 0.5,
  /** Words of the sentence before, which an "it" or a "they" carries on. */
  carried: 0.4,
  number: 0.2,
  form: 0.45,
  /** In an abstract or a conclusion. Whoever asks one paper alone is after its details instead. */
  summingUp: 0.15,
  /** Taken off for each sentence already quoted from the same passage. */
  repeat: 0.35,
  /** A quotation must score this share of the best one. */
  floor: 0.6,
};

const NUMBER =
  /(?<![\p{L}\d[]|(?:Table|Figure|Fig\.|Section) )\d|\b(?:two|three|four|five|six|seven|eight|nine|ten|twelve|twenty|hundred|thousand|million|half|third)\b|\p{sc=Han}\d/iu;

/** As many words as fit, from a little before the first match. For tables and text without stops. */
function clip({ text, marks }: QuoteSource, sentence: Span, maxWords: number): Span {
  const first = marks.find(({ start }) => start >= sentence.start && start < sentence.end);
  const words = [...text.slice(sentence.start, sentence.end).matchAll(/\S{1,30}/gu)];
  const at = words.findLastIndex(({ index }) => sentence.start + index <= (first?.start ?? 0));
  const kept = words.slice(Math.max(0, at - Math.floor(maxWords / 4))).slice(0, maxWords);
  const last = kept.at(-1)!;

  return {
    start: sentence.start + kept[0].index,
    end: sentence.start + last.index + last[0].length,
  };
}

/** Whether a sentence may be quoted at all. A passage's first one speaks for it. */
function bearsOn({ terms, phrases }: Query, sentences: MatchedSentence[], index: number): boolean {
  const { holdsPhrase, terms: held } = sentences[index];
  if (phrases.length > 0) return holdsPhrase;

  // A sentence with nothing but the earlier question's words would answer that one again.
  const own = terms.filter(({ role }) => role !== "earlier" && role !== "framing");
  if (own.length > 0 && terms.some(({ role }) => role === "earlier"))
    return own.some((term) => held.has(term));

  return index === 0 || held.size + sentences[index - 1].terms.size > 0;
}

function scoreSentences(
  sources: QuoteSource[],
  query: Query,
): (MatchedSentence & Quoted & { score: number })[] {
  const topScore = Math.max(...sources.map(({ score }) => score)) || 1;
  const topWeight =
    sources
      .flatMap(({ sentences }) => sentences)
      .reduce((top, { terms }) => Math.max(top, weightOf(terms)), 0) || 1;

  return sources.flatMap(({ text, heading = "", sentences, bodyOffset, score }, source) =>
    sentences.flatMap((sentence, index) => {
      const before = [...(sentences[index - 1]?.terms ?? [])];
      const carried = weightOf(before.filter((term) => !sentence.terms.has(term)));
      const weight = weightOf(sentence.terms) + QUOTE_WEIGHTS.carried * carried;

      if (sentence.end <= bodyOffset || !bearsOn(query, sentences, index)) return [];

      const words = text.slice(sentence.start, sentence.end);
      const total =
        score / topScore +
        (QUOTE_WEIGHTS.own * weight) / topWeight +
        (query.wantsNumber && NUMBER.test(words) ? QUOTE_WEIGHTS.number : 0) +
        (query.answerForm?.test(words) ? QUOTE_WEIGHTS.form : 0) +
        (query.spansFiles && SUMMING_UP.test(heading) ? QUOTE_WEIGHTS.summingUp : 0);

      return { ...sentence, source, score: total * quotability(text, sentence) };
    }),
  );
}

/** The few sentences that best answer a query: the best source's first, and each source's in order. */
export function pickQuotes(
  sources: QuoteSource[],
  query: Query,
  { maxWords, maxQuotes, isSaid }: QuoteLimits,
): Quoted[] {
  let waiting = scoreSentences(sources, query)
    .filter(({ source, start, end }) => !isSaid?.(sources[source].text.slice(start, end)))
    .sort((a, b) => b.score - a.score);
  if (waiting.length === 0) return [];

  const floor = QUOTE_WEIGHTS.floor * waiting[0].score;
  const picks: Quoted[] = [];
  let room = maxWords;

  while (waiting.length > 0 && picks.length < maxQuotes) {
    const [{ source, start, end, length }, ...rest] = waiting;
    const kept = length > room ? Math.ceil(room / 3) : length;

    picks.push({
      source,
      ...(length > room ? clip(sources[source], { start, end }, kept) : { start, end }),
    });
    room -= kept;

    waiting = rest
      .map((each) =>
        each.source === source ? { ...each, score: each.score - QUOTE_WEIGHTS.repeat } : each,
      )
      .filter((each) => each.score >= floor && each.length <= room)
      .sort((a, b) => b.score - a.score);
  }

  const order = picks.map(({ source }) => source);
  return picks.sort(
    (a, b) => order.indexOf(a.source) - order.indexOf(b.source) || a.start - b.start,
  );
}
