import { workId, type Citation, type CitedItem } from "./citation";
import { bareDoi, type CslItem } from "./csl";

type Work = Pick<CitedItem, "fileId" | "citationKey" | "reference">;

// The editor hands in the same references at each edit.
const identities = new WeakMap<CslItem, string>();

/** The title counts beside the DOI, since chapters are often given their book's. */
function identityOf(reference: CslItem): string {
  const letters = reference.title?.replace(/[^\p{L}\p{N}]/gu, "");
  return reference.DOI
    ? `${bareDoi(reference)} ${letters}`.toLowerCase()
    : JSON.stringify(reference);
}

/** Co-authors each cite a paper from their own library. It is one work, and its first copy speaks for the others. */
export function withCopiesMerged<Cited extends Citation>(citations: Cited[]): Cited[] {
  const byId = new Map<string, Work>();
  const byIdentity = new Map<string, Work>();

  function firstCopy(item: CitedItem): Work {
    const { fileId, citationKey, reference } = item;
    const id = workId(item);
    if (!reference) return item;

    if (!byId.has(id)) {
      if (!identities.has(reference)) identities.set(reference, identityOf(reference));
      // Untitled works can look alike, as two letters of one year do.
      const identity = reference.title || reference.DOI ? identities.get(reference)! : id;

      if (!byIdentity.has(identity)) byIdentity.set(identity, { fileId, citationKey, reference });
      byId.set(id, byIdentity.get(identity)!);
    }

    return byId.get(id)!;
  }

  return citations.map((citation) => ({
    ...citation,
    items: citation.items.map((item) => ({ ...item, ...firstCopy(item) })),
  }));
}
