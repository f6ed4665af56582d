import { BUILT_IN } from "./prompts";

const FILE = String.raw`(?:paper|file|document|article|stud(?:y|ie)|pdf|source|report|book|chapter|text|thesis|preprint|manuscript)s?`;
const THE_FILES = String.raw`(?:th(?:e|is|ese|ose)|my|both|all|each|two|three)(?: \w+)? ${FILE}`;
const ENDS = String.raw`(?: please| for me)?\W*$`;

/** Requests that are about files as wholes. "Summary statistics" and "compared with placebo" are not. */
const WHOLE_FILE_REQUEST = new RegExp(
  [
    String.raw`(?:^|[.!?,] |\b(?:please|you|now|and|briefly|just) )(?:summari[sz]e|sum (?:\w+ )?up|compare|contrast|outline|synthesi[sz]e|recap|critique)\b`,
    String.raw`\b(?:summary|summaries|overview|synopsis|gist|comparison|implications)(?:${ENDS}| (?:of|between) (?:${THE_FILES}|each|both|them|it|this${ENDS})\b)`,
    String.raw`\b(?:give|write|make|provide)\b.{0,30}\b(?:summary|overview|literature review)\b`,
    String.raw`\b(?:main|key|major) (?:point|finding|idea|argument|takeaway|conclusion|result|contribution|theme)s?(?:${ENDS}| (?:of|in|from) ${THE_FILES})`,
    String.raw`\bwhat(?:['’]?s| is| are| was) (?:${THE_FILES}|it|this|they|these) (?:all )?about${ENDS}`,
    String.raw`\b${THE_FILES} (?:differ|agree|disagree|compare${ENDS}|have in common)`,
    String.raw`\b(?:differences?|similarit\w+) (?:between|among|across) (?:${THE_FILES}|them)\b`,
    String.raw`\b(?:generate|write|suggest|create|make)\b.{0,30}\b(?:questions|quiz|flashcards)\b`,
    String.raw`^(?:how |where )?(?:do|are) (?:they|these) (?:agree|disagree|differ(?:ent)?|compare|similar)${ENDS}`,
    String.raw`^(?:(?:show|give) me |what(?:['’]?s| is| does) )?(?:the )?abstract(?: say| of ${THE_FILES})?${ENDS}`,
    String.raw`^(?:explain|describe|tell me about) ${THE_FILES}(?: in \w+ \w+| simply| to me)?${ENDS}`,
    String.raw`\btl;?dr\b`,
    String.raw`^(?:bitte |por favor,? )?(?:r[eé]sum[aeií]|compar[ae][rz]?\b|vergleich|riassum|confronta|vergelijk)`,
    String.raw`\bfassen?\b.{0,80}\bzusammen\b|zusammenfass|\bvat\b.{0,80}\bsamen\b|^(?:кратко )?(?:сравни|перескажи|резюмируй)`,
    "总结|總結|概括|^请?比较|要約|まとめて|比較して|요약|비교해",
  ].join("|"),
  "iu",
);

const CARRIES_ON =
  /^(?:and|but|also|so|then|what about|how about|und|aber|et|mais|y|pero|e|mas|а|и)\s|^那|呢[？?]?$/iu;
const POINTS_BACK = new RegExp(
  String.raw`\b(?:it|its|they|them|their|he|she|his|her|the (?:former|latter|same)|th(?:is|ese|ose)(?! ${FILE}\b)|(?<=\b(?:is|was|does|did|of|about|for|in|on|with|to|explain|put|make|translate) )that)\b|它|他们`,
  "iu",
);
const SMALL_WORDS = new Set(
  `a about again also an and any are but by can could detail details did do does elaborate else exactly
  example examples explain for from give go has have how in is long many me more much of on or please
  really so tell the then there to was were what when where which who why with you`.split(/\s+/),
);
/** A question with more words of its own than this can be searched as it stands. */
const MOST_WORDS_OF_FOLLOW_UP = 5;
const LONGEST_FOLLOW_UP = 300;

export function asksForWholeFiles(question: string): boolean {
  return WHOLE_FILE_REQUEST.test(question);
}

export function asksForMore(question: string): boolean {
  return /^(?:(?:please|can you|could you) )?(?:(?:(?:tell|show|give) me |say )?more(?: details?| (?:about|on) (?:it|this|that))?|(?:what|anything) else|go on|continue|elaborate)(?:,? please)?\W*$/i.test(
    question,
  );
}

export function asksToExplain(question: string): boolean {
  return question === BUILT_IN.explain_annotation.message;
}

/**
 * How a question stands to the one before. One that `leans` means nothing alone: "How long did it
 * last?" One that `continues` may have changed the subject: "And the second trial?"
 */
export function bearingOf(question: string): "leans" | "continues" | "stands" {
  if (question.length > LONGEST_FOLLOW_UP) return "stands";
  if (asksForMore(question)) return "leans";

  const words = question.toLowerCase().match(/[\p{L}\d]+/gu) ?? [];
  const ownWords = words.filter((word) => !SMALL_WORDS.has(word)).length;
  // In a later clause, a pronoun points into the question itself.
  const [firstClause] = question.split(/(?<=\S+ \S+ \S+)(?:[,;?.] | and )/, 1);

  if (ownWords === 0) return "leans";
  if (ownWords <= MOST_WORDS_OF_FOLLOW_UP && POINTS_BACK.test(firstClause)) return "leans";
  return CARRIES_ON.test(question) ? "continues" : "stands";
}

/** The last questions, back to the one that brought up their subject. */
export function threadOf(questions: string[]): string[] {
  const start = questions.findLastIndex((question) => bearingOf(question) !== "leans");
  return questions.slice(Math.max(start, 0));
}
