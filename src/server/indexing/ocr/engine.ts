import { copyFile, mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { createWorker, OEM, type Paragraph, type PSM, type Worker } from "tesseract.js";
import type { GreyImage } from "@/lib/indexing/ocr/skew";

/** A language, and where its data is if an admin added it. */
export interface LanguageData {
  code: string;
  path?: string;
}

let running: { key: string; worker: Worker } | undefined;

export async function dataFile({ code, path: added }: LanguageData): Promise<string> {
  if (added) return added;

  const { default: shipped } = await import(`@tesseract.js-data/${code}`);
  return path.join(shipped.langPath, `${code}.traineddata.gz`);
}

/** tesseract.js takes all its languages from one folder, and from the internet if it is given none. */
async function start(languages: LanguageData[]): Promise<Worker> {
  const langPath = await mkdtemp(path.join(tmpdir(), "ibidem-ocr-"));

  try {
    for (const language of languages)
      await copyFile(
        await dataFile(language),
        path.join(langPath, `${language.code}.traineddata.gz`),
      );

    // Started with no language, since `createWorker` never settles if one fails to load.
    const worker = await createWorker([], OEM.LSTM_ONLY, {
      langPath,
      cacheMethod: "none",
      errorHandler: () => undefined,
    });
    await worker
      .reinitialize(languages.map(({ code }) => code).join("+"))
      .catch(async (cause: unknown) => {
        await worker.terminate();
        throw new Error("The OCR data did not load.", { cause });
      });
    return worker;
  } finally {
    await rm(langPath, { recursive: true, force: true });
  }
}

/** This process's engine. It is kept for the next page, which most often is in the same languages. */
export async function engineFor(languages: LanguageData[]): Promise<Worker> {
  const key = JSON.stringify(languages);
  if (running?.key === key) return running.worker;

  // Started while the last one lives, it shares the WebAssembly code that V8 has optimised by now.
  const worker = await start(languages);
  await stopEngine();

  running = { key, worker };
  return worker;
}

export async function stopEngine(): Promise<void> {
  await running?.worker.terminate();
  running = undefined;
}

export async function recognise(
  engine: Worker,
  { pixels, width, height }: GreyImage,
  segmentation: PSM,
): Promise<Paragraph[]> {
  const pgm = Buffer.concat([
    Buffer.from(`P5 ${width} ${height} 255\n`.replaceAll(" ", "\n")),
    pixels,
  ]);

  await engine.setParameters({ tessedit_pageseg_mode: segmentation, debug_file: "/dev/null" });
  const { data } = await engine.recognize(pgm, {}, { text: false, blocks: true });

  return (data.blocks ?? []).flatMap((block) => block.paragraphs).filter(({ text }) => text.trim());
}
