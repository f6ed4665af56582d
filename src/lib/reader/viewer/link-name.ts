import { pageReference } from "@/lib/reader/page-reference";

/** What a screen reader calls a link within a file: "Table 2, link to p. 14". */
export function linkName(words: string, label: string | null | undefined): string {
  const where = label ? `to ${pageReference(label)}` : "in this file";

  return words ? `${words}, link ${where}` : `Link ${where}`;
}
