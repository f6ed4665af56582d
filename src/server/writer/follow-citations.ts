import { completeGuide } from "@/server/billing/guides";
import { keptRendering } from "@/server/citations/kept-rendering";
import { renderManuscript } from "@/server/citations/render";
import type { Db } from "@/server/db/connection";
import { enqueue, type Job } from "@/server/jobs/job";
import { readContent } from "./content";

/** Fewer citations than this are printed too quickly for anyone to wait for them. */
const PRINTED_AHEAD_FROM = 20;
const PRINT_DELAY_S = 10;

/** Prints a long document's citations ahead of its next export, of which they are most of the work. */
export const printCitationsJob: Job<{ documentId: string }> = {
  kind: { name: "print-citations" },

  async run(context, { documentId }) {
    const document = await context.db
      .selectFrom("documents")
      .select(["id", "citationStyle", "citationLocale"])
      .where("id", "=", documentId)
      .executeTakeFirst();
    if (!document) return;

    // Nobody waits, so one process does it all, which is less work.
    await keptRendering(
      context,
      document,
      await readContent(context.db, documentId),
      renderManuscript,
    );
  },
};

/** What follows from a saved text's citations. Call it outside any transaction. */
export async function followCitations(
  db: Db,
  documentId: string,
  citationCount: number,
  editorIds: string[],
): Promise<void> {
  if (citationCount === 0) return;

  for (const userId of new Set(editorIds)) await completeGuide(db, userId, "cite");
  if (citationCount >= PRINTED_AHEAD_FROM)
    await enqueue(
      db,
      printCitationsJob.kind,
      { documentId },
      { key: `print-citations:${documentId}`, delaySeconds: PRINT_DELAY_S },
    );
}
