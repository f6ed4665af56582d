import { availableParallelism, loadavg } from "node:os";
import type { Manuscript, Rendering } from "@/lib/citations/manuscript";
import type { LoadedStyle } from "@/lib/citations/styles/style";
import { AppError, isAppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import type { Task } from "@/server/pool/task";
import type { run } from "./tasks/render";

const RENDER: Task<typeof run> = {
  module: "citations/tasks/render",
  lane: "request",
  timeoutMs: 120_000,
};

/** Fewer works are printed too quickly for a second process to help. */
const SPLIT_FROM_WORKS = 100;

/** A style is a program that a user may have written, so it runs in the pool. */
function runEngine(
  { pool }: Context,
  input: Parameters<typeof run>[0],
  timeoutMs = RENDER.timeoutMs,
): Promise<Rendering> {
  return pool.run({ ...RENDER, timeoutMs }, input).catch((cause) => {
    throw isAppError(cause) ? cause : new AppError("citation_failed", { cause });
  });
}

export function renderManuscript(
  context: Context,
  style: LoadedStyle,
  manuscript: Manuscript,
  timeoutMs?: number,
): Promise<Rendering> {
  return runEngine(context, { style, manuscript }, timeoutMs);
}

/** For someone who waits: a long bibliography is printed in one process, and the citations in another. */
export async function renderPromptly(
  context: Context,
  style: LoadedStyle,
  manuscript: Manuscript,
): Promise<Rendering> {
  // Both read every work, so on a busy machine two would take longer than one.
  const hasFreeCore = loadavg()[0] < availableParallelism() - 1;
  if (manuscript.works.size < SPLIT_FROM_WORKS || !hasFreeCore)
    return renderManuscript(context, style, manuscript);

  const [cited, { bibliography }] = await Promise.all([
    runEngine(context, { style, manuscript, isListed: false }),
    renderManuscript(context, style, { ...manuscript, mentions: [] }),
  ]);
  return { ...cited, bibliography };
}
