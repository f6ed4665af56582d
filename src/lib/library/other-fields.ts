import type { CslItem } from "@/lib/citations/csl";

// What a list held that CSL has no field for is kept under `custom`: in `fields` as text, and in
// `bibtex` as TeX, which goes back into .bib files as it came.

export type OtherField = [label: string, text: string];

export const OTHER_FIELD_GROUPS = ["fields", "bibtex"] as const;
export type OtherFieldGroup = (typeof OTHER_FIELD_GROUPS)[number];

export function otherFieldsOf(item: CslItem, group: OtherFieldGroup = "fields"): OtherField[] {
  const fields: unknown = Object(item.custom)[group];
  if (!fields || typeof fields !== "object") return [];

  return Object.entries(fields).filter((field) => typeof field[1] === "string");
}

/** An item's `custom` with these fields set. Empty text takes one away. */
export function customWith(item: CslItem, group: OtherFieldGroup, changes: OtherField[]): object {
  const fields = [...new Map([...otherFieldsOf(item, group), ...changes])];
  return { ...Object(item.custom), [group]: Object.fromEntries(fields.filter(([, text]) => text)) };
}

/** Most exports put a field on one line. */
const onOneLine = (text: string): string => text.replace(/\s+/g, " ").trim();

/** `held`, and under it those of `added` that it lacks. */
function extended(held: string, added: string[]): string {
  const known = new Set(["", held, ...held.split("\n")].map(onOneLine));
  const isKnown = (text: string): boolean => known.has(onOneLine(text));
  const lacking = added.filter((text) => !isKnown(text) && !text.split("\n").every(isKnown));

  return [held, ...new Set(lacking)].filter(Boolean).join("\n");
}

/** Adds to an item's other fields. It is the same object when they bring nothing new. */
export function withOtherFields(item: CslItem, added: OtherField[]): CslItem {
  const held = new Map(otherFieldsOf(item));
  const byLabel = new Map<string, string[]>();

  for (const [label, text] of added)
    if (text && !byLabel.get(label)?.push(text)) byLabel.set(label, [text]);

  const changes = [...byLabel]
    .map(([label, texts]): OtherField => [label, extended(held.get(label) ?? "", texts)])
    .filter(([label, text]) => text !== (held.get(label) ?? ""));
  return changes.length > 0 ? { ...item, custom: customWith(item, "fields", changes) } : item;
}

/** The same, with all the other fields of the item's duplicates. */
export function withOtherFieldsOf(item: CslItem, duplicates: CslItem[]): CslItem {
  const theirs = (group: OtherFieldGroup): OtherField[] =>
    duplicates.flatMap((duplicate) => otherFieldsOf(duplicate, group));

  // Styles print BibTeX's fields, so two values cannot share one. The first stands, and the rest become text.
  const own = otherFieldsOf(item, "bibtex");
  const standing = new Map([...own, ...theirs("bibtex")].reverse());
  const clashing = theirs("bibtex").filter(
    ([name, tex]) => onOneLine(tex) !== onOneLine(standing.get(name)!),
  );

  const fuller = withOtherFields(item, [...theirs("fields"), ...clashing]);
  return standing.size > own.length
    ? { ...fuller, custom: customWith(fuller, "bibtex", [...standing]) }
    : fuller;
}

/** Marks a list of authors that ended in "et al." or "and others", which CSL cannot say. */
export const UNNAMED_AUTHORS: OtherField = ["More authors", "et al."];

export function hasUnnamedAuthors(item: CslItem): boolean {
  return otherFieldsOf(item).some(([label]) => label === UNNAMED_AUTHORS[0]);
}
