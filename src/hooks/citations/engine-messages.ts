import type { Bibliography } from "@/lib/citations/bibliography";
import type { CitationEngine } from "@/lib/citations/engine/engine";
import { manuscriptOf, type Rendering } from "@/lib/citations/manuscript";
import type { Entry, Run, RenderedCitation } from "@/lib/citations/runs";
import type { LiveCitation } from "./read-citations";

/**
 * A list in which whatever the last list held too is given by its place there. Copying every
 * reference to the worker, and every entry back, would cost more than printing a new one.
 */
type Abridged<Item> = (Item | number)[];

export interface EngineRequest {
  citations: Abridged<LiveCitation>;
  noteNumbers: number[];
  inNotes: boolean[];
}

export interface EngineReply {
  isNoteStyle: boolean;
  citations: Abridged<RenderedCitation>;
  layout: Omit<Bibliography, "entries">;
  entries: Abridged<Entry>;
  /** Apart from their entries, because an insert hands each number on to another work. */
  labels: Abridged<Run[]>;
}

function abridger<Item>(keyOf: (item: Item) => unknown): (items: Item[]) => Abridged<Item> {
  let places = new Map<unknown, number>();

  return (items) => {
    const keys = items.map((item) => keyOf(item));
    const abridged = items.map((item, place) => places.get(keys[place]) ?? item);

    places = new Map(keys.map((key, place) => [key, place]));
    return abridged;
  };
}

function restorer<Item extends object>(): (abridged: Abridged<Item>) => Item[] {
  let last: Item[] = [];

  return (abridged) => {
    last = abridged.map((item) => (typeof item === "number" ? last[item] : item));
    return last;
  };
}

/** The editor's end of the line to one worker. Each request must be sent, and each reply read, in order. */
export function editorEnd(): {
  request: (citations: LiveCitation[]) => EngineRequest;
  read: (reply: EngineReply) => Rendering;
} {
  const abridge = abridger<LiveCitation>(({ source }) => source);
  const restoreCitations = restorer<RenderedCitation>();
  const restoreEntries = restorer<Entry>();
  const restoreLabels = restorer<Run[]>();

  return {
    request: (citations) => ({
      citations: abridge(citations),
      noteNumbers: citations.map(({ noteNumber }) => noteNumber),
      inNotes: citations.map(({ inNote }) => inNote),
    }),

    read(reply) {
      const labels = restoreLabels(reply.labels);
      const entries = restoreEntries(reply.entries).map(({ id, runs }, place) => ({
        id,
        label: labels[place],
        runs,
      }));

      return {
        isNoteStyle: reply.isNoteStyle,
        citations: restoreCitations(reply.citations),
        bibliography: { ...reply.layout, entries },
      };
    },
  };
}

export function workerEnd(engine: CitationEngine): (request: EngineRequest) => EngineReply {
  const restore = restorer<LiveCitation>();
  const abridgeCitations = abridger<RenderedCitation>(JSON.stringify);
  const abridgeEntries = abridger<Entry>(({ runs }) => runs);
  const abridgeLabels = abridger<Run[]>(JSON.stringify);

  return ({ noteNumbers, inNotes, ...request }) => {
    const placed = restore(request.citations).map(({ items, narrative, override }, place) => ({
      items,
      narrative,
      override,
      noteNumber: noteNumbers[place],
      inNote: inNotes[place],
    }));
    const { isNoteStyle, citations, bibliography } = engine(manuscriptOf(placed));
    const { entries, ...layout } = bibliography;

    return {
      isNoteStyle,
      citations: abridgeCitations(citations),
      layout,
      entries: abridgeEntries(entries),
      labels: abridgeLabels(entries.map(({ label }) => label)),
    };
  };
}
