import { readFile } from "node:fs/promises";
import type { Rendering } from "@/lib/citations/manuscript";
import { citationsIn } from "@/lib/citations/nodes";
import { withCopiesMerged } from "@/lib/citations/same-works";
import { copyOut } from "@/lib/writer/formats/copy-out";
import type { ExportFormat } from "@/lib/writer/formats/export-formats";
import type { FairCopy, Picture } from "@/lib/writer/formats/fair-copy";
import { imageIdsIn } from "@/lib/writer/nodes/image";
import { schema, type Content } from "@/lib/writer/schema";
import type { ImageDetails } from "@/server/writer/inspect-image";

/** Control characters print nothing, and XML forbids them. */
const UNPRINTABLE = /(?![\t\n])[\p{Cc}\p{Noncharacter_Code_Point}\p{Cs}]/gu;

type StoredImage = ImageDetails & { path: string };
type Writer = (copy: FairCopy, missing: Set<string>) => Promise<string | Uint8Array>;

// Each format's library is loaded only when that format is asked for.
const markdown =
  (keyed: boolean): Writer =>
  async (copy) =>
    (await import("@/lib/writer/formats/markdown/write-markdown")).writeMarkdown(copy, { keyed });

const WRITERS: Record<ExportFormat, Writer> = {
  docx: async (copy) => (await import("@/lib/writer/formats/docx/write-docx")).writeDocx(copy),
  html: async (copy) => (await import("@/lib/writer/formats/html/write-html")).writeHtml(copy),
  pdf: async (...input) => (await import("@/server/writer/formats/write-pdf")).writePdf(...input),
  latex: async (...input) =>
    (await import("@/server/writer/formats/write-latex")).writeLatex(...input),
  markdown: markdown(false),
  "markdown-keys": markdown(true),
};

interface Order extends Pick<FairCopy, "name" | "locale" | "style" | "threads"> {
  format: ExportFormat;
  content: Content;
  rendering: Rendering;
  images: Map<string, StoredImage>;
}

async function loadPicture([id, { path, mediaType, width, height }]: [
  string,
  StoredImage,
]): Promise<Picture> {
  const { default: sharp } = await import("sharp");
  const image = sharp(path);
  const format = mediaType === "image/jpeg" ? "jpg" : "png";
  const isUpright = ((await image.metadata()).orientation ?? 1) === 1;
  const bytes =
    isUpright && /png|jpeg/.test(mediaType)
      ? await readFile(path)
      : await image
          .autoOrient()
          .toFormat(format === "jpg" ? "jpeg" : format)
          .toBuffer();

  return { id, format, bytes, width, height };
}

/** In place: what a task is handed is its own copy. */
function makePrintable(value: object): void {
  for (const [key, part] of Object.entries(value)) {
    if (typeof part === "object" && part !== null) makePrintable(part);
    else if (typeof part === "string" && part.search(UNPRINTABLE) >= 0)
      Object.assign(value, { [key]: part.replace(UNPRINTABLE, " ") });
  }
}

export async function run({
  format,
  images,
  ...order
}: Order): Promise<{ body: string | Uint8Array; missing: string[] }> {
  makePrintable(order);

  const { content, rendering, ...about } = order;
  const citations = withCopiesMerged(citationsIn(content));
  const doc = schema.nodeFromJSON(content);

  // The store also holds pictures that only older versions show.
  const shown = new Set(imageIdsIn(doc));
  const pictures = await Promise.all([...images].filter(([id]) => shown.has(id)).map(loadPicture));

  // Pandoc makes the notes of a note style itself.
  if (format === "markdown-keys") for (const citation of rendering.citations) citation.note = null;

  const blocks = copyOut(doc, { citations, rendering, pictures, threads: about.threads });
  const missing = new Set<string>();
  const body = await WRITERS[format](
    { ...about, isNoteStyle: rendering.isNoteStyle, blocks, citations, pictures },
    missing,
  );

  return { body, missing: [...missing] };
}
