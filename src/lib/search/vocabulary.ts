/** Words that frame a question and say nothing of its subject. Stop words need no place here. */
export const FRAMING_WORDS = new Set(
  `paper papers article articles author authors study studies file files document documents work
  please tell explain describe described say says said mention mentioned mentions discuss discussed
  give know show could would might may also exactly really anything something many much long often
  kind kinds sort sorts type types use used uses using take takes took part last get got make made
  look consider considered happen happens happened located done thing things mean means meant called
  gets getting taking making doing whats
  wer wen wem wann warum wieso weshalb wofür womit wodurch woran viele viel wurde wurden gibt
  quoi quel quelle quels quelles quand comment pourquoi combien où
  quién cuál cuáles cuándo cómo dónde cuánto cuánta cuántos cuántas
  quais onde quanto quanta quantos quantas
  什 么 什么 多少 哪 哪些 哪个 哪里 谁 如何 怎么 吗 的 是 了`.split(/\s+/),
);

/** Words that set a task. Files need not use them, so a slip in one is known without their help. */
export const ASKING_WORDS = new Set(
  `summarize summarise summary summaries limitation limitations conclusion conclusions findings
  methodology methods hypothesis hypotheses recommendation recommendations`.split(/\s+/),
);

export interface Concept {
  /** How people ask about it. */
  asked: RegExp;
  /** How papers speak of it. */
  written: string;
}

/** What readers ask of any paper, in words that papers seldom use for it. English only. */
export const CONCEPTS: Concept[] = [
  {
    asked:
      /\b(?:sample sizes?|people|participants?|subjects|volunteers|respondents|population|took part|who was studied)\b/i,
    written: "participants subjects volunteers respondents patients recruited enrolled sample",
  },
  {
    asked: /\b(?:how long|duration|follow-up period)\b/i,
    written: "duration lasted period days weeks months years",
  },
  { asked: /\bhow old\b/i, written: "age aged" },
  { asked: /\b(?:kids?|teens?|teenagers?)\b/i, written: "children adolescents pupils" },
  {
    asked: /\b(?:(?:boys|girls)(?: (?:and|or) (?:boys|girls))?|men and women|women and men)\b/i,
    written: "gender sex male female",
  },
  { asked: /\b(?:how (?:big|large|many)|size)\b/i, written: "total contains consists size" },
  {
    asked: /\b(?:data ?sets?|corpus|corpora|data)\b/i,
    written: "dataset data corpus corpora collected",
  },
  {
    asked: /\b(?:baselines?|comparators?|control groups?|compared?|comparisons?)\b/i,
    written: "baseline compared comparison",
  },
  {
    asked: /\b(?:metrics?|measure[sd]?|outcomes?|evaluat(?:e|ed|ion)|assessed)\b/i,
    written: "metric measure evaluate assessed outcome score",
  },
  {
    asked: /\b(?:findings?|results?|f(?:i|ou)nd|conclu(?:de|ded|sions?))\b/i,
    written: "results found showed conclude conclusion suggest",
  },
  {
    asked:
      /\b(?:how well|better|best|beats?|perform(?:s|ed|ance)?|improve(?:s|d|ments?)?|outperforms?)\b/i,
    written: "outperforms improvement achieves better results",
  },
  {
    asked: /\b(?:methods?|methodology|approach(?:es)?|techniques?)\b/i,
    written: "method approach procedure",
  },
  {
    asked: /\b(?:(?:study|research) design|(?:kind|type) of study)\b/i,
    written: "design randomized randomised cohort retrospective prospective survey experiment",
  },
  {
    asked: /\b(?:limitations?|weakness(?:es)?|drawbacks?|shortcomings?|caveats?)\b/i,
    written: "limitation weakness drawback shortcoming caveat caution",
  },
  {
    asked: /\b(?:fund(?:s|ed|ing|ers?)|paid for|sponsor(?:s|ed)?)\b/i,
    written: "funded grant sponsored financial foundation",
  },
  {
    asked: /\b(?:future (?:work|research)|next steps?|open questions?)\b/i,
    written: "future plan remains",
  },
];

export const ASKS_FOR_NUMBER =
  /\b(?:how (?:many|much|long|large|big|old|high|often|far|well)|when|what (?:year|per ?cent(?:age)?|proportion|share|fraction)|size|number of|duration|wie ?viele?|wann|combien|cu[aá]nt[oa]s?|quant[oa]s?)\b|多少|几/i;
