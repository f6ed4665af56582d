import type { PDFDocumentProxy } from "pdfjs-dist";
import { enclosing } from "@/lib/reader/rects";
import type { OutlineEntry, PageLink, Target } from "./page-source";
import type { WithPage } from "./pdf-renewal";
import { runsOn } from "./pdf-text";
import type { Place } from "./places";
import { lineAround } from "./text-runs";

type Destination = string | unknown[] | null;
type Bookmark = Awaited<ReturnType<PDFDocumentProxy["getOutline"]>>[number];
type Reference = Parameters<PDFDocumentProxy["getPageIndex"]>[0];

/** What we use of an annotation as pdf.js describes it. */
export interface PdfAnnotation {
  id: string;
  subtype: string;
  rect: number[];
  url?: string;
  dest?: Destination;
  action?: string;
  overlaidText?: string;
}

/** Where each kind of destination keeps its edges among its numbers. */
const CORNERS: Record<string, { left?: number; top: number; bottom?: number } | undefined> = {
  XYZ: { left: 0, top: 1 },
  FitH: { top: 0 },
  FitBH: { top: 0 },
  FitR: { left: 0, bottom: 1, top: 3 },
};

async function resolve(pdf: PDFDocumentProxy, destination: Destination): Promise<Place | null> {
  const explicit = typeof destination === "string" ? pdf.getDestination(destination) : destination;
  const [reference, kind, ...numbers] = ((await explicit) ?? []) as [
    (Reference | number)?,
    { name: string }?,
    ...(number | null)[],
  ];
  if (reference == null) return null;

  const page = 1 + (typeof reference === "number" ? reference : await pdf.getPageIndex(reference));
  if (page < 1 || page > pdf.numPages) return null;

  const corner = CORNERS[kind?.name ?? ""];
  const edge = corner && numbers[corner.top];
  if (!corner || typeof edge !== "number") return { page };

  // Springer's PDFs give the top and the bottom the other way round.
  const top = Math.max(edge, numbers[corner.bottom ?? corner.top] ?? edge);
  const left = (corner.left === undefined ? 0 : numbers[corner.left]) ?? 0;
  return { page, rect: [left, top, left, top], atTop: true };
}

/** A link to a page that is not in the file leads nowhere, and the rest still work. */
function locate(pdf: PDFDocumentProxy, destination: Destination): Promise<Place | null> {
  return resolve(pdf, destination).catch(() => null);
}

function destinationOf(link: PdfAnnotation, from: number, pageCount: number): Destination {
  const steps = { FirstPage: 1, LastPage: pageCount, PrevPage: from - 1, NextPage: from + 1 };
  const page = new Map(Object.entries(steps)).get(link.action ?? "");

  return link.dest ?? (page ? [page - 1] : null);
}

export function linksOn(withPage: WithPage, number: number): Promise<PageLink[]> {
  function targetOf(link: PdfAnnotation, pageCount: number): Target | null {
    if (link.url) return /^(https?|mailto):/i.test(link.url) ? { url: link.url } : null;

    const destination = destinationOf(link, number, pageCount);
    if (!destination) return null;

    // By the time of a click, the file may have been opened anew.
    return { locate: () => withPage(number, (_page, pdf) => locate(pdf, destination)) };
  }

  return withPage(number, async (page, { numPages }) => {
    const annotations: PdfAnnotation[] = await page.getAnnotations();

    const links = annotations.flatMap((annotation) => {
      const target = annotation.subtype === "Link" && targetOf(annotation, numPages);
      const words = annotation.overlaidText?.trim() ?? "";

      return target ? [{ rect: enclosing([annotation.rect]), words, target }] : [];
    });
    const runs = links.length > 0 ? await runsOn(page) : [];

    return links.map((link) => ({ ...link, line: lineAround(runs, link.rect) }));
  });
}

export async function outlineOf(pdf: PDFDocumentProxy): Promise<OutlineEntry[]> {
  const flatten = (bookmarks: Bookmark[], level: number): Promise<OutlineEntry>[] =>
    bookmarks.flatMap(({ title, dest, items }) => [
      locate(pdf, dest).then((place) => ({ title, level, place })),
      ...flatten(items, level + 1),
    ]);

  return Promise.all(flatten((await pdf.getOutline()) ?? [], 1));
}
