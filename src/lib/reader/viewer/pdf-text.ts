import type { PDFPageProxy } from "pdfjs-dist/legacy/build/pdf.mjs";
import type { TextRun } from "./text-runs";

export async function runsOn(page: PDFPageProxy): Promise<TextRun[]> {
  const { items } = await page.getTextContent();

  return items.flatMap((item) => {
    if (!("str" in item) || !item.str.trim()) return [];

    const [a, b, , , x, y] = item.transform;
    const degrees = (Math.atan2(b, a) * 180) / Math.PI;
    return [{ text: item.str, x, y, degrees, length: item.width, size: item.height }];
  });
}
