import { fitName, MAX_NAME_LENGTH } from "./titles";

/** Sibling folders' names, with the repeats numbered: "Drafts", "Drafts (2)". No other name changes. */
export function distinctNames(siblings: string[]): string[] {
  const names = siblings.map(fitName);
  const taken = new Set(names);
  const copies = new Map<string, number>();

  function nextCopy(name: string): string {
    const copy = (copies.get(name) ?? 0) + 1;
    copies.set(name, copy);

    const number = copy > 1 ? ` (${copy})` : "";
    return fitName(name.slice(0, MAX_NAME_LENGTH - number.length) + number);
  }

  return names.map((name) => {
    const isRepeat = copies.has(name);
    let free = nextCopy(name);
    while (isRepeat && taken.has(free)) free = nextCopy(name);

    taken.add(free);
    return free;
  });
}

/** Gives each folder of a tree a path that no other has. A parent must come before its children. */
export function distinctPaths<Id>(
  tree: { id: Id; parentId: Id | null; name: string }[],
): Map<Id, string[]> {
  const paths = new Map<Id, string[]>(tree.map(({ id }) => [id, []]));
  const families = new Map<Id | null, typeof tree>(tree.map(({ parentId }) => [parentId, []]));
  for (const folder of tree) families.get(folder.parentId)!.push(folder);

  for (const [parentId, siblings] of families) {
    const above = parentId === null ? [] : (paths.get(parentId) ?? []);
    const names = distinctNames(siblings.map(({ name }) => name));
    siblings.forEach(({ id }, index) => paths.set(id, [...above, names[index]]));
  }

  return paths;
}
