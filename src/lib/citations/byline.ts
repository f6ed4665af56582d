import type { CslItem, CslName } from "./csl";

export function familyName(name: CslName): string {
  return (
    name.literal ??
    [name["non-dropping-particle"], name.family ?? name.given].filter(Boolean).join(" ")
  );
}

/** The people whom a work is known by. */
export function makersOf({ author, editor, director }: CslItem): CslName[] {
  return [author, editor, director].find((names) => names?.length) ?? [];
}

/** "Lin", "Lin & Xin" or "Lin et al."; empty when the reference names nobody. */
export function shortAuthors(item: CslItem): string {
  const names = makersOf(item).map(familyName);
  return names.length > 2 ? `${names[0]} et al.` : names.join(" & ");
}

export function yearOf({ issued }: CslItem): number | null {
  const year =
    issued?.["date-parts"]?.[0]?.[0] ?? (issued?.raw ?? issued?.literal)?.match(/\b\d{4}\b/)?.[0];
  return /^-?\d{1,4}$/.test(String(year)) ? Number(year) : null;
}

/** "Lin et al., 2014", or as much of it as is known: a label for lists, not a citation. */
export function byline(item: CslItem): string {
  return [shortAuthors(item), yearOf(item)].filter(Boolean).join(", ");
}

/** What a sentence calls a work: its byline, with its title in place of authors that it lacks. */
export function shortName(item: CslItem): string {
  return [shortAuthors(item) || item.title || "Untitled", yearOf(item)].filter(Boolean).join(", ");
}
