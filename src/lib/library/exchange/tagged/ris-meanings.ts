import { lookupTable } from "@/lib/library/exchange/entry";

const LAW = { M1: "number", ET: "chapter-number", SE: "section", OP: "references" };
const ARCHIVED = { DB: "archive", AN: "archive_location" };

/** The tags to which Zotero or EndNote give a meaning of their own in one type of record. */
const MEANINGS = lookupTable<Record<string, string>>({
  "article-newspaper": { SE: "section" },
  book: { M1: "collection-number" },
  chapter: { SV: "collection-number" },
  thesis: { A3: "contributor" },
  legal_case: {
    A2: "container-title",
    A4: "contributor",
    PB: "authority",
    SV: "number",
    OP: "references",
  },
  legislation: LAW,
  bill: { ...LAW, A2: "author", A3: "contributor", T3: "authority" },
  hearing: { ...LAW, T2: "section", T3: "authority" },
  patent: { A2: "authority", SN: "number" },
  manuscript: ARCHIVED,
  personal_communication: { ...ARCHIVED, A2: "recipient" },
  graphic: { ...ARCHIVED, M3: "medium", C3: "dimensions" },
  map: { C1: "scale" },
  speech: { A2: "author", T2: "event-title" },
  song: { A2: "performer", C5: "medium" },
  motion_picture: { A3: "producer", A4: "contributor", SP: "dimensions", C5: "medium" },
  software: { ET: "version" },
  dataset: { A4: "contributor", ET: "version", NV: "number" },
});

/** The CSL field of each tag that is special in a record of this CSL type. */
export function ownMeanings(type: string): Record<string, string> {
  return MEANINGS.get(type) ?? {};
}

/** What a value must look like to have that meaning. Databases fill M1 with type names, addresses and more. */
export function shapeOf(tag: string): RegExp {
  return tag === "M1" ? /^(?=.{1,40}$).*\d/ : /./;
}
