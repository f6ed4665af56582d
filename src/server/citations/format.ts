import type * as v from "valibot";
import type { Reply } from "@/lib/api/endpoint";
import type { formatCitations } from "@/lib/citations/endpoints";
import type { Manuscript, Mention } from "@/lib/citations/manuscript";
import { entryRuns, formatted } from "@/lib/citations/runs";
import { AppError } from "@/lib/errors/app-error";
import type { Context } from "@/server/context";
import { loadStyle } from "./load-style";
import { renderPromptly } from "./render";

type Request = v.InferOutput<typeof formatCitations.body>;

/** citeproc keys plain objects by id, where a caller's "constructor" or "7" would do harm. */
const safeId = (id: string | number): string => `item ${id}`;

function toManuscript({ items, citations }: Request): Manuscript {
  const given = new Map(
    items.map((item, index) => [item.id == null ? `unnamed ${index}` : safeId(item.id), item]),
  );
  const cited: Manuscript["works"] = new Map();
  let noteNumber = 0;

  const mentions = citations.map(({ citationItems, properties }): Mention => {
    const cites = citationItems.map((cite) => {
      const id = safeId(cite.id);
      const work = given.get(id);
      if (!work) {
        const message = `Form invalid. citations: No item has the id “${cite.id.slice(0, 100)}”.`;
        throw new AppError("invalid_form", { field: "citations", message });
      }

      cited.set(id, work);
      return { ...cite, id };
    });

    noteNumber = properties?.noteIndex || noteNumber + 1;
    return {
      cites,
      unknownKeys: [],
      narrative: properties?.mode === "composite",
      inNote: true,
      noteNumber,
    };
  });

  return { mentions, works: mentions.length > 0 ? cited : given };
}

export async function formatRequested(
  context: Context,
  request: Request,
): Promise<Reply<typeof formatCitations>> {
  const manuscript = toManuscript(request);
  const { citations, bibliography } = await renderPromptly(
    context,
    await loadStyle(context, request),
    manuscript,
  );

  return {
    citations: citations.map(({ inline }) => formatted(inline)),
    bibliography: bibliography.entries.map((entry) => formatted(entryRuns(entry))),
  };
}
