import type { UseQueryResult } from "@tanstack/react-query";
import type { Editor } from "@tiptap/core";
import { useEffect, useState } from "react";
import { useApi } from "@/hooks/api/use-api";
import type { List } from "@/lib/api/fields";
import { citedItem, workId, type CitedItem } from "@/lib/citations/citation";
import { findCited } from "@/lib/citations/find-cited";
import { readTypedCitation } from "@/lib/citations/typed-citation";
import type { AppError } from "@/lib/errors/app-error";
import { findFiles } from "@/lib/library/endpoints";
import type { LibraryFile } from "@/lib/library/file";
import { citing } from "./citing-state";
import { insertCitation } from "./edits";

const OFFERED_WORKS = 6;

interface CitationSearch {
  found: UseQueryResult<List<LibraryFile>, AppError>;
  /** Those of the user's libraries, then others that the document cites: a co-author's, or any while offline. */
  works: CitedItem[];
  active: CitedItem | undefined;
  activate: (workId: string) => void;
  cite: (work: CitedItem) => void;
}

/** The search that "@" opens. The cursor stays in the text, so the keys are taken from the editor. */
export function useCitationSearch(editor: Editor, query: string): CitationSearch {
  const { words, ...place } = readTypedCitation(query);
  const found = useApi(
    findFiles,
    { query: { q: words, limit: OFFERED_WORKS } },
    { keepPrevious: true },
  );
  const [activeId, activate] = useState("");
  /** Enter was pressed before the results for the last letters had come. */
  const [waiting, setWaiting] = useState<{ narrative: boolean } | null>(null);

  const own = found.data?.items.map((file) => citedItem(file)) ?? [];
  const cited = findCited(citing.useField(editor, "citations"), words).filter(
    ({ fileId }) => !own.some((work) => work.fileId === fileId),
  );
  const works = [...own, ...cited.slice(0, OFFERED_WORKS)];
  const index = Math.max(
    0,
    works.findIndex((work) => workId(work) === activeId),
  );
  const isBehind = found.isPending || found.isPlaceholderData;

  function cite(work: CitedItem | undefined, narrative = false): void {
    const { search } = citing.of(editor).get();

    setWaiting(null);
    if (work && search) insertCitation(editor, { ...work, ...place }, search.range, narrative);
  }

  function onKeyDown(event: KeyboardEvent): void {
    const step = { ArrowDown: 1, ArrowUp: -1 }[event.key];
    const chooses = event.key === "Enter" || (event.key === "Tab" && !event.shiftKey);
    const isAwaited = isBehind && found.isFetching;
    if (event.isComposing || !(step || chooses) || (works.length === 0 && !isAwaited)) return;

    event.preventDefault();
    event.stopPropagation();

    if (step) activate(works.map(workId).at((index + step) % works.length) ?? "");
    else if (isBehind) setWaiting({ narrative: event.shiftKey });
    else cite(works[index], event.shiftKey);
  }

  useEffect(() => {
    const { dom } = editor.view;

    dom.addEventListener("keydown", onKeyDown, true);
    return () => dom.removeEventListener("keydown", onKeyDown, true);
  });

  useEffect(() => {
    if (waiting && !isBehind) cite(works[index], waiting.narrative);
  });

  return { found, works, active: works[index], activate, cite };
}
