/** As much of a DOM document as we read. A browser's fits, and so does linkedom's. */
export interface TaggedPage {
  querySelectorAll(
    selector: string,
  ): Iterable<{ getAttribute(name: string): string | null; textContent: string | null }>;
}

/** The values of the first of these tags that the page has. */
export type Tags = (...names: string[]) => string[];

export function metaTags(page: TaggedPage): Tags {
  const values = new Map<string, string[]>();

  for (const meta of page.querySelectorAll("meta")) {
    const written = meta.getAttribute("name") ?? meta.getAttribute("property") ?? "";
    const name = written
      .toLowerCase()
      .replace(/^bepress_/, "")
      .replace(/^dc(?:terms)?[.:]/, "dc.");
    const content = meta.getAttribute("content")?.trim();

    if (content && !values.get(name)?.push(content)) values.set(name, [content]);
  }

  return (...names) => names.map((name) => values.get(name)).find(Boolean) ?? [];
}

/** What the page's schema.org data says of it, if it calls itself an article of some kind. */
export function linkedData(page: TaggedPage): (property: string) => string[] {
  const nodes = [...page.querySelectorAll('script[type="application/ld+json"]')].flatMap(
    (script) => {
      try {
        const data = JSON.parse(script.textContent ?? "");
        return data["@graph"] ?? data;
      } catch {
        return [];
      }
    },
  );
  const article = nodes.find((node) =>
    /Article|Posting|Report/.test(JSON.stringify(node?.["@type"])),
  );

  return (property) =>
    [article?.[property]]
      .flat()
      .map((value) => value?.name ?? value)
      .filter((value) => typeof value === "string");
}
