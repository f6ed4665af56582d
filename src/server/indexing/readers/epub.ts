import type { Document } from "domhandler";
import type { CslItem } from "@/lib/citations/csl";
import { AppError } from "@/lib/errors/app-error";
import { descendants, textOf } from "@/lib/indexing/markup/elements";
import { htmlBlocks } from "@/lib/indexing/markup/html";
import type { TextBlock } from "@/lib/indexing/unpaged";
import { parseDate } from "@/lib/library/dates/parse";
import { parseSpokenName } from "@/lib/library/exchange/names";
import { resolvePart, withPackage, type Package } from "./package";
import type { UnpagedSource } from "./source";

const ENCRYPTION = "META-INF/encryption.xml";

function chaptersOf(contents: Document, contentsPath: string): string[] {
  const items = new Map(descendants(contents, "item").map(({ attribs }) => [attribs.id, attribs]));

  return descendants(contents, "itemref").flatMap(({ attribs }) => {
    const item = items.get(attribs.idref);
    return item?.["media-type"].includes("html")
      ? resolvePart(contentsPath, decodeURIComponent(item.href))
      : [];
  });
}

function bookDetails(contents: Document): Partial<CslItem> {
  const all = (field: string): string[] =>
    descendants(contents, `dc:${field}`)
      .map((element) => textOf(element).trim())
      .filter(Boolean);

  return {
    type: "book",
    title: all("title")[0],
    author: all("creator").map(parseSpokenName),
    publisher: all("publisher")[0],
    issued: parseDate(all("date")[0]?.split("T")[0] ?? ""),
    language: all("language")[0],
  };
}

/** Fonts are often scrambled in a book that anyone can read. Only scrambled chapters lock it. */
async function requireUnlocked(parts: Package, chapters: string[]): Promise<void> {
  const scrambled = parts.has(ENCRYPTION)
    ? descendants(await parts.xml(ENCRYPTION), "CipherReference")
    : [];

  if (scrambled.some(({ attribs }) => chapters.includes(decodeURIComponent(attribs.URI))))
    throw new AppError("locked_file", {
      message: "This book is locked with DRM. Upload a copy without it.",
    });
}

export function read(path: string): Promise<UnpagedSource> {
  return withPackage(path, async (parts) => {
    const [root] = descendants(await parts.xml("META-INF/container.xml"), "rootfile");
    const contents = await parts.xml(root.attribs["full-path"]);
    const chapters = [...new Set(chaptersOf(contents, root.attribs["full-path"]))];
    await requireUnlocked(parts, chapters);

    const blocks: TextBlock[][] = [];
    for (const chapter of chapters.filter(parts.has))
      blocks.push(htmlBlocks(await parts.text(chapter)));

    return { blocks: blocks.flat(), details: bookDetails(contents) };
  });
}
