import type { CslItem } from "@/lib/citations/csl";
import { findDois } from "@/lib/library/identifiers";

const MULTILINE_FIELDS = new Set(["abstract", "note", "annote"]);
/** Text copied from a web page has no-break spaces between its words. Those beside a sign, a figure or a lone letter are meant. */
const PASTED_SPACE = /\u00A0(?<=\p{L}{2}.)(?=\p{L}{2})/gu;

export function tidyText(field: string, given: string): string {
  const text = given.replace(PASTED_SPACE, " ");
  if (MULTILINE_FIELDS.has(field)) return text.replace(/(?<! ) +\n/g, "\n").trim();

  const line = text.replace(/[ \t\n]{2,}|[\t\n]/g, " ").trim();
  if (field === "page") return line.replace(/ ?[-‐‑–—]+ ?/g, "-");
  return field === "DOI" ? (findDois(line).at(0) ?? line) : line;
}

/** An item with its text trimmed, its DOI bare and no field left empty. */
export function tidyItem(item: CslItem): CslItem {
  const tidied: CslItem = { type: item.type };

  for (const [field, given] of Object.entries(item)) {
    const value = typeof given === "string" ? tidyText(field, given) : given;
    const isEmpty = value == null || value === "" || (Array.isArray(value) && value.length === 0);
    if (!isEmpty) tidied[field] = value;
  }

  return tidied;
}
