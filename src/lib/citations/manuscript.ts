import type { Bibliography } from "./bibliography";
import { workId, type CitedItem } from "./citation";
import type { CslItem } from "./csl";
import type { PlacedCitation } from "./nodes";
import type { RenderedCitation } from "./runs";
import { withCopiesMerged } from "./same-works";

/** One work in a citation, in CSL's own terms. */
export interface Cite {
  id: string;
  locator?: string;
  label?: string;
  prefix?: string;
  suffix?: string;
  "suppress-author"?: boolean;
}

/** A citation as the engine sees it. */
export interface Mention {
  cites: Cite[];
  /** Keys that name no work. They are printed as typed. */
  unknownKeys: string[];
  narrative: boolean;
  override?: string;
  inNote: boolean;
  noteNumber: number;
}

/** What the engine renders: citations in reading order, and their works in order of first mention. */
export interface Manuscript {
  mentions: Mention[];
  works: Map<string, CslItem>;
}

export interface Rendering {
  isNoteStyle: boolean;
  /** In reading order. */
  citations: RenderedCitation[];
  bibliography: Bibliography;
}

export function citeOf(item: CitedItem, id: string): Cite {
  const { locator, label = "page", prefix, suffix, suppressAuthor } = item;
  const place = locator?.trim() && { locator, label };

  return { id, ...place, prefix, suffix, "suppress-author": suppressAuthor };
}

/** Where a document holds differing copies of one reference, the first one speaks for all. */
export function manuscriptOf(citations: PlacedCitation[]): Manuscript {
  const works = new Map<string, CslItem>();

  const mentions = withCopiesMerged(citations).map(
    ({ items, narrative, override, inNote, noteNumber }): Mention => {
      const known = items.filter((item) => item.reference);
      const unknownKeys = items.filter((item) => !item.reference).map((item) => item.citationKey);
      const cites = known.map((item) => citeOf(item, workId(item)));

      for (const [index, { id }] of cites.entries()) works.set(id, known[index].reference!);

      return { cites, unknownKeys, narrative, override: override?.text, inNote, noteNumber };
    },
  );

  return { mentions, works };
}
