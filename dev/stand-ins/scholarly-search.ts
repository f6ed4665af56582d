import { yearOf } from "@/lib/citations/byline";
import { identifiersOf } from "@/lib/library/identifiers";
import type { ScholarlyQuery, ScholarlySearchService } from "@/server/services/scholarly-search";
import { byLikeness } from "./likeness";
import { SAMPLE_WORKS, type SampleWork } from "./sample-works";

function passesFilters(
  work: SampleWork,
  { types, fields, after, before, openAccess }: ScholarlyQuery,
): boolean {
  const year = String(yearOf(work.cslItem));

  return (
    (!types?.length || types.includes(work.publicationType)) &&
    (!fields?.length || fields.includes(work.field)) &&
    (!after || year >= after.slice(0, 4)) &&
    (!before || year <= before.slice(0, 4)) &&
    (!openAccess || work.isOpen)
  );
}

/** Answers from a few invented works. Every search finds them, those that share most words with it first. */
export const sampleScholarlySearch: ScholarlySearchService = {
  async search(query, signal) {
    signal.throwIfAborted();

    return byLikeness(
      SAMPLE_WORKS,
      query.text,
      ({ cslItem }) => `${cslItem.title} ${cslItem.abstract}`,
    )
      .filter((work) => passesFilters(work, query))
      .slice(0, query.limit)
      .map(({ cslItem }) => ({ cslItem }));
  },

  async lookUp({ kind, value }, signal) {
    signal.throwIfAborted();

    const work = SAMPLE_WORKS.find(({ cslItem }) =>
      identifiersOf(cslItem).some((one) => one.kind === kind && one.value === value.toLowerCase()),
    );
    return work ? { cslItem: work.cslItem } : null;
  },
};
