import { displayAskedFor, statementsOnDisplay } from "./displays";
import { FACETS, type Facet } from "./facets";
import type { Passage } from "./passage";
import type { Quoted, QuoteLimits } from "./pick-quotes";
import { statementsOn } from "./statements";
import { FRAMING_WORDS } from "./vocabulary";
import { wordsOf } from "./words";

/** Finds an answer in all of one paper's passages. */
export type Picker = (passages: Passage[], limits: QuoteLimits) => Quoted[];

const AROUND_A_FACET = new Set(
  `what which who how is are was were did do does has had have the a an of in for by this that these
  it its they their there each both all any one can you me list main key major primary overall
  research trial big bigger biggest large larger largest small smaller smallest reported suggest
  suggested`.split(/\s+/),
);
const MANNER =
  /\b(?:in (?:simple|plain|lay) (?:terms|words|english|language)|simply|briefly|in detail)\b/gi;

/** The facet that a question asks for, if it asks for nothing else. */
export function facetOf(question: string): Facet | undefined {
  if (/["“”]/.test(question)) return undefined;
  if (/^(?:what|how) did (?:they|the \w+) do(?: it| this)?\W*$/i.test(question))
    return FACETS.method;

  const core = wordsOf(question.replace(MANNER, ""))
    .map(({ text }) => text)
    .filter((word) => !AROUND_A_FACET.has(word) && !FRAMING_WORDS.has(word))
    .join(" ");

  return Object.values(FACETS).find(({ asked }) => asked.test(core));
}

/** How to answer a question that could be put to any paper: "What did they find?", "Explain Figure 2". */
export function pickerFor(question: string): Picker | undefined {
  const display = displayAskedFor(question);
  if (display) return (passages, limits) => statementsOnDisplay(display, passages, limits);

  const facet = facetOf(question);
  return facet && ((passages, limits) => statementsOn(facet, passages, limits));
}

export function isAskedOfAnyPaper(question: string): boolean {
  return pickerFor(question) !== undefined;
}
