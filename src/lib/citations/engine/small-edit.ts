import isEqual from "fast-deep-equal";
import { familyName, makersOf } from "@/lib/citations/byline";
import type { CslItem, CslName } from "@/lib/citations/csl";
import type { Manuscript, Mention } from "@/lib/citations/manuscript";
import type { Traits } from "./traits";

/** Past this many new citations, starting afresh is quicker than adding them one by one. */
const MAX_ADDED = 30;

/** From `start`, `removed` citations give way to `added` ones. */
export interface Edit {
  start: number;
  removed: number;
  added: number;
}

/** Works that name nobody count as having the same author. So may films, since some styles print no director. */
function namesOf(work: CslItem, count: number): CslName[] {
  const names = makersOf(work).slice(0, count);
  return work.author?.length || work.editor?.length ? names : [...names, {}];
}

/**
 * Whether works came or went that bear on how others are cited. citeproc does not take back the
 * letters that a work caused, and does not print again the citations that a namesake gives initials.
 */
function unsettlesOthers(
  last: Manuscript["works"],
  next: Manuscript["works"],
  traits: Traits,
): boolean {
  function relatives(name: CslName, count: number): CslName[] {
    return [...next.values()]
      .flatMap((work) => namesOf(work, count))
      .filter((other) => familyName(other) === familyName(name));
  }

  const hasRelative = (work: CslItem): boolean =>
    traits.tellsWorksApart && namesOf(work, 1).some((name) => relatives(name, 1).length > 0);
  const hasNamesake = (work: CslItem): boolean =>
    namesOf(work, traits.namesakesChecked).some((name) =>
      relatives(name, traits.namesakesChecked).some(({ given }) => given !== name.given),
    );

  return (
    [...last].some(([id, work]) =>
      next.has(id) ? !isEqual(work, next.get(id)) : hasRelative(work) || hasNamesake(work),
    ) || [...next].some(([id, work]) => !last.has(id) && hasNamesake(work))
  );
}

function sameCites(a: Mention, b: Mention): boolean {
  return a.narrative === b.narrative && isEqual(a.cites, b.cites);
}

/** The one stretch of citations that differs, if citeproc can follow the change step by step. */
export function smallEdit(last: Manuscript, next: Manuscript, traits: Traits): Edit | null {
  const [before, after] = [last.mentions, next.mentions];
  const shared = Math.min(before.length, after.length);
  if (shared === 0 || traits.pointsToNotes || unsettlesOthers(last.works, next.works, traits))
    return null;

  const unchanged = (a: Mention, b: Mention): boolean =>
    sameCites(a, b) && (!traits.usesNotes || a.noteNumber === b.noteNumber);
  let [start, end] = [0, 0];

  while (start < shared && unchanged(before[start], after[start])) start += 1;
  if (start === before.length && start === after.length) return { start, removed: 0, added: 0 };
  while (start + end < shared && sameCites(before.at(-1 - end)!, after.at(-1 - end)!)) end += 1;

  // citeproc hears of deletions and new note numbers only along with a citation, so one is sent again.
  if (start + end === after.length) {
    if (end > 0) end -= 1;
    else start -= 1;
  }

  const added = after.length - start - end;
  return added > MAX_ADDED ? null : { start, removed: before.length - start - end, added };
}
