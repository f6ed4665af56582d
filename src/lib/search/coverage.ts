import type { Query } from "./matches";
import type { Term } from "./terms";

interface Source {
  attachmentId: string;
  lexemes: Set<string>;
}

/** The more passages are searched, the likelier one shares some of a question's words by chance. */
const SHARE_NEEDED = { least: 0.21, perTenfold: 0.055, most: 0.5 };

/** The importance of a word of eight letters or more. */
const SPECIFIC = 0.8;
/** That of a word of five letters or more. */
const TELLING = 0.5;

/** A file is heard beside the best one only if a passage of it has this share of what the best passage has. */
const SHARE_OF_BEST_FILE = 0.8;

/** A word that is this much rarer than most of the others is a question's point. */
const POINT_RARITY = 1.5;

export function holds(lexemes: Set<string>, term: Term): boolean {
  return [...term.lexemes, ...term.standIns].some((lexeme) => lexemes.has(lexeme));
}

/** What a question is about. A follow-up that has words of its own is about those. */
export function subjectOf(terms: Term[]): Term[] {
  const subject = terms.filter(({ importance }) => importance > 0);
  const own = subject.filter(({ role }) => role !== "earlier");

  return own.length > 0 ? own : subject;
}

export function holdsSubject(lexemes: Set<string>, terms: Term[]): boolean {
  return subjectOf(terms).every((term) => holds(lexemes, term));
}

/** From 0 to 1: how much of a subject a passage has, long and rare words counting most. */
export function shareOf(lexemes: Set<string>, subject: Term[]): number {
  const sum = (terms: Term[]): number =>
    terms.reduce((total, { importance, rarity }) => total + importance * Math.sqrt(rarity), 0);

  return subject.length > 0
    ? sum(subject.filter((term) => holds(lexemes, term))) / sum(subject)
    : 1;
}

/** Whether a passage speaks of what a question asks about, and does not merely share a word with it. */
function covers(lexemes: Set<string>, subject: Term[], passagesSearched: number): boolean {
  const missing = subject.filter((term) => !holds(lexemes, term));
  if (missing.length === 0) return true;

  // One word is enough only if it is the heart of the question, and no specific word is missing.
  const found = subject.filter((term) => !missing.includes(term));
  if (found.length === 1) {
    return (
      found[0].importance > missing.reduce((sum, { importance }) => sum + importance, 0) &&
      !subject.some(({ isName }) => isName) &&
      missing.every(({ importance }) => importance < SPECIFIC)
    );
  }

  const { least, perTenfold, most } = SHARE_NEEDED;
  const needed = Math.min(most, least + perTenfold * Math.log10(passagesSearched));

  return shareOf(lexemes, subject) >= needed;
}

/**
 * "Coral" in "How does climate change affect coral?" Across many files the other words are
 * met everywhere, so a passage without it is on something else.
 */
function pointOf(subject: Term[], covering: Source[]): Term[] {
  const rarities = subject.map(({ rarity }) => rarity).sort((a, b) => a - b);
  const usual = rarities[Math.floor((rarities.length - 1) / 2)];

  return subject.filter(
    (term) =>
      term.importance >= TELLING &&
      term.rarity >= POINT_RARITY * usual &&
      covering.some(({ lexemes }) => holds(lexemes, term)),
  );
}

/**
 * Those of the passages found, best first, that are fit to quote: none if the files do not cover
 * the question. Asked about the Redwharf trial, files and passages on other trials are left out.
 */
export function answeringPassages<Each extends Source>(
  passages: Each[],
  {
    terms,
    passageCount,
    spansFiles,
  }: Pick<Query, "terms" | "spansFiles"> & { passageCount: number },
): Each[] {
  const subject = subjectOf(terms);
  if (spansFiles && subject.some(({ isName, isMissing }) => isName && isMissing)) return [];

  const namesIn = ({ lexemes }: Source): Term[] =>
    terms.filter((term) => term.isName && holds(lexemes, term));

  const covering = passages.filter(({ lexemes }) => covers(lexemes, subject, passageCount));
  const naming = covering.filter((each) => namesIn(each).length > 0);
  const leading = naming.length > 0 ? naming : covering;
  if (leading.length === 0) return [];

  const least = SHARE_OF_BEST_FILE * shareOf(leading[0].lexemes, subject);
  const heard = leading.filter(({ lexemes }) => shareOf(lexemes, subject) >= least);
  const point = spansFiles ? pointOf(subject, heard) : [];

  return passages.filter(({ attachmentId, lexemes }) => {
    const isInFile = (each: Source): boolean => each.attachmentId === attachmentId;
    const holdsAny = (wanted: Term[]): boolean =>
      wanted.length === 0 || wanted.some((term) => holds(lexemes, term));

    return heard.some(isInFile) && holdsAny(point) && holdsAny(namesIn(covering.find(isInFile)!));
  });
}
