import type { Cluster, ClusterPlace, Processor } from "citeproc";
import type { Cite, Manuscript, Mention, Rendering } from "@/lib/citations/manuscript";
import type { Run } from "@/lib/citations/runs";
import type { LoadedStyle } from "@/lib/citations/styles/style";
import { AppError } from "@/lib/errors/app-error";
import { compose } from "./compose";
import {
  isLabelledByNumber,
  numberInOrder,
  printBibliography,
  printShare,
  updateBibliography,
  type Listing,
  type Share,
} from "./entries";
import { narrativeAuthors } from "./narrative";
import { noteIndexes } from "./note-indexes";
import { numberPrinter } from "./numbers";
import { OUTPUT_FORMAT, toRuns } from "./output";
import { createProcessor } from "./processor";
import { smallEdit, type Edit } from "./small-edit";
import { traitsOf } from "./traits";

/** A citation that citeproc holds, with what it last printed for it. */
interface Held {
  id: string;
  mention: Mention;
  noteIndex: number;
  runs: Run[];
  authors: Run[];
}

/**
 * Renders a document's citations, with its bibliography or a share of that. It remembers the last
 * call, and redoes only what has changed since.
 */
export type CitationEngine = (manuscript: Manuscript, share?: Share) => Rendering;

export function createEngine(style: LoadedStyle): CitationEngine {
  const traits = traitsOf(style.definition);
  const { usesNotes, citesByName } = traits;

  let processor: Processor;
  let printNumbers: ReturnType<typeof numberPrinter>;
  let works: Manuscript["works"] = new Map();
  let held: Held[] = [];
  let listing: Listing | null = null;
  let lastId = 0;

  const placeOf = ({ id, noteIndex }: Held): ClusterPlace => [id, noteIndex];

  function hold(mention: Mention): Held {
    return { id: `c${++lastId}`, mention, noteIndex: 0, runs: [], authors: [] };
  }

  function placeAll(mentions: Mention[]): void {
    const indexes = noteIndexes(mentions, traits);

    held.forEach((citation, place) => {
      citation.mention = mentions[place];
      citation.noteIndex = indexes[place];
    });
  }

  function clusterOf(citation: Held): Cluster {
    const [citationID, noteIndex] = placeOf(citation);
    const { cites, narrative } = citation.mention;
    const leadsWithAuthor = narrative && citesByName;
    const citationItems = cites.map((cite) => ({ ...cite }));

    // The first work's authors, and its prefix, are printed apart and go before the brackets.
    if (narrative)
      Object.assign(citationItems[0], { prefix: undefined, "suppress-author": citesByName });

    return { citationID, citationItems, properties: { noteIndex, unsorted: leadsWithAuthor } };
  }

  function record(citation: Held, runs: Run[]): void {
    const { narrative, cites } = citation.mention;

    citation.runs = runs;
    if (narrative)
      citation.authors = narrativeAuthors(processor, style, cites[0].id, works.get(cites[0].id)!);
  }

  function renderAll(mentions: Mention[], share?: Share): Listing {
    // A processor that threw is in no known state.
    if (listing) processor.restoreProcessorState([]);
    else processor = createProcessor(style, (id) => works.get(id)!);

    printNumbers = numberPrinter(processor);
    held = mentions.map(hold);
    placeAll(mentions);
    processor
      .rebuildProcessorState(held.map(clusterOf), OUTPUT_FORMAT)
      .forEach(([, , output], index) => record(held[index], toRuns(output)));

    const order = processor.updateItems([...works.keys()]);
    const bibliography = share
      ? printShare(processor, order, share, traits)
      : printBibliography(processor);
    return { order, registered: order, bibliography };
  }

  /** Tells citeproc of the new citations. Gives the works whose letters or initials may have changed. */
  function insertClusters({ start, added }: Edit): Set<string> {
    const touched = new Set<string>();

    for (let index = start; index < start + added; index += 1) {
      const [before, after] = [held.slice(0, index), held.slice(start + added)];
      const present = [...before, held[index], ...after];
      const [, outputs] = processor.processCitationCluster(
        clusterOf(held[index]),
        before.map(placeOf),
        after.map(placeOf),
      );

      for (const [place, output] of outputs) {
        record(present[place], toRuns(output));
        if (traits.tellsWorksApart)
          for (const { id } of present[place].mention.cites) touched.add(id);
      }
    }

    return touched;
  }

  function renumber({ order, registered }: Listing, { start, added }: Edit): void {
    const places = new Map(order.map((id, place) => [id, place]));

    for (const citation of held)
      citation.runs = printNumbers(clusterOf(citation).citationItems as Cite[], places, registered);
    for (const citation of held.slice(start, start + added)) record(citation, citation.runs);
  }

  function relist(last: Listing, touched = new Set<string>()): Listing {
    const order = processor.updateItems([...works.keys()]);
    const bibliography = updateBibliography(processor, last, order, touched, traits);

    return { order, registered: order, bibliography };
  }

  function renderEdit(mentions: Mention[], edit: Edit, last: Listing): Listing {
    const { start, removed, added } = edit;

    held.splice(start, removed, ...mentions.slice(start, start + added).map(hold));
    placeAll(mentions);
    if (added === 0) return last;
    if (!traits.citesByNumberAlone || traits.tellsWorksApart)
      return relist(last, insertClusters(edit));

    const next =
      traits.listsAsCited && isLabelledByNumber(last)
        ? numberInOrder(processor, last, [...works.keys()])
        : relist(last);
    if (!next) return renderAll(mentions);

    renumber(next, edit);
    return next;
  }

  return (manuscript, share) => {
    const mentions = manuscript.mentions.filter(({ cites }) => cites.length > 0);
    const last = { works, mentions: held.map(({ mention }) => mention) };
    const edit = !share && smallEdit(last, { ...manuscript, mentions }, traits);

    try {
      works = manuscript.works;
      listing = listing && edit ? renderEdit(mentions, edit, listing) : renderAll(mentions, share);
    } catch (cause) {
      listing = null;
      throw new AppError("citation_style_incompatible", { cause });
    }

    const printed = new Map(held.map((citation) => [citation.mention, citation]));

    return {
      isNoteStyle: usesNotes,
      citations: manuscript.mentions.map((mention) =>
        compose(mention, printed.get(mention), { usesNotes, works }),
      ),
      bibliography: listing.bibliography,
    };
  };
}
