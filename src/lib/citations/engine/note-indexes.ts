import type { Mention } from "@/lib/citations/manuscript";
import type { Traits } from "./traits";

/** Notes this far apart have another between them, which rules out "ibid.". */
const APART = 2;

interface Note {
  number: number;
  works: string[];
}

function notesOf(mentions: Mention[]): Note[] {
  const notes: Note[] = [];

  for (const { noteNumber, cites } of mentions) {
    if (notes.at(-1)?.number !== noteNumber) notes.push({ number: noteNumber, works: [] });
    notes.at(-1)!.works.push(...cites.map(({ id }) => id));
  }

  return notes;
}

function shareWork(note?: Note, next?: Note): boolean {
  return Boolean(note?.works.some((id) => next?.works.includes(id)));
}

/**
 * The note numbers to give citeproc. It prints again all that it has of each repeated work whose
 * first note is renumbered, which after an insert is most of a thesis. So where the style allows,
 * these count up only around neighbouring notes that share a work, where "ibid." depends on them.
 */
export function noteIndexes(mentions: Mention[], { usesNotes, countsNotes }: Traits): number[] {
  if (!usesNotes) return mentions.map(() => 0);

  const notes = notesOf(mentions);
  // Through the API, numbers may start again with a chapter, and its works are then cited in full.
  const startsAgain = notes.some(({ number }, place) => number > notes[place + 1]?.number);
  if (countsNotes || startsAgain) return mentions.map(({ noteNumber }) => noteNumber);

  let [place, index] = [0, 1];

  return mentions.map(({ noteNumber }) => {
    if (noteNumber === notes[place].number) return index;

    const [last, note, next] = notes.slice(place, place + 3);
    if (shareWork(last, note) || shareWork(note, next))
      index += note.number === last.number + 1 ? 1 : APART;

    place += 1;
    return index;
  });
}
