import { COUNT } from "./answer-forms";

/**
 * Something that readers ask of every paper. Its name is a poor guide to its answer: "limited" is
 * everywhere, and a sample's size is given without either word. Papers do state it in set ways.
 */
export interface Facet {
  /** The whole question, once its framing is taken off. */
  asked: RegExp;
  /** Phrasings that state it, the surest first. */
  cues: [sure: RegExp, likely: RegExp];
  /** Marks a sentence that is phrased like it, but is about something else. */
  lookalike?: RegExp;
  /** Headings under which it is usually stated. */
  sections: RegExp;
  /** A heading under which every sentence states it. */
  ownSection?: RegExp;
  /** Its likely phrasing is met all over a paper, and so counts only in those sections. */
  isCommonplace?: true;
  /** Every paper has it, so where no phrasing gives it away, the abstract is heard. */
  isInEveryPaper?: true;
}

const pattern = (source: string): RegExp => new RegExp(source.replace(/\n\s*/g, ""), "i");

const THIS_WORK = String.raw`(?:this|the (?:present|current)|our) (?:\w+ )?(?:paper|study|article|work|review|thesis|dissertation|research)`;
const PEOPLE =
  "participants|patients|subjects|volunteers|respondents|people|individuals|adults|children|students|women|men|infants|households|interviewees";

/** Where authors sum up their own work. */
export const SUMMING_UP =
  /abstract|summary|conclu|resum|résumé|zusammenfassung|fazit|considerações finais|摘要|结论/i;

export const FACETS = {
  aim: {
    asked: /^(?:aims?|objectives?|purpose|goals?|questions?|problem(?: solved?| address(?:ed)?)?)$/,
    isInEveryPaper: true,
    cues: [
      pattern(String.raw`
        \b(?:aim|purpose|objective|goal)s? of ${THIS_WORK}|\bour (?:\w+ )?(?:aim|purpose|objective|goal)s?\b
        |^RQ ?\d|\b(?:we|${THIS_WORK}) (?:\w+ )?(?:aim(?:s|ed)|sought|seeks?|set out)\b|\bthe (?:aim|objective)s? (?:was|were)\b
        |\bobjetivo\b|\bobjectif de\b|\bziel (?:der|dieser)\b`),
      pattern(String.raw`
        \b(?:we|${THIS_WORK}) (?:aim|present|propose|introduce|describe|investigate|examine|report|review|explore|assess|evaluate|test)
        |\b(?:here|in ${THIS_WORK}),? we\b`),
    ],
    sections: /abstract|introduc|background|\baims?\b|objective|purpose/i,
  },
  method: {
    asked: /^(?:methods?|methodology|approach|design)$/,
    isInEveryPaper: true,
    cues: [
      pattern(String.raw`
        \b(?:we|${THIS_WORK}) (?:conducted|performed|carried out|ran|designed|developed|proposes?) an?\b
        |\b(?:was|is|this|in) an? (?:[\w,-]+ ){0,3}(?:randomi[sz]ed|cohort|cross-sectional|case.control|qualitative|retrospective|prospective)\b`),
      pattern(String.raw`
        \bwe (?:\w+ )?(?:used?|employ(?:ed)?|appl(?:y|ied)|analy[sz]ed?|measured?|surveyed|sampled|interviewed)\b
        |\b(?:was|were) (?:used|applied|employed|conducted|performed|carried out|analy[sz]ed|measured|randomi[sz]ed)\b
        |\b(?:method|design) (?:was|is)\b`),
    ],
    sections: /abstract|m[eé]th?od|design|approach|procedure/i,
    isCommonplace: true,
    ownSection: /^[\d. ]*(?:study design|methods?)$/i,
  },
  sample: {
    asked: pattern(
      `^(?:sample(?: sizes?)?|size sample|n|(?:number )?(?:${PEOPLE})(?: enrolled| included| recruited)?)$`,
    ),
    cues: [
      pattern(String.raw`
        ${COUNT} (?:[a-z-]+ ){0,2}(?:${PEOPLE})\b|\bsample (?:size|of)\W+(?:\w+ ){0,2}${COUNT}
        |\b(?:enrolled|recruited|surveyed|interviewed) ${COUNT}
        |\b(?:total|group) of ${COUNT} (?:[a-z-]+ ){1,3}were\b`),
      pattern(String.raw`
        \bn ?= ?\d\d|\ba total of ${COUNT}
        |\bwe (?:sampled|collected|counted|analy[sz]ed|examined|studied|included) (?:[a-z]+ ){0,2}${COUNT} [a-z]`),
    ],
    lookalike: /\b(?:pilot|pre-?(?:survey|test)|preliminary|previous)/i,
    sections: /abstract|method|participant|population|sampl|subjects/i,
  },
  findings: {
    asked:
      /^(?:findings?|results?|conclusions?|f(?:i|ou)nd(?: out)?|concluded?|takeaways?|bottom line)$/,
    isInEveryPaper: true,
    cues: [
      pattern(String.raw`
        \b(?:we (?:\w+ )?(?:show(?:ed)?|f(?:i|ou)nd|demonstrated?|concluded?) (?:that|no|an?)\b|in (?:conclusion|summary)
        |(?:results|findings|experiments|analys[ie]s|${THIS_WORK}) (?:show|suggest|indicate|demonstrate|reveal|confirm))`),
      pattern(String.raw`
        \bwe (?:f(?:i|ou)nd|observed?|show(?:ed)?)\b|\bsignificantly\b|\boutperform|\bresultados\b|\bergebnisse\b
        |\b(?:finding|result|conclusion)s? (?:was|is|were|are) that\b
        |\d ?%|\b(?:was|were) (?:\S+ ){0,3}(?:higher|lower|associated|correlated)\b`),
    ],
    sections: SUMMING_UP,
    isCommonplace: true,
    ownSection: /^[\d. ]*(?:conclu.+|results|findings)$/i,
  },
  limitations: {
    asked: /^(?:limitations?|weakness(?:es)?|caveats?|shortcomings?)$/,
    cues: [
      pattern(String.raw`
        \b(?:limitation|weakness|caveat|shortcoming)(?:e?s)? (?:of|in|to|with) (?:this|our|the (?:present|current|study))\b
        |\b(?:one|a|another|first|second|main|major) (?:\w+ )?(?:limitation|weakness|caveat) (?:is|was)\b`),
      pattern(String.raw`
        \b(?:${THIS_WORK}|our \w+|the study|this analysis) (?:is|was|are|were|has|had) (?:\w+ ){0,3}limit(?:ed|ations)\b
        |\b(?:with|some) caution\b|\bnot (?:be )?(?:generali[sz]|representative)|\bwe (?:could not|were (?:unable|not able))\b`),
    ],
    sections: /limitation|discussion|conclu/i,
    ownSection: /limitation|threats to validity|caveats|limita[cç][iõ]/i,
  },
  funding: {
    asked: /^(?:(?:sources? )?fund(?:s|ed|ing|ers?)(?: sources?)?|sponsor(?:s|ed)?|paid)$/,
    cues: [
      pattern(String.raw`
        \b(?:work|research|study|project|trial)\b.{0,60}\b(?:funded|sponsored|financed)\b|^funding(?: information)?\b:? \w
        |\b(?:work|research|study|project) (?:(?:was|is|has been|partly|partially|financially) ){0,2}supported\b
        |\bno (?:specific |external )?(?:funding|grant)\b|\bfinancial support\b|\bapoio financeiro\b`),
      /\bfunded by\b|\bfunding (?:from|was|for)\b|\bgrants? (?:no|number|from|agreement)|\bgrant\/award/i,
    ],
    sections: /fund|acknowledg|agradec|financ/i,
    isCommonplace: true,
    ownSection: /^[\d. ]*funding/i,
  },
  setting: {
    asked: /^(?:where(?: place| conducted| carried out)?|setting|location|country|area|sites?)$/,
    cues: [
      /\b(?:stud(?:y|ies)|research|survey|trials?|work|assessment)\b.{0,40}\b(?:conducted|carried out|performed|took place|located) (?:in|at|on) (?:[a-z]+ ){0,3}(?!Jan|Feb|March|April|May|June|July|August|Sept|Oct|Nov|Dec)[A-Z]/,
      /\b(?:located|situated|recruited|collected|sampled|patients|participants|schools) (?:in|at|on|from) (?:[a-z]+ ){0,3}(?!Jan|Feb|March|April|May|June|July|August|Sept|Oct|Nov|Dec|Table|Fig)[A-Z]/,
    ],
    sections: /abstract|method|area|site|setting|population/i,
    isCommonplace: true,
    ownSection: /study (?:area|site)|^[\d. ]*setting$/i,
  },
  contribution: {
    asked:
      /^(?:(?:s )?(?:new|novel(?:ty)?)(?: here| about)?|contributions?|why (?:important|matter)|significance)$/,
    cues: [
      pattern(String.raw`
        \b(?:our|main|key|following) contributions?\b|\bto (?:the best of )?our knowledge\b|\bfor the first time\b
        |\b(?:${THIS_WORK}|this|we) (?:is|are|provides?|presents?) the first\b`),
      /\bwe (?:propose|present|introduce|describe|develop(?:ed)?)\b.{0,40}\b(?:new|novel)\b/i,
    ],
    sections: /abstract|introduc|conclu/i,
    ownSection: /^[\d. ]*(?:contributions|significance)$/i,
    isInEveryPaper: true,
  },
  recommendations: {
    asked: /^(?:recommend(?:ations?|ed)?|advi[cs]e)$/,
    cues: [
      /\b(?:we|authors|study) (?:\w+ )?(?:recommend|urge|advise|call for)|\b(?:is|are) (?:\w+ )?recommended\b/i,
      /\b(?:should|must)\b(?! be noted)|\brecommendations?\b/i,
    ],
    sections: /abstract|conclu|recommend|implication/i,
    ownSection: /^[\d. ]*recommendations?$/i,
  },
  hypothesis: {
    asked: /^(?:hypothes[ie]s|hypothesi[sz]ed?)(?: test(?:ed)?)?$/,
    cues: [
      pattern(String.raw`
        \b(?:we|it was) (?:\w+ )?(?:hypothesi[sz]ed?|(?:predict|expect)(?:ed)? that)\b
        |\bour (?:\w+ )?hypothes[ie]s\b|\btest(?:ed)? the (?:\w+ )?hypothes[ie]s\b`),
      /\bhypothes[ie]s\b|\b(?:test|ask|examine|investigate|determine)(?:e?d)? whether\b/i,
    ],
    sections: /abstract|introduc|background|hypothes/i,
  },
  outlook: {
    asked: /^(?:(?:future|further)(?: directions?)?(?: needed)?|next(?: steps?)?|open questions?)$/,
    cues: [
      /\b(?:future|further) (?:work|research|stud(?:y|ies)|investigations?|experiments)\b/i,
      /\bin the future,? we\b|\bwe (?:plan|intend|hope) to\b|\bremains? to be\b|\bnext steps?\b/i,
    ],
    sections: /discussion|conclu|future|outlook/i,
    ownSection: /^[\d. ]*(?:future (?:work|research|directions)|outlook)$/i,
  },
  availability: {
    asked:
      /^(?:where (?:can i )?(?:find |download )?(?:source )?(?:code|data)(?: available)?|(?:source )?(?:code|data)(?: (?:and|or) (?:code|data))? (?:publicly )?(?:availab\w+|public|shared|released))$/,
    cues: [
      /\b(?:code|data(?:sets?)?|software|package)\b.{0,60}\b(?:is|are) (?:\w+ )?(?:available|deposited|archived) (?:at|from|on|in|upon|online|to)\b|\bwe (?:\w+ )?(?:release|publish|share)\b.*\b(?:code|data)/i,
      /github\.com|zenodo|figshare|dryad|osf\.io|replication package/i,
    ],
    sections: /availab|abstract/i,
    ownSection: /availability|data accessibility/i,
  },
  interests: {
    asked: /^(?:any )?(?:conflicts?|competing) interests?$/,
    cues: [
      /\b(?:declare[sd]?|no|report)\b.{0,50}\b(?:conflicts? of|competing(?: financial)?) interests?\b/i,
      /\b(?:conflicts? of|competing(?: financial)?) interests?\b/i,
    ],
    sections: /declaration|interests?\b/i,
    ownSection: /(?:conflicts? of|competing) interest/i,
  },
} satisfies Record<string, Facet>;
