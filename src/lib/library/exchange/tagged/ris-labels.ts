import { lookupTable } from "@/lib/library/exchange/entry";

/** What to call a tag's value when it fills no CSL field. */
const LABELS = lookupTable({
  AD: "Author address",
  AN: "Accession number",
  AV: "Location in archive",
  BT: "Book title",
  CA: "Caption",
  CY: "Place",
  DA: "Date",
  DB: "Database",
  DO: "DOI",
  DP: "Database provider",
  EP: "Last page",
  ET: "Edition",
  ID: "Record number",
  JF: "Journal",
  LA: "Language",
  LB: "Label",
  M1: "Number",
  M3: "Type of work",
  N2: "Second abstract",
  OP: "Original publication",
  PB: "Publisher",
  RI: "Reviewed item",
  RP: "Reprint",
  SE: "Section",
  SV: "Series volume",
  T1: "Other title",
  T2: "Secondary title",
  T3: "Series",
  TA: "Translated author",
  TI: "Other title",
  TT: "Translated title",
  Y1: "Date",
});

export function risLabel(tag: string): string {
  return LABELS.get(tag) ?? tag.replace(/^C(\d)$/, "Custom $1").replace(/^U(\d)$/, "User field $1");
}
