import { holdsSubject, shareOf, subjectOf } from "./coverage";
import type { Counts, Term } from "./terms";

interface Found {
  attachmentId: string;
  lexemes: Set<string>;
}

/** How many of each file's passages hold the question's lexemes, by attachment. */
export type FileCounts = Map<string, Counts>;

/** A file uses about as much of a question as another if it has this share of that one's. */
const ABOUT_AS_MUCH = 0.85;
/** Below this share of another's topicality, a file only touches on the subject. */
const IN_PASSING = 0.7;
/** One mention in a short file is little to go by, so it is judged as if it had this many more passages. */
const UNSEEN_PASSAGES = 20;

/** From 0 to 1: how much of a subject a file has anywhere in its text. */
function shareUsed({ byLexeme }: Counts, subject: Term[]): number {
  return shareOf(new Set(byLexeme.keys()), subject);
}

/** How much more often a file uses a subject's words than the libraries do. */
function topicality({ passages, byLexeme }: Counts, subject: Term[]): number {
  return subject.reduce((sum, { lexemes, standIns, importance, rarity }) => {
    const count = Math.max(0, ...[...lexemes, ...standIns].map((each) => byLexeme.get(each) ?? 0));
    return (
      sum + importance * Math.log(1 + (Math.exp(rarity) * count) / (passages + UNSEEN_PASSAGES))
    );
  }, 0);
}

/**
 * Leaves out a file that has some of a question's words in passing, where another is about them.
 * In a paraphrase, such a passage often shares more words than the one that answers.
 */
export function withoutPassingMentions<Each extends Found>(
  passages: Each[],
  counts: FileCounts,
  terms: Term[],
): Each[] {
  const subject = subjectOf(terms);
  const files = Array.from(counts, ([id, own]) => ({
    id,
    share: shareUsed(own, subject),
    topicality: topicality(own, subject),
    saysAll: passages.some((each) => each.attachmentId === id && holdsSubject(each.lexemes, terms)),
  }));

  const passing = files.filter(
    (file) =>
      !file.saysAll &&
      files.some(
        (other) =>
          file.topicality < IN_PASSING * other.topicality &&
          other.share >= ABOUT_AS_MUCH * file.share,
      ),
  );

  return passages.filter(({ attachmentId }) => !passing.some(({ id }) => id === attachmentId));
}

/** Leaves out a file that has a question's common words, but nowhere the rest. */
export function withoutStrayFiles<Each extends Found>(
  passages: Each[],
  counts: FileCounts,
  terms: Term[],
): Each[] {
  const shares = passages.map(({ attachmentId }) => {
    const own = counts.get(attachmentId);
    return own ? shareUsed(own, subjectOf(terms)) : 0;
  });

  return passages.filter((_, index) => shares[index] >= ABOUT_AS_MUCH * Math.max(...shares));
}
