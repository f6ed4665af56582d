import { ADVERB, anyOf, MODAL, pattern, type Rule } from "./rule";
import { inForm, verbsAs } from "./verbs";

/** After one of these, "will", "can" or "might" is a noun. */
const DETERMINER = anyOf(
  "[Aa] [Tt]he [Hh]is [Hh]er [Tt]heir [Ff]ree [Pp]olitical own good military",
);
/** These end their clause with the helping verb: "what we can depends on it". */
const CLOSED_CLAUSE = String.raw`\b${anyOf("[Ww]hat [Aa]ll as [Tt]hose")} (?:\w+ ){0,2}`;
/** After these, "to" opens an infinitive, and is no preposition. */
const BEFORE_INFINITIVE =
  anyOf(`want wants wanted need needs try tries tried trying able unable have has had
  decide decided order how easy hard difficult`);

export const VERB_FORMS: Rule[] = [
  {
    pattern: pattern(
      String.raw`\b${verbsAs("third", "past", "participle")}
      (?<=(?<!\b${DETERMINER} |${CLOSED_CLAUSE})\b(?:${MODAL}(?: not)?|(?:do|does|did)(?: not|n['’]t)) ${ADVERB}\w+)`,
      "g",
    ),
    message: "After a helping verb, use the plain form.",
    fix: inForm("base"),
  },
  {
    pattern: pattern(
      String.raw`\b${verbsAs("third", "past", "participle", "gerund")}(?<=\b${BEFORE_INFINITIVE} to \w+)`,
      "g",
    ),
    message: "After this “to”, use the plain form.",
    fix: inForm("base"),
  },
  {
    pattern: pattern(
      String.raw`\b${verbsAs("base")}(?= ${anyOf("a an the it them this that their his her our your my more new how about")}\b)
      (?<=\b(?:[Bb]y|[Ww]ithout|[Ii]nstead of|[Bb]efore|[Aa]fter|(?:way|ways|interested|purpose|importance|capable) (?:of|in)) \w+)`,
      "g",
    ),
    message: "After a preposition, a verb ends in -ing.",
    fix: inForm("gerund"),
  },
  {
    pattern: pattern(
      String.raw`\b(?!(?:be)?come\b)${verbsAs("base")}
      (?<=(?<!${CLOSED_CLAUSE})\b(?:${MODAL}(?: not)? be|been|(?:has|have|had)(?: not| already| never| ever)) ${ADVERB}\w+)`,
      "g",
    ),
    message: "Use the past participle here.",
    fix: inForm("participle"),
  },
  {
    pattern: pattern(
      String.raw`\b(?:(?:very |more |so )?${anyOf("difficult easy easier important useful helpful happy successful possible impossible necessary interested interesting")}|an?|the)\b
      (?<=(?<!${CLOSED_CLAUSE})\b(?:[Ii]t|[Tt]here|[Tt]hey|[Ww]e|[Yy]ou|I|[Hh]e|[Ss]he) (?:will|would|should|must|might)(?: not)? (?:very |more |so )?\w+)`,
      "g",
    ),
    message: "“Be” is missing here.",
    fix: (words) => `be ${words}`,
  },
];
