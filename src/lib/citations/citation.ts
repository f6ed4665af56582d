import * as v from "valibot";
import { Id } from "@/lib/api/fields";
import type { Excerpt } from "@/lib/reader/anchor";
import type { CslItem } from "./csl";
import { CslItemSchema } from "./csl-schema";
import { LOCATOR_LABELS } from "./locators";
import { printedTitle } from "./printed-title";
import { sealAnchor, SealedAnchor } from "./sealed-anchor";

/** What is the owner's own, or says nothing about the work, stays out of documents. */
const UNCITABLE_FIELDS = new Set([
  "id",
  "abstract",
  "annote",
  "categories",
  "citation-key",
  "custom",
  "keyword",
  "note",
]);

const Words = v.fallback(v.optional(v.string()), undefined);

/** One work in a citation. Each part has a fallback, so a damaged one never costs the others. */
export const CitedItem = v.object({
  /** Null for a work that came with an imported document and is in no library. */
  fileId: v.fallback(v.nullable(Id), null),
  citationKey: v.fallback(v.string(), ""),
  /** The document's own copy of the citable fields. Null for a key that names nothing. */
  reference: v.fallback(v.nullable(CslItemSchema), null),
  locator: Words,
  /** What the locator counts; pages unless given. */
  label: v.fallback(v.optional(v.picklist(LOCATOR_LABELS)), undefined),
  prefix: Words,
  suffix: Words,
  suppressAuthor: v.fallback(v.optional(v.boolean()), undefined),
  anchor: v.fallback(v.optional(SealedAnchor), undefined),
});
export type CitedItem = v.InferOutput<typeof CitedItem>;

/** The attributes of a `citation` node. */
export const Citation = v.object({
  items: v.fallback(v.array(CitedItem), []),
  /** "Lin (2014)" in place of "(Lin, 2014)". */
  narrative: v.fallback(v.boolean(), false),
  /** Words typed in place of the style's, and what the style gave when they were typed. */
  override: v.fallback(v.nullable(v.object({ text: v.string(), originalText: v.string() })), null),
});
export type Citation = v.InferOutput<typeof Citation>;

export interface CitableFile {
  id: string;
  name: string;
  citationKey: string;
  cslItem: CslItem;
}

export function citableFields(item: CslItem): CslItem {
  return Object.fromEntries(
    Object.entries(item).filter(([field, value]) => value != null && !UNCITABLE_FIELDS.has(field)),
  ) as CslItem;
}

/** A file as a citation holds it; with an excerpt, at that excerpt's printed page. */
export function citedItem(
  file: CitableFile,
  excerpt?: Pick<Excerpt, "anchor" | "pageLabel">,
): CitedItem {
  const cslItem = citableFields(file.cslItem);
  const title = printedTitle({ name: file.name, cslItem });

  return {
    fileId: file.id,
    citationKey: file.citationKey,
    reference: title ? { ...cslItem, title } : cslItem,
    ...(excerpt?.pageLabel && { locator: excerpt.pageLabel }),
    ...(excerpt && { anchor: sealAnchor(excerpt.anchor) }),
  };
}

/** The item's locator, if it counts pages. */
export function citedPages({ locator, label = "page" }: CitedItem): string | undefined {
  return (label === "page" && locator?.trim()) || undefined;
}

/** Items with the same id are one work: they share a number and a bibliography entry. */
export function workId({ fileId, citationKey, reference }: CitedItem): string {
  return (
    fileId ?? JSON.stringify([citationKey, reference?.title, reference?.issued?.["date-parts"]])
  );
}
