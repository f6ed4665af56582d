import { stemsOf } from "@/lib/assistant/checking/matching";

/** How every stand-in searches: each item with the count of the query's words that it has, most first. */
export function byLikeness<Item extends object>(
  items: Item[],
  query: string,
  textOf: (item: Item) => string,
): (Item & { shared: number })[] {
  const wanted = stemsOf(query);

  return items
    .map((item) => ({
      ...item,
      shared: [...stemsOf(textOf(item))].filter((stem) => wanted.has(stem)).length,
    }))
    .sort((a, b) => b.shared - a.shared);
}
