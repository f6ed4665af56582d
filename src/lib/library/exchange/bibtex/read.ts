import { listReading, type ListReading } from "@/lib/library/exchange/entry";
import { readGroups, type Group } from "./groups";
import { inheritFields } from "./inheritance";
import { readEntry } from "./read-entry";
import { scanBib } from "./scan";

/** Reads BibTeX and BibLaTeX alike: real files mix the two. JabRef's groups become folders. */
export function readBib(text: string): ListReading {
  const { records, comments, rejected } = scanBib(text);
  const notices = inheritFields(records);
  const tree = readGroups(comments);

  const pathsByName = new Map<string, string[][]>(tree.map(({ name }) => [name, []]));
  const groupsByKey = new Map<string, Group[]>();
  for (const group of tree) {
    pathsByName.get(group.name)!.push(group.path);
    for (const key of group.keys) groupsByKey.set(key, [...(groupsByKey.get(key) ?? []), group]);
  }

  /** A name stands for every group that has it, unless one of them lists the entry. */
  function foldersOf(key: string, names: string[]): string[][] {
    const listing = groupsByKey.get(key) ?? [];
    const named = names
      .map((name) => name.trim())
      .filter((name) => !listing.some((group) => group.name === name))
      .flatMap((name) => pathsByName.get(name) ?? [name.split("/")]);

    return [...named, ...listing.map(({ path }) => path)];
  }

  const entries = records
    .filter(({ type }) => type !== "xdata")
    .map((record) => {
      const { groups, ...entry } = readEntry(record);
      return { ...entry, folders: foldersOf(record.key, groups) };
    });

  return listReading({ entries, rejected, notices, folders: tree.map(({ path }) => path) });
}
