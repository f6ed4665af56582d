import pLimit from "p-limit";
import { isAppError } from "@/lib/errors/app-error";
import type { Face } from "@/lib/indexing/layout/sheet";
import type { Context } from "@/server/context";
import { reportCrash } from "@/server/crashes";
import type {
  RecogniseRequest,
  run as recognisePage,
} from "@/server/indexing/tasks/recognise-page";
import { CORES, type Task } from "@/server/pool/task";

const RECOGNISE_PAGE: Task<typeof recognisePage> = {
  module: "indexing/tasks/recognise-page",
  lane: "job",
  timeoutMs: 180_000,
};

export interface Recognition {
  faces: Map<number, Face>;
  /** Why a page is missing from them. */
  obstacle?: string;
}

/**
 * Runs OCR on each page as a task of its own, so that one bad page costs only itself, and other
 * files get their turn between pages.
 */
export async function recogniseScans(
  context: Context,
  file: Omit<RecogniseRequest, "page">,
  pages: number[],
  onProgress?: (share: number) => void,
): Promise<Recognition> {
  const recognition: Recognition = { faces: new Map() };
  const fewAtOnce = pLimit(CORES);
  let done = 0;

  async function recognise(page: number): Promise<void> {
    try {
      recognition.faces.set(page, await context.pool.run(RECOGNISE_PAGE, { ...file, page }));
    } catch (error) {
      if (!isAppError(error)) reportCrash(context, error, "OCR");
      recognition.obstacle = describeObstacle(error);
    }

    onProgress?.((done += 1) / pages.length);
  }

  await Promise.all(pages.map((page) => fewAtOnce(context.cores.inTurn, () => recognise(page))));
  return recognition;
}

function describeObstacle(error: unknown): string {
  if (!isAppError(error)) return "OCR could not run. Please try again.";
  return error.code === "damaged_file" ? "The file is damaged there." : error.message;
}
