import { shortName } from "@/lib/citations/byline";
import type { Manuscript, Mention } from "@/lib/citations/manuscript";
import type { Run, RenderedCitation } from "@/lib/citations/runs";

/** Joins with spaces, but a raised number clings to the word before it. */
function spaced(...parts: Run[][]): Run[] {
  return parts
    .filter((runs) => runs.length > 0)
    .flatMap((runs, index) => (index === 0 || runs[0].script ? runs : [{ text: " " }, ...runs]));
}

function plain(text: string | undefined): Run[] {
  return text ? [{ text }] : [];
}

/** Puts a citation together from what citeproc printed and what it knows nothing of. */
export function compose(
  { cites, unknownKeys, narrative, override, inNote }: Mention,
  { runs, authors }: { runs: Run[]; authors: Run[] } = { runs: [], authors: [] },
  { usesNotes, works }: { usesNotes: boolean; works: Manuscript["works"] },
): RenderedCitation {
  const unknown = plain(
    unknownKeys.length > 0 ? `[${unknownKeys.map((key) => `@${key}`).join("; ")}]` : "",
  );
  const lead = narrative ? cites[0]?.prefix?.trim() : undefined;
  const isOwnNote = usesNotes && !inNote && cites.length > 0;

  if (override)
    return isOwnNote
      ? { inline: authors, note: plain(override) }
      : { inline: plain(override), note: null };

  // Some styles print nothing for some kinds of work, and a citation must never be invisible.
  const names = cites.map(({ id }) => shortName(works.get(id)!));
  const isBlank = cites.length > 0 && runs.length === 0 && (usesNotes || authors.length === 0);
  const body = isBlank ? plain(`(${names.join("; ")})`) : runs;

  if (isOwnNote) return { inline: spaced(plain(lead), authors), note: spaced(body, unknown) };
  return { inline: spaced(plain(lead), usesNotes ? [] : authors, body, unknown), note: null };
}
