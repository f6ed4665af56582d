import { sentenceSpans } from "@/lib/text/sentences";
import { SUMMING_UP, type Facet } from "./facets";
import type { PassageKind } from "./passage";
import type { Quoted, QuoteLimits } from "./pick-quotes";
import { CITES_OTHERS, endsAsStatement, isProse } from "./quotability";
import { wordsIn } from "./words";

export interface Prose {
  text: string;
  kind?: PassageKind;
  heading?: string;
  /** Where the text after its heading starts. */
  bodyOffset?: number;
}

export interface Statement extends Quoted {
  text: string;
  /** The headings above it, and any label that opens its paragraph, such as "Abstract:". */
  section: string;
  isProse: boolean;
}

const FULL_SENTENCE_WORDS = { min: 6, max: 60 };
const OPENING_LABEL = /^[\p{L} ]{4,30}(?=:)/u;
const LEANS_ON_CONTEXT =
  /^(?:however|thus|it|they|such|also|for example|but|and|furthermore|moreover|in addition)\b/i;
const APPARATUS =
  /©|@|https?:|\bdoi\b|copyright|licen[cs]e|\b(?:table|fig(?:ure|\.)) ?\d|^key ?words/i;
const ANNOUNCES =
  /(?:\b(?:several|some|a few|a number of|two|three) (?:\w+ )?(?:limitations|caveats|aims|objectives)[\w ]{0,30}|as follows|t\w+fold)[.:]$/i;
const GOES_ON_LISTING = /^(?:(?:the )?(?:second|third|fourth)(?:ly)?|finally|lastly)\b/i;
const ABOUT_ITSELF = /\b(?:we|our|this (?:paper|study|article|work))\b/i;
const ABOUT_OTHERS = /related work|literature|previous work|prior work/i;
const RECALLS_OTHERS = /\b(?:previous|earlier) (?:stud|work)|\[\d[\d,–\s-]*\]/;
const SCORES = { sure: 3, likely: 1.5, ownSection: 1.2, section: 1, early: 0.5, standIn: 0.5 };
/** A statement must score this share of the best one. What every paper has takes more to tell. */
const FLOOR = { usual: 0.6, inEveryPaper: 0.45 };

export function statementsOf(sources: Prose[]): Statement[] {
  return sources.flatMap(({ text, heading, bodyOffset = 0 }, source) => {
    const section = [heading, OPENING_LABEL.exec(text.slice(bodyOffset))?.[0]]
      .filter(Boolean)
      .join(" › ");

    return sentenceSpans(text)
      .filter(({ end }) => end > bodyOffset)
      .map((span) => ({
        ...span,
        source,
        section,
        text: text.slice(span.start, span.end),
        isProse: isProse(text, span),
      }));
  });
}

/** From 0 to 1: how well a sentence speaks for its paper when it is taken out of its place. */
export function fitness(statement: Statement): number {
  const { text, section } = statement;
  const length = wordsIn(text);

  return [
    length < FULL_SENTENCE_WORDS.min ? 0.35 : 1,
    length > FULL_SENTENCE_WORDS.max ? 0.6 : 1,
    statement.isProse && endsAsStatement(text) ? 1 : 0.2,
    LEANS_ON_CONTEXT.test(text) ? 0.8 : 1,
    APPARATUS.test(text) ? 0.5 : 1,
    ABOUT_OTHERS.test(section) || CITES_OTHERS.test(text) || RECALLS_OTHERS.test(text) ? 0.6 : 1,
  ].reduce((product, factor) => product * factor);
}

/** "Our study had several limitations." says nothing until the next sentence is joined to it. */
function withWhatTheyAnnounce(statements: Statement[], sources: Prose[]): Statement[] {
  const joined: Statement[] = [];

  for (const statement of statements) {
    const last = joined.at(-1);

    if (last?.source === statement.source && ANNOUNCES.test(last.text)) {
      last.end = statement.end;
      last.text = sources[last.source].text.slice(last.start, last.end);
    } else {
      joined.push(statement);
    }
  }

  return joined;
}

function scoreAs(
  { cues: [sure, likely], lookalike, sections, ownSection, isCommonplace, isInEveryPaper }: Facet,
  statement: Statement,
  place: number,
): number {
  const { text, section } = statement;
  if (lookalike?.test(text)) return sure.test(text) ? SCORES.standIn : 0;

  const inPlace = sections.test(section);
  const isLikely = likely.test(text) && (inPlace || !isCommonplace || !section);

  // "Our results show" also opens every side finding; the main ones are where papers sum up.
  const whenSure = isInEveryPaper && !inPlace ? SCORES.likely : SCORES.sure;
  const cue = sure.test(text) ? whenSure : isLikely ? SCORES.likely : 0;
  const own = ownSection?.test(section.split(" › ").at(-1)!) ? SCORES.ownSection : 0;
  if (cue + own === 0) {
    const standsIn = isInEveryPaper && SUMMING_UP.test(section) && ABOUT_ITSELF.test(text);
    return standsIn ? SCORES.standIn * fitness(statement) : 0;
  }

  return (
    (cue + own + (inPlace ? SCORES.section : 0) + SCORES.early * (1 - place)) * fitness(statement)
  );
}

/** As many of some ranges as the limits allow, the first ones first, and no words twice. */
export function takeWithin(
  sources: Prose[],
  ranges: Quoted[],
  { maxWords, maxQuotes, isSaid }: QuoteLimits,
): Quoted[] {
  const picks = new Map<string, Quoted>();
  let room = maxWords;

  for (const range of ranges) {
    if (picks.size === maxQuotes) break;

    const text = sources[range.source].text.slice(range.start, range.end);
    const length = wordsIn(text);
    if (length > room || picks.has(text) || isSaid?.(text)) continue;

    picks.set(text, range);
    room -= length;
  }

  return [...picks.values()];
}

/** The sentences in which one paper states a facet, best first. None if it does not state it. */
export function statementsOn(facet: Facet, sources: Prose[], limits: QuoteLimits): Quoted[] {
  const running = statementsOf(sources).filter(({ source }) => {
    const { kind = "body" } = sources[source];
    return kind === "body" || kind === "note";
  });

  const scored = withWhatTheyAnnounce(running, sources).map((statement, index, all) => ({
    ...statement,
    score: scoreAs(facet, statement, index / all.length),
  }));

  // "Secondly, …" states what the paragraph began to list.
  scored.forEach((statement, index) => {
    if (!GOES_ON_LISTING.test(statement.text)) return;

    const before = scored.slice(0, index).filter(({ source }) => source === statement.source);
    const opening = before.findLast(({ text }) => /\bfirst(?:ly|,| is)/i.test(text));
    statement.score = Math.max(statement.score, opening?.score ?? 0);
  });

  const fresh = scored
    .filter(({ text }) => !limits.isSaid?.(text))
    .sort((a, b) => b.score - a.score);
  const floor = facet.isInEveryPaper ? FLOOR.inEveryPaper : FLOOR.usual;
  const stating = fresh.filter(({ score }) => score > 0 && score >= floor * fresh[0].score);

  return takeWithin(sources, stating, limits);
}
