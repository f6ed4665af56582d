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

const spaced = (text: string): string => ` ${text.replace(/\s+/g, " ")} `;

/** Adds to an item's other fields. Under a label that it has, new text goes on a line of its own. */
export function withOtherFields(item: CslItem, added: OtherField[]): CslItem {
  const held = new Map(otherFieldsOf(item));
  const lines = new Map<string, Set<string>>();

  for (const [label, text] of added) {
    if (!text || spaced(held.get(label) ?? "").includes(spaced(text))) continue;
    lines.set(label, (lines.get(label) ?? new Set([held.get(label) ?? ""])).add(text));
  }
  if (lines.size === 0) return item;

  const changes = [...lines].map(([label, all]): OtherField => [label, [...all].join("\n").trim()]);
  return { ...item, custom: customWith(item, "fields", changes) };
}

/** An item with the other fields of its duplicate. It is the same object when that brings nothing new. */
export function withOtherFieldsOf(item: CslItem, duplicate: CslItem): CslItem {
  const fuller = withOtherFields(item, otherFieldsOf(duplicate));

  // Styles print these, so two values cannot share a field.
  const held = new Map(otherFieldsOf(item, "bibtex"));
  const lacking = otherFieldsOf(duplicate, "bibtex").filter(([name]) => !held.has(name));
  return lacking.length > 0 ? { ...fuller, custom: customWith(fuller, "bibtex", lacking) } : fuller;
}

/** Marks a list of authors that ended in "et al." or "and others", which CSL cannot say. */
export const UNNAMED_AUTHORS: OtherField = ["More authors", "et al."];

export function hasUnnamedAuthors(item: CslItem): boolean {
  return otherFieldsOf(item).some(([label]) => label === UNNAMED_AUTHORS[0]);
}
