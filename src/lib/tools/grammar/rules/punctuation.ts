import { capitalise } from "@/lib/text/letter-case";
import { anyOf, MODAL, pattern, SENTENCE_START, type Rule } from "./rule";

/** Words that can only open a clause. */
const CLAUSE = String.raw`(?:I|i|we|he|she|they|(?:you|it|there)(?:['’]\w+| ${MODAL}| ${anyOf("is are was were has have do does need know get makes means seems")}))(?=[ '’])`;
const SUBJECT = String.raw`(?:${CLAUSE}|${anyOf("you it there the a an this these that if when in my our their people some many most")}\b)`;
/** After these, a clause belongs to what came before. */
const LEADS_ON =
  anyOf(`that which who whom what when where whether why how if because as and or but so than while since after before
  until once though although like then think thought believe know say said says see mean means feel hope sure thing things
  something anything everything all way reason time do did does am are is was were can will would should`);

const withComma = (words: string): string => `${words},`;

export const PUNCTUATION: Rule[] = [
  {
    pattern: pattern(
      String.raw`\b(?<=${SENTENCE_START})(?:For (?:example|instance|this reason|these reasons)|In (?:fact|conclusion|other words|my (?:opinion|view))
      |On the (?:other hand|one hand|contrary)|To (?:sum up|begin with)|First of all|(?:First|Second|Third|Last)ly|Finally|Unfortunately)(?= (?!of )\w)`,
      "g",
    ),
    message: "Put a comma after an opening phrase.",
    fix: withComma,
  },
  {
    pattern: pattern(
      String.raw`\b(?<=${SENTENCE_START})(?:In (?:addition|contrast|general|short|summary|reality|the end|th(?:is|at) (?:case|way|situation|sense))
      |To (?:my|our) surprise|These days|In (?:recent years|the (?:past|future))|Last (?:year|month|week)|For (?:me|this)
      |As a (?:result|consequence|matter of fact)|Of course|At the same time|${anyOf("First Second Third Also Actually Besides Generally Personally Obviously Recently Today Yes")})(?= ${SUBJECT})`,
      "g",
    ),
    message: "Put a comma after an opening phrase.",
    fix: withComma,
  },
  {
    pattern: pattern(String.raw`\b(?!${LEADS_ON} )[\w'’]{1,30}(?= ${CLAUSE})
      (?<=${SENTENCE_START}(?:(?:And|But|So) )?(?:
        ${anyOf("If When Whenever Although Though Even Because While Since Unless Once After Before As")} [\w'’]+ [\w'’]+
        |${anyOf("In By For With Without At On From During According To")} [\w'’]+
      )(?: (?!${CLAUSE})[\w'’]+){1,14})`),
    message: "Put a comma between the opening words and the main clause.",
    fix: withComma,
  },
  {
    pattern: pattern(
      String.raw`\b(?!(?:and|or|if|even|doing|do) )\w{1,30}(?= (?:but ${SUBJECT}(?<! in| an?| that)|so ${CLAUSE}))`,
      "g",
    ),
    message: "Put a comma before a “but” or “so” that joins two clauses.",
    fix: withComma,
  },
  {
    pattern: /(?<=[,;] )for (?:example|instance)(?= \w)/g,
    message: "This phrase needs a comma on both sides.",
    fix: withComma,
  },
  {
    pattern:
      /\b(?!(?:and|but|or|is|are) )\w{1,30}(?= especially (?:in|for|when|if|with|because) )/g,
    message: "Put a comma before an aside that opens with “especially”.",
    fix: withComma,
  },
  {
    pattern: pattern(
      String.raw`(?<=\p{Ll}, )${anyOf("The This These That There They It We He She You If When In But And So Because")}(?= \p{Ll}| I )`,
      "gu",
    ),
    message: "A comma does not start a new sentence.",
    fix: (words) => words.toLowerCase(),
  },
  {
    // Harper passes over short sentences.
    pattern: pattern(
      String.raw`(?<=^|[a-z]{4}[.!?] )${anyOf("he she it we you they this there then")}(?= [^.!?\n]{1,200}[.!?])`,
      "g",
    ),
    message: "Start a sentence with a capital.",
    fix: capitalise,
  },
  {
    // A heading or a list item seldom has both this length and such a verb.
    pattern: pattern(
      String.raw`\b[a-z]{2,30}(?=\s*$)(?<=(?: \S+){8})(?<=\b(?:${MODAL}|is|are|was|were|has|have|had|I|we|they)\b[^.!?\n]{1,300})`,
      "g",
    ),
    message: "End the sentence with a full stop.",
    fix: (words) => `${words}.`,
  },
];
