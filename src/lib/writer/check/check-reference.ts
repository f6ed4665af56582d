import { byline, shortAuthors, yearOf } from "@/lib/citations/byline";
import type { CitedItem } from "@/lib/citations/citation";
import type { CslItem } from "@/lib/citations/csl";
import type { Doubt } from "./finding";
import type { Sources } from "./sources";

/** Besides author, year and title: what a reader needs to find a work of each kind, and the fields that give it. */
const WHERE_PUBLISHED: Record<string, [name: string, ...fields: string[]]> = {
  "article-journal": ["journal", "container-title"],
  "article-magazine": ["magazine", "container-title"],
  "article-newspaper": ["newspaper", "container-title"],
  "paper-conference": ["conference", "container-title", "event-title", "event"],
  chapter: ["book title", "container-title"],
  book: ["publisher", "publisher"],
  thesis: ["university", "publisher"],
  webpage: ["web address", "URL"],
};

const UNAUTHORED = new Set([
  "bill",
  "legal_case",
  "legislation",
  "regulation",
  "treaty",
  "entry-dictionary",
  "entry-encyclopedia",
]);

function missingDetails(work: CslItem): string[] {
  const [place, ...fields] = Object.hasOwn(WHERE_PUBLISHED, work.type)
    ? WHERE_PUBLISHED[work.type]
    : [];

  return [
    !shortAuthors(work) && !UNAUTHORED.has(work.type) && "author",
    yearOf(work) === null && !work.issued?.literal && !work.status && "year",
    !work.title?.trim() && "title",
    !fields.some((field) => work[field]) && place,
  ].filter((name) => typeof name === "string");
}

/** Null where the document's copy of a reference has all that a reader needs. */
export function checkReference(
  { reference, citationKey, fileId }: CitedItem,
  sources: Sources,
): Doubt | null {
  const kind = "incomplete_reference";
  if (!reference)
    return {
      kind,
      message: `No reference has the key @${citationKey}. Link it to a file in your references.`,
    };

  const missing = missingDetails(reference);
  if (missing.length === 0) return null;

  const lacks = new Intl.ListFormat("en-GB", { type: "disjunction" }).format(missing);
  const doubt: Doubt = {
    kind,
    message: `“${reference.title || byline(reference) || citationKey}” has no ${lacks}.`,
  };

  const source = sources.get(fileId ?? "");
  if (!source) return doubt;

  const { texts, indexingStatus, ...current } = source;
  const isMended = missingDetails(current.reference).length < missing.length;

  return {
    ...doubt,
    fileId: current.fileId,
    fix: isMended ? { action: "update_reference", current } : undefined,
  };
}
