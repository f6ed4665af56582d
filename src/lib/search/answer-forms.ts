/** Letters, digits, hyphens and spaces alone, so that it can stand in a pattern unescaped. */
const TERM = String.raw`(?!(?:the|their|its|this|these|they|it|new)\b)([\p{L}\d-]+(?: [\p{L}\d-]+){0,3}?)`;
const ASKS_FOR_MEANING = new RegExp(
  String.raw`^(?:(?:what(?:['’]?s| is| are)(?: meant by)?|define)(?: an?)? ${TERM}|what do(?:es)? ${TERM} (?:mean|stand for))\W*$`,
  "iu",
);
const ASKS_FOR_FILES =
  /^(?:(?:which|what)(?: of)?(?: my| these| the)?|(?:do I have|are there|find|list|show)(?: me)?(?: any| all)?(?: my| the)?) (?:papers|studies|articles|files|sources)\b/i;

export const COUNT = String.raw`(?<![\w.])(?:\d[\d,]*|(?:twen|thir|for|fif|six|seven|eigh|nine)(?:ty|teen)(?:-\w+)?|twelve|eleven|ten|hundred)`;
const SMALL_COUNT = String.raw`\b(?:two|three|four|five|six|seven|eight|nine)`;
/** A year that is spoken of, not one that dates a cited work. */
const DATE =
  /\b(?:in|from|between|since|during|until|(?:jan|febr)uary|march|april|may|june|july|august|(?:septem|octo|novem|decem)ber)(?: \d\d?,)? (?:1[5-9]|20)\d\d\b/i;
const AGE = /\bage[ds]?\b\D{0,20}\d|\d[ -](?:year|month|week|day)s?[ -](?:old|of age)/i;
const SHARE = /\d ?(?:%|per ?cent)|\b(?:half|a third|a quarter|two.thirds) of\b/i;
const REASON =
  /\b(?:because|due to|owing to|caused by|results? from|attribut\w+ to|explained by|the reason)\b/i;

const FORMS: [asked: RegExp, answered: RegExp][] = [
  [/^when\b|\b(?:what|which) year\b/i, DATE],
  [/\bhow old\b|\bwhat age/i, AGE],
  [/\bwhat (?:per ?cent(?:age)?|proportion|share|fraction)\b/i, SHARE],
  [/^why\b|\bwhat cause[sd]\b/i, REASON],
];

/** The term in "What is a kebele?" or "What does LBP stand for?" */
export function termToDefine(question: string): string | undefined {
  const [, first, second] = ASKS_FOR_MEANING.exec(question.trim()) ?? [];
  return first ?? second;
}

/** What is left of "Which papers mention drought?" when it is known to ask for files. */
export function soughtInFiles(question: string): string | undefined {
  return ASKS_FOR_FILES.test(question) ? question.replace(ASKS_FOR_FILES, "") : undefined;
}

function definitionOf(term: string): RegExp {
  const named = `${term.replace(/s$/, "")}s?`;

  return new RegExp(
    [
      String.raw`(?:^|[,:] |\b(?:an?|the) )${named}(?: \(\w+\))? (?:(?:is|are) (?:an?|the|defined|types?)|refers? to|means|stands for|denotes?)\b`,
      String.raw`\(${named}\)|\b${named}(?:,| \() ?(?:an?|the) |\b(?:propose|present|introduce|called|termed|known as|define) ${named}\b`,
    ].join("|"),
    "iu",
  );
}

/** How a sentence that answers this kind of question is put, whatever its subject. English only. */
export function answerFormOf(question: string): RegExp | undefined {
  const term = termToDefine(question);
  if (term) return definitionOf(term);

  const counted = /\bhow many (?:different )?([a-z]{3,}?)(?:ies|e?s)?\b/i.exec(question)?.[1];
  if (counted) return new RegExp(`(?:${COUNT}|${SMALL_COUNT}) (?:[a-z-]+ ){0,3}${counted}`, "i");

  return FORMS.find(([asked]) => asked.test(question))?.[1];
}
