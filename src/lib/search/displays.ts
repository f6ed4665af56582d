import type { Quoted, QuoteLimits } from "./pick-quotes";
import { statementsOf, takeWithin, type Prose } from "./statements";
import { wordsIn } from "./words";

const NUMBER = String.raw`S?\d{1,3}(?:\.\d{1,3})?`;
const ASKS_FOR_DISPLAY = new RegExp(
  String.raw`^(?:(?:what(?:['’]?s)?|does|is|shown|in|on|explain|describe|show|tell|me|about) )*(?:(fig(?:ure|\.)?)|table) ?(${NUMBER})[a-z]?(?: (?:shows?|say|mean|tell|us|about))*\W*$`,
  "i",
);

/** A longer one has run into its table, and only its opening is quoted. */
const LONGEST_CAPTION_WORDS = 50;
const OPENING = /^\S+(?:\s+\S+){0,17}/;

/** How a paper names the figure or table that a question asks for, if it asks for nothing else. */
export function displayAskedFor(question: string): RegExp | undefined {
  const [, figure, number] =
    ASKS_FOR_DISPLAY.exec(question.replace(/ (?:of|in) the paper\b/, "")) ?? [];
  if (!number) return undefined;

  const kind = figure ? String.raw`fig(?:ure|\.)?` : "table";
  return new RegExp(String.raw`\b${kind}\s?${number.replace(".", "\\.")}(?!\.?\d)`, "i");
}

/** A figure's or a table's caption, then what the text says of it. */
export function statementsOnDisplay(name: RegExp, sources: Prose[], limits: QuoteLimits): Quoted[] {
  const statements = statementsOf(sources);

  const captions = statements.flatMap((statement, index) => {
    const { source, start, text } = statement;
    if (text.search(name) !== 0) return [];

    // "Figure 2." is a sentence of its own.
    const next = statements[index + 1];
    const isBare = !/\p{L}/u.test(text.replace(name, "")) && next?.source === source;

    const caption = sources[source].text.slice(start, isBare ? next.end : statement.end);
    const runsOn = wordsIn(caption) > LONGEST_CAPTION_WORDS;

    return { source, start, end: start + (runsOn ? OPENING.exec(caption)![0] : caption).length };
  });
  const remarks = statements.filter(
    (each) =>
      sources[each.source].kind === "body" &&
      name.test(each.text) &&
      !captions.some(({ source, start }) => source === each.source && start === each.start) &&
      each.isProse,
  );

  return takeWithin(sources, [...captions, ...remarks], limits);
}
