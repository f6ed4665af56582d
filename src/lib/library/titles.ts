import type { CslItem } from "@/lib/citations/csl";

export const MAX_NAME_LENGTH = 255;

/** Text without the few tags that CSL allows in a field, such as `<i>` around a species. */
export function withoutMarkup(text: string): string {
  return text.replace(/<\/?(?:i|b|su[bp]|span)(?: [^<>]*)?>/g, "");
}

/** What a file is called on screen: its title, or its name until it has one. */
export function titleOf({ name, cslItem }: { name: string; cslItem: CslItem }): string {
  return withoutMarkup(cslItem.title ?? "").trim() || name;
}

/** Where a work appeared: its journal, book or site, or else its publisher. */
export function sourceOf(item: CslItem): string {
  return withoutMarkup(item["container-title"] ?? item.publisher ?? "");
}

/** Any text, made fit to be the name of a file or folder. */
export function fitName(text: string): string {
  const name = text
    .normalize()
    .replace(/\p{Cc}+/gu, " ")
    .trim();
  return name.slice(0, MAX_NAME_LENGTH).toWellFormed() || "Untitled";
}

/** The name that a reference takes when it is given none. */
export function nameFor(item: CslItem): string {
  return fitName(withoutMarkup(item.title ?? item.DOI ?? item.URL ?? ""));
}

/** "paper.pdf" as "paper" and ".pdf". The stem leaves room for a number. */
export function splitName(name: string): { stem: string; ending: string } {
  const ending = /\.[a-z][a-z\d]{0,7}$/i.exec(name)?.[0] ?? "";
  const stem = name.slice(0, Math.min(name.length - ending.length, MAX_NAME_LENGTH - 20));

  return { stem: stem.toWellFormed(), ending };
}

/** The first of "paper.pdf", "paper (2).pdf", "paper (3).pdf"… that is not taken. */
export function freeName(name: string, taken: ReadonlySet<string>): string {
  const { stem, ending } = splitName(name);

  let candidate = name;
  for (let copy = 2; taken.has(candidate); copy += 1) candidate = `${stem} (${copy})${ending}`;
  return candidate;
}
