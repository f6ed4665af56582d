import { ADVERB, anyOf, pattern, SENTENCE_START, type Rule } from "./rule";

/** Where a noun can only be the subject: after "the number of", it is not. */
const CLAUSE_START = String.raw`(?:${SENTENCE_START}(?:(?:\w+ ){0,3}\w+, |and )?|\b${anyOf("that because if when but so although while since")} )`;
/** Common nouns that are counted, and whose plural adds an s. */
const COUNTED =
  anyOf(`thing reason way year day month week hour minute student friend problem example idea fact subject kind type
  factor question result method sample participant patient experiment car place product book teacher parent driver scientist
  researcher job area field topic concept skill detail aspect advantage benefit case animal group member worker customer word
  point event situation issue source author model step goal school lesson`);
const PLURAL = `(?:people|children|men|women|${COUNTED}s)`;
/** Common verbs whose third person adds an s. */
const VERB =
  anyOf(`show suggest indicate seem think know want make become say get give take need help bring like live mean
  provide require depend affect enjoy believe feel learn tell understand allow come tend`);
const PLURAL_VERBS: Record<string, string> = {
  is: "are",
  was: "were",
  has: "have",
  does: "do",
  "doesn't": "don't",
};

const SINGULAR_VERBS = Object.fromEntries(
  Object.entries(PLURAL_VERBS).map(([singular, plural]) => [plural, singular]),
);

const plainly = (verb: string): string => verb.toLowerCase().replace("’", "'");
const pluralVerb = (verb: string): string => PLURAL_VERBS[plainly(verb)] ?? verb.slice(0, -1);
const singularVerb = (verb: string): string => SINGULAR_VERBS[plainly(verb)] ?? `${verb}s`;

export const AGREEMENT: Rule[] = [
  {
    pattern: pattern(
      String.raw`\b(?<=\bthere )(?:is|was)(?= (?:so |too |also )?(?:many|several|numerous|various|two|three|four|a few|(?:a lot of|some|no)(?= ${PLURAL})) (?!times|more|hundred|thousand))`,
    ),
    message: "A plural follows, so the verb is plural too.",
    fix: pluralVerb,
  },
  {
    pattern: pattern(String.raw`\b(?:is|was|has|doesn['’]t|does|${VERB}s)(?![\w'’])
      (?<=(?:${CLAUSE_START}(?:${anyOf("the these those many most some our young old")} ){0,2}(?:${PLURAL}|we|they)|\b(?:${PLURAL} who|people that)) ${ADVERB}\S+)`),
    message: "The subject is plural, so the verb is too.",
    fix: pluralVerb,
  },
  {
    pattern: pattern(
      String.raw`\b(?:${VERB}|are|have|don['’]t|do(?= not))(?= )
      (?<=${CLAUSE_START}(?:he|she|it|(?:every|some|no)(?:one|body)|(?:this|each|every|a) (?:${COUNTED}|person)(?: who)?) ${ADVERB}\S+)`,
    ),
    message: "The subject is singular, so the verb is too.",
    fix: singularVerb,
  },
  {
    // Before many plurals, "this" may be the subject of a verb: "this results in".
    pattern: pattern(
      String.raw`\bthis(?= (?!results|points|places|benefits|groups|models|details|samples|factors|subjects)${PLURAL}\b(?! section|['’]))`,
    ),
    message: "Use “these” before a plural.",
    fix: (words) => words.replace(/is$/i, "ese"),
  },
  {
    pattern:
      pattern(String.raw`\b${COUNTED}(?=[.,;]| ${anyOf("of in to that who which is are were have for with why such like can will do show shows suggest suggests indicate indicates")}\b)
      (?<=\b(?:many|several|these|those|various|few|lots? of|number of|one of (?:the|my|our)(?: most \w{1,15}| main| best)?) \w+)`),
    message: "This noun should be plural here.",
    fix: (words) => `${words}s`,
  },
  {
    pattern:
      /(?<= )a (?:many|several|lots of)(?= (?!hundred|thousand|times|fold|orders)[a-z]+(?:[^su]s|ople)\b)/g,
    message: "A plural takes no “a”.",
    fix: (words) => words.replace("a ", ""),
  },
  {
    pattern: pattern(String.raw`\b(?<=\b(?:so|too|have|has|are) )much(?= ${PLURAL}\b)`, "g"),
    message: "Use “many” for what is counted.",
    fix: () => "many",
  },
  {
    pattern: pattern(String.raw`\b(?<=\b(?:every|another) )${COUNTED}s(?![\w'’])`),
    message: "After “every” or “another”, a noun is singular.",
    fix: (words) => words.slice(0, -1),
  },
];
