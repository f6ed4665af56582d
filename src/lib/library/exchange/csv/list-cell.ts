/** Lists in a cell. A separator that is part of an item is doubled. */
export function joinCell(items: string[], separator: ";" | "/"): string {
  const between = separator === ";" ? "; " : " / ";
  return items.map((item) => item.replaceAll(separator, separator + separator)).join(between);
}

export function splitCell(cell: string, separator: ";" | "/"): string[] {
  const items = cell.match(separator === ";" ? /(?:;;|[^;\n])+/g : /(?:\/\/|[^/])+/g) ?? [];
  return items
    .map((item) => item.replaceAll(separator + separator, separator).trim())
    .filter(Boolean);
}
