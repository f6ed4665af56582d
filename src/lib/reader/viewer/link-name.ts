import { pageReference } from "@/lib/reader/page-reference";
import type { Place } from "./places";

/** What a screen reader calls a link within a file: "Table 2, link to p. 14". */
export function linkName(
  words: string,
  place: Place | null | undefined,
  pages: { label: string | null }[],
): string {
  const label = place && (pages.at(place.page - 1)?.label ?? String(place.page));
  const where = label ? `to ${pageReference(label)}` : "in this file";

  return words ? `${words}, link ${where}` : `Link ${where}`;
}
