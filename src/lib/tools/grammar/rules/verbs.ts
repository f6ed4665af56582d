export interface Verb {
  base: string;
  third: string;
  past: string;
  participle: string;
  gerund: string;
}

/** Common verbs that are seldom nouns or adjectives, so that their place alone settles their form. */
const REGULAR = `accept achieve affect agree allow apply argue ask avoid believe compare consider continue create
  decide depend describe develop discover discuss earn enjoy examine expect explain explore fail follow
  happen identify imagine improve include indicate introduce investigate learn listen observe obtain
  perform prepare prevent protect prove provide realize receive reduce remember remove require seem solve
  succeed suggest survive tend try`;
/** Each as base, past and participle, and its gerund where a letter doubles. */
const IRREGULAR = `become,became,become begin,began,begun,beginning bring,brought,brought buy,bought,bought
  choose,chose,chosen come,came,come do,did,done eat,ate,eaten feel,felt,felt forget,forgot,forgotten,forgetting
  get,got,got,getting give,gave,given go,went,gone grow,grew,grown hear,heard,heard keep,kept,kept
  know,knew,known lose,lost,lost make,made,made meet,met,met see,saw,seen sell,sold,sold send,sent,sent
  speak,spoke,spoken spend,spent,spent take,took,taken teach,taught,taught tell,told,told
  think,thought,thought understand,understood,understood write,wrote,written`;

function conjugate(entry: string): Verb {
  const [base, past, participle, gerund] = entry.split(",");
  const stem = base.replace(/(?<=[^aeiou])y$/, "ie");
  const regularPast = stem.replace(/e?$/, "ed");

  return {
    base,
    third: stem + (/(?:o|s|ch)$/.test(base) ? "es" : "s"),
    past: past ?? regularPast,
    participle: participle ?? regularPast,
    gerund: gerund ?? `${base.replace(/(?<=[^e])e$/, "")}ing`,
  };
}

const VERBS = `${REGULAR} ${IRREGULAR}`.split(/\s+/).map(conjugate);
const BY_FORM = new Map(VERBS.flatMap((verb) => Object.values(verb).map((form) => [form, verb])));

/** A pattern for any of the verbs in these forms. One that equals its base counts only as the base. */
export function verbsAs(...forms: (keyof Verb)[]): string {
  const words = VERBS.flatMap((verb) =>
    forms.filter((form) => form === "base" || verb[form] !== verb.base).map((form) => verb[form]),
  );

  return String.raw`(?:${[...new Set(words)].join("|")})(?![\w'’-])`;
}

/** A fix that puts one of the verbs into a form. */
export function inForm(form: keyof Verb): (word: string) => string {
  return (word) => BY_FORM.get(word)![form];
}
