/** Words of a question that point to certain files: "the sepsis study", "Lin et al. (2014)". */
export interface Mention {
  text: string;
  /** The first author's family name. */
  author?: string;
  year?: number;
  /** What the files are about. */
  topic: string[];
  /** How many files, if the words tell. "The seal paper" is one, but "the pilot study" may be a part of one. */
  count?: number;
}

const DOCUMENT = "(?:paper|article|preprint|editorial|book|thesis)";
const WORK = `(?:(?:${DOCUMENT}|report|review)s?|stud(?:y|ies)|research)`;
const NAME = String.raw`\p{Lu}[\p{L}-]+`;
const AUTHOR = String.raw`(?<!\p{L})(?<author>${NAME})`;
const OTHERS = String.raw`(?: et al\b\.?| and colleagues)`;
const SECOND = String.raw`(?: (?:and|&) ${NAME})`;
const YEAR = String.raw`(?:,? \(?(?<year>(?:1[6-9]|20)\d\d)\b\)?)`;
const WORDS = String.raw`(?<topic>(?:(?!(?:the|of|in|this|that|for|to|by|with)\b)[\p{L}\d-]+ ){1,4}?)`;

/** The surest first: what one has taken, the next does not see. */
const FORMS = [
  String.raw`(?:\b[Tt]he (?:${WORK} by )?)?${AUTHOR}${OTHERS}${YEAR}?(?:['’]s)?(?: ${WORK}\b)?`,
  String.raw`\b[Tt]he ${WORK} by ${AUTHOR}${SECOND}?${YEAR}?`,
  String.raw`(?:\b[Tt]he )?${AUTHOR}${SECOND}?${YEAR}(?: ${WORK}\b)?`,
  String.raw`${AUTHOR}['’]s ${WORK}\b`,
  String.raw`(?<=\b[Aa]ccording to )${AUTHOR}`,
  String.raw`(?<=\b[Dd](?:id|oes|o) )${AUTHOR}${SECOND}?(?= (?:find|say|argue|conclude|report|propose|recommend|study|measure|show|use|test|suggest|claim|discuss|mean|manage)\b)`,
  String.raw`\b(?:[Tt]he|[Tt]hat|[Mm]y) ${WORDS}${WORK}\b(?! (?:area|site|period|design|population|group|question|process)s?\b)`,
  String.raw`\b(?:[Tt]he|[Tt]hat|[Mm]y) ${WORK} (?:on|about) (?:the )?(?<topic>[\p{L}\d-]+(?: [\p{L}\d-]+){0,2})(?=[,.?!]|$)`,
].map((source) => new RegExp(source, "gu"));

/** These tell which of the files at hand is meant, or none, but not what it is about. */
const NO_TOPIC =
  /^(?:\d{1,3}|first|second|third|last|two|three|same|main|whole|entire|full|present|current|previous|earlier|original|new|latest|recent|future|connected|attached|research|scientific)$/;
const LOOKS_BEYOND = new RegExp(
  String.raw`\b(?:(?<!each )others?|another|else|rest|cit(?:e[sd]?|ing)|(?:which|what|any|my|these) (?:papers|studies|files|articles))\b`,
  "i",
);
const LONGEST_QUESTION = 500;

/** What a mention is replaced with, once the search has been narrowed to its files. */
const STAND_IN = "the paper";

function countIn(mention: string): number | undefined {
  if (!new RegExp(DOCUMENT).test(mention)) return undefined;
  if (/\btwo\b/.test(mention)) return 2;
  if (/\bthree\b/.test(mention)) return 3;

  return new RegExp(String.raw`\b${DOCUMENT}\b`).test(mention) ? 1 : undefined;
}

/** Whether a question asks about other files than those that it, or the one before, is about. */
export function looksBeyond(question: string): boolean {
  return LOOKS_BEYOND.test(question);
}

/** The files that a question names. None if it also asks about others, as in "Who cites Lin et al.?" */
export function mentionsIn(question: string): Mention[] {
  if (question.length > LONGEST_QUESTION || looksBeyond(question)) return [];

  const mentions: Mention[] = [];

  for (const form of FORMS) {
    for (const { 0: text, groups = {} } of withoutMentions(question, mentions).matchAll(form)) {
      const { author, year } = groups;
      const topic = (groups.topic?.toLowerCase().match(/[\p{L}\d]+/gu) ?? []).filter(
        (word) => !NO_TOPIC.test(word),
      );

      if (author || topic.length > 0)
        mentions.push({
          text,
          author,
          year: Number(year) || undefined,
          topic,
          count: countIn(text),
        });
    }
  }

  return mentions;
}

export function withoutMentions(question: string, mentions: Mention[]): string {
  return mentions.reduce((rest, { text }) => rest.replaceAll(text, STAND_IN), question);
}
