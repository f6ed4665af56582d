import { FACETS, SUMMING_UP } from "./facets";
import { gistMerits } from "./gist";
import type { Quoted, QuoteLimits } from "./pick-quotes";
import { fitness, statementsOf, type Prose, type Statement } from "./statements";
import { wordsIn, wordsOf } from "./words";

interface Sentence extends Statement {
  length: number;
  /** Its words, cut short so that their forms fall together in any language. */
  keys: Set<string>;
}

/** What each merit adds to a sentence's centrality, which counts 1. */
const MERITS = { early: 0.6, summingUp: 0.5, aim: 0.45, finding: 0.45, onTopic: 2 };
/** About the length of an abstract, which often has no heading. */
const EARLY_SENTENCES = 20;
const OUTSIDE_THE_WORK =
  /acknowledg|agradec|funding|authors?\W{0,3}contributions|competing|conflicts? of|availability|(?:^|› )(?:imprint|colophon|dedication|(?:table of )?contents|copyright)$/i;

/** Each pick leaves this much of their merit to the sentences around it, so that a summary is more than the abstract. */
const NEARBY = 0.85;
const KEY_LETTERS = 6;
/** A sentence that shares this much of its words with one already chosen repeats it. */
const REPEATS = 0.7;
/** Below this, a sentence is a heading or a stray line, and is used only if there is nothing else. */
const MIN_FITNESS = 0.25;
/** The last of the room is left empty rather than given to a sentence with less than this share of the best one's merit. */
const FLOOR = 0.6;

function sentencesOf(sources: Prose[], atLeast: number): Sentence[] {
  const all = statementsOf(sources).filter(({ text }) => /[\p{L}\d]/u.test(text));
  const fit = all.filter(
    (each) => fitness(each) >= MIN_FITNESS && !OUTSIDE_THE_WORK.test(each.section),
  );

  return (fit.length >= atLeast ? fit : all).map((statement) => ({
    ...statement,
    length: wordsIn(statement.text),
    keys: new Set(wordsOf(statement.text).map(({ text }) => text.slice(0, KEY_LETTERS))),
  }));
}

/** From 0 to 1: how much each sentence uses the words that recur in the text, without being everywhere. */
function centralities(sentences: Sentence[]): number[] {
  const counts = new Map<string, number>();
  for (const { keys } of sentences)
    for (const key of keys) counts.set(key, (counts.get(key) ?? 0) + 1);

  const raw = sentences.map(({ keys }) => {
    let sum = 0;

    for (const key of keys) {
      const count = counts.get(key)!;
      if (!/^[a-z\d]{1,3}$/.test(key))
        sum += Math.log(count) * Math.log(1 + sentences.length / count);
    }

    return sum / Math.sqrt(keys.size);
  });

  const top = raw.reduce((a, b) => Math.max(a, b), 0) || 1;
  return raw.map((value) => value / top);
}

function isFinding({ text, section }: Sentence): boolean {
  const [sure, likely] = FACETS.findings.cues;
  return sure.test(text) || (SUMMING_UP.test(section) && likely.test(text));
}

function overlap(a: Sentence, b: Sentence): number {
  return [...a.keys].filter((key) => b.keys.has(key)).length / Math.min(a.keys.size, b.keys.size);
}

/**
 * The sentences that best sum up some texts, in their own order. `relevance`, from 0 to 1, turns
 * the summary toward a topic. To reach `minQuotes` it also takes sentences that overlap.
 */
export function summarise(
  sources: Prose[],
  { maxWords, maxQuotes, minQuotes = 1 }: QuoteLimits & { minQuotes?: number },
  relevance: (sentence: Quoted) => number = () => 0,
): Quoted[] {
  const sentences = sentencesOf(sources, minQuotes);
  const gist = gistMerits(sentences);
  const central = centralities(sentences);

  let waiting = sentences.map((sentence, index) => {
    const merit =
      central[index] +
      MERITS.early / (1 + Math.floor(index / EARLY_SENTENCES)) +
      (SUMMING_UP.test(sentence.section) ? MERITS.summingUp : 0) +
      (FACETS.aim.cues.some((cue) => cue.test(sentence.text)) ? MERITS.aim : 0) +
      MERITS.onTopic * relevance(sentence);
    const finding = isFinding(sentence) ? MERITS.finding : 0;
    const fit = fitness(sentence);

    return {
      ...sentence,
      asGist: Math.max(0, merit + gist[index]) * fit,
      asDetail: (merit + finding) * fit,
      novelty: 1,
      apartness: 1,
    };
  });

  const picks: Quoted[] = [];
  const floor = FLOOR * waiting.reduce((top, { asDetail }) => Math.max(top, asDetail), 0);
  let room = maxWords;

  while (waiting.length > 0 && picks.length < maxQuotes) {
    const role = picks.length === 0 ? "asGist" : "asDetail";
    const scoreOf = (each: (typeof waiting)[number]): number =>
      each[role] * each.novelty * each.apartness;
    const best = waiting.reduce((a, b) => (scoreOf(b) > scoreOf(a) ? b : a));

    picks.push({ source: best.source, start: best.start, end: best.end });
    room -= best.length;

    for (const each of waiting) {
      each.novelty = Math.min(each.novelty, 1 - overlap(each, best));
      if (Math.abs(each.source - best.source) <= 1) each.apartness *= NEARBY;
    }

    waiting = waiting.filter(({ text, length }) => text !== best.text && length <= room);

    const fresh = waiting.filter(
      ({ novelty, asDetail }) => novelty > 1 - REPEATS && asDetail >= floor,
    );
    if (picks.length + fresh.length >= minQuotes) waiting = fresh;
  }

  return picks.sort((a, b) => a.source - b.source || a.start - b.start);
}
