import type { Processor } from "citeproc";
import type { Bibliography } from "@/lib/citations/bibliography";
import { textOf, type Entry } from "@/lib/citations/runs";
import { toEntry } from "./output";
import type { Traits } from "./traits";

const NO_BIBLIOGRAPHY = {
  entries: [],
  hangingIndent: false,
  lineSpacing: 1,
  entrySpacing: 1,
};

/** The whole bibliography, or the entries of some works. */
export function printBibliography(processor: Processor, ids?: string[]): Bibliography {
  const printed = processor.makeBibliography(
    ids && { include: ids.map((value) => ({ field: "id", value })) },
  );
  if (!printed) return NO_BIBLIOGRAPHY;

  const [layout, outputs] = printed;
  const listed = layout.entry_ids.map(([id]) => id);

  // A work that the style leaves out, such as a letter, keeps its id in the list and shifts the rest.
  const entries =
    outputs.length < listed.length && outputs.length > 0
      ? listed
          .filter((id) => printBibliography(processor, [id]).entries.length > 0)
          .map((id, index) => ({ id, ...toEntry(outputs[index]) }))
      : outputs.map((output, index) => ({ id: listed[index], ...toEntry(output) }));

  return {
    entries,
    hangingIndent: Boolean(layout.hangingindent),
    lineSpacing: Number(layout.linespacing),
    entrySpacing: Number(layout.entryspacing),
  };
}

/** A stretch of a bibliography, in fractions of its length. */
export type Share = [from: number, to: number];

export function printShare(
  processor: Processor,
  order: string[],
  share: Share,
  { dashesAuthors }: Traits,
): Bibliography {
  // A dash depends on the entry printed before it, so such a list goes whole to its last share.
  const [start, end] = share.map((edge) =>
    Math.round((dashesAuthors ? Math.floor(edge) : edge) * order.length),
  );

  return printBibliography(processor, order.slice(start, end));
}

export interface Listing {
  /** The ids of all cited works, in the bibliography's order. */
  order: string[];
  /** The same ids, in the order by which citeproc numbers them. */
  registered: string[];
  bibliography: Bibliography;
}

function bearsNumber({ label }: Entry, number: number): boolean {
  return textOf(label).match(/\d+/g)?.join() === String(number);
}

function withNumber(entry: Entry, number: number): Entry {
  const label = entry.label.map((run) => ({
    ...run,
    text: run.text.replace(/\d+/, String(number)),
  }));
  return { ...entry, label };
}

/** The entry at its new place, or null where only the style can tell what it would be. */
function renumbered(entry: Entry, from: number, to: number): Entry | null {
  return bearsNumber(entry, from) ? withNumber(entry, to) : null;
}

/** Whether every work is listed with its number in the margin, where we can change it. */
export function isLabelledByNumber({ order, bibliography: { entries } }: Listing): boolean {
  return (
    entries.length === order.length &&
    entries.every((entry, place) => bearsNumber(entry, place + 1))
  );
}

/**
 * Numbers the works in `order`. citeproc reads again each work whose number changes, so it is
 * given new works last. Null if one of those has no number in the margin.
 */
export function numberInOrder(
  processor: Processor,
  last: Listing,
  order: string[],
): Listing | null {
  const known = new Map(last.bibliography.entries.map((entry) => [entry.id, entry]));
  const cited = new Set(order);
  const added = order.filter((id) => !known.has(id));
  const registered = processor.updateItems([
    ...last.registered.filter((id) => cited.has(id)),
    ...added,
  ]);

  for (const entry of printBibliography(processor, added).entries)
    if (bearsNumber(entry, registered.indexOf(entry.id) + 1)) known.set(entry.id, entry);
  if (!added.every((id) => known.has(id))) return null;

  const entries = order.map((id, place) => withNumber(known.get(id)!, place + 1));
  return { order, registered, bibliography: { ...last.bibliography, entries } };
}

/**
 * Prints again only the entries that an edit can have changed: those of the `touched` works, and
 * those with a new entry above them, where the style puts a dash for a repeated author.
 */
export function updateBibliography(
  processor: Processor,
  last: Listing,
  order: string[],
  touched: Set<string>,
  { numbersEntries, dashesAuthors }: Traits,
): Bibliography {
  const lastPlaces = new Map(last.order.map((id, place) => [id, place]));
  const entries = new Map(last.bibliography.entries.map((entry) => [entry.id, entry]));
  if (entries.size < last.order.length) return printBibliography(processor);

  const stale = new Set<string>();

  order.forEach((id, place) => {
    const lastPlace = lastPlaces.get(id) ?? NaN;
    const hasNewNeighbour = dashesAuthors && last.order[lastPlace - 1] !== order[place - 1];
    const kept = !touched.has(id) && !hasNewNeighbour && entries.get(id);
    const entry = kept && numbersEntries ? renumbered(kept, lastPlace + 1, place + 1) : kept;

    if (entry) entries.set(id, entry);
    else stale.add(id);
  });

  const needed = order.filter(
    (id, place) => stale.has(id) || (dashesAuthors && stale.has(order[place + 1])),
  );
  const printed = needed.length > 0 ? printBibliography(processor, needed).entries : [];
  if (printed.length < needed.length) return printBibliography(processor);

  for (const entry of printed) if (stale.has(entry.id)) entries.set(entry.id, entry);
  return { ...last.bibliography, entries: order.map((id) => entries.get(id)!) };
}
