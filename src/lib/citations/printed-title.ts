import { formatByName } from "@/lib/library/formats";
import type { CslItem } from "./csl";
import { CSL_NAME_FIELDS } from "./csl-schema";

/** An item needs one of these to be a reference to anything. */
const TELLING_FIELDS = [
  "title",
  ...CSL_NAME_FIELDS,
  "container-title",
  "DOI",
  "ISBN",
  "PMID",
  "URL",
  "note",
];

export function isReference(item: CslItem): boolean {
  return TELLING_FIELDS.some((field) => [item[field]].flat().some(Boolean));
}

/** A file's title in a citation or export. Its name stands in only where nothing else says what it is. */
export function printedTitle({
  name,
  cslItem,
}: {
  name: string;
  cslItem: CslItem;
}): string | undefined {
  // A note on an upload does not say what it is.
  const details = formatByName(name) ? { ...cslItem, note: undefined } : cslItem;
  return cslItem.title || (isReference(details) ? undefined : name);
}
