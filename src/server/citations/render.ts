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
/** Over half of the work is done again for each part, so a third would gain little. */
const MOST_PARTS = 2;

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

/** For someone who waits: the citations are printed in one process, and a long bibliography in others. */
export async function renderPromptly(
  context: Context,
  style: LoadedStyle,
  manuscript: Manuscript,
): Promise<Rendering> {
  // Each process reads every work, so on a busy machine several would take longer than one.
  const parts = Math.min(context.pool.freeCores() - 1, MOST_PARTS);
  if (manuscript.works.size < SPLIT_FROM_WORKS || parts < 1)
    return renderManuscript(context, style, manuscript);

  const uncited = { ...manuscript, mentions: [] };
  const [cited, ...listed] = await Promise.all([
    runEngine(context, { style, manuscript, share: [0, 0] }),
    ...Array.from({ length: parts }, (_, part) =>
      runEngine(context, { style, manuscript: uncited, share: [part / parts, (part + 1) / parts] }),
    ),
  ]);

  const entries = listed.flatMap(({ bibliography }) => bibliography.entries);
  return { ...cited, bibliography: { ...listed[0].bibliography, entries } };
}
