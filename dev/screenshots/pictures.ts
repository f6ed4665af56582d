import { mkdir } from "node:fs/promises";
import path from "node:path";
import type { Page } from "@playwright/test";
import sharp from "sharp";
import { picturePath } from "@/config/site-pictures";

const WEBP_QUALITY = 62;
/** Long enough for a PDF's pages to be drawn and a hover card to open. */
const SETTLE_MS = 1_500;

function pictureFile(name: string): string {
  return path.join("public", picturePath(name));
}

export async function savePicture(
  name: string,
  bytes: Uint8Array,
): Promise<{ width: number; height: number }> {
  await mkdir(path.dirname(pictureFile(name)), { recursive: true });
  return sharp(bytes)
    .webp({ quality: WEBP_QUALITY, smartSubsample: true, effort: 6 })
    .toFile(pictureFile(name));
}

/** Saves the screen as it stands, in both themes. */
export async function saveScreen(page: Page, name: string): Promise<void> {
  for (const colorScheme of ["light", "dark"] as const) {
    await page.emulateMedia({ colorScheme });
    await page.waitForTimeout(SETTLE_MS);
    await savePicture(`${name}-${colorScheme}`, await page.screenshot());
  }
}
