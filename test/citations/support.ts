import { editorEnd, workerEnd } from "@/hooks/citations/engine-messages";
import type { CitedItem } from "@/lib/citations/citation";
import type { CslItem } from "@/lib/citations/csl";
import { createEngine } from "@/lib/citations/engine/engine";
import { citationNode, citationsIn, readCitation } from "@/lib/citations/nodes";
import { entryRuns, textOf } from "@/lib/citations/runs";
import { loadStyle } from "@/server/citations/load-style";
import { styleContext } from "@test/support/style-context";

export const item = (reference: CslItem, rest: Partial<CitedItem> = {}): CitedItem => ({
  fileId: null,
  citationKey: String(reference.id),
  reference,
  ...rest,
});

export const cite = (...works: CslItem[]) => citationNode(works.map((work) => item(work)));

export const node = (type: string, ...content: (object | string)[]) => ({
  type,
  content: content.map((child) =>
    typeof child === "string" ? { type: "text", text: child } : child,
  ),
});

export const book = (names: string, year: number, title: string): CslItem => ({
  id: title,
  type: "book",
  title,
  author: names
    .split(" and ")
    .map((name) => ({ given: name.split(" ")[0], family: name.split(" ")[1] })),
  publisher: "Fenwater Press",
  issued: { "date-parts": [[year]] },
});

/** For one test file: opens live engines on the bundled styles, which print documents as plain text. */
export function bundledEngines() {
  const context = styleContext();

  return async (style: string, locale = "en-US") => {
    const loaded = await loadStyle(context, { style, locale });
    const answer = workerEnd(createEngine(loaded));
    const { request, read } = editorEnd();

    const print = (...content: object[]) => {
      const live = citationsIn({ content }, (source) => ({ ...readCitation(source), source }));
      const rendering = read(structuredClone(answer(structuredClone(request(live)))));
      const plain = (runs) => textOf(runs).replaceAll("\u00A0", " ");

      return {
        rendering,
        citations: rendering.citations.map(({ inline }) => plain(inline)),
        notes: rendering.citations.map(({ note }) => note && plain(note)),
        entries: rendering.bibliography.entries.map((entry) => plain(entryRuns(entry))),
      };
    };

    return Object.assign(print, { style: loaded });
  };
}
