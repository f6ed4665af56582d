"use client";

import { posToDOMRect, type Editor, type Range } from "@tiptap/core";
import { exitSuggestion } from "@tiptap/suggestion";
import { useMemo, type ReactNode } from "react";
import { WorkLabel } from "@/components/citations/work-label";
import { Anchored } from "@/components/ui/anchored";
import { Command, CommandItem, CommandList } from "@/components/ui/command";
import { Kbd } from "@/components/ui/kbd";
import { Loaded } from "@/components/ui/loaded";
import { LoadingState } from "@/components/ui/loading-state";
import { CITATION_SEARCH } from "@/hooks/citations/extension";
import { useCitationSearch } from "@/hooks/citations/use-citation-search";
import { workId } from "@/lib/citations/citation";
import { withoutMarkup } from "@/lib/library/titles";

export function CitationSearch({
  editor,
  query,
  range: { from },
}: {
  editor: Editor;
  query: string;
  range: Range;
}): ReactNode {
  const { found, works, active, activate, cite } = useCitationSearch(editor, query);
  const anchor = useMemo(
    () => ({
      contextElement: editor.view.dom,
      getBoundingClientRect: () => posToDOMRect(editor.view, from, from),
    }),
    [editor, from],
  );

  return (
    <Anchored
      anchor={anchor}
      label="Cite from your libraries"
      className="flex w-115 flex-col"
      onClose={() => exitSuggestion(editor.view, CITATION_SEARCH)}
      onFocusOutside={(event) => event.preventDefault()}
      onMouseDown={(event) => event.preventDefault()}
    >
      {active ? (
        <Command shouldFilter={false} value={workId(active)} onValueChange={activate}>
          <CommandList label="References">
            {works.map((work) => (
              <CommandItem key={workId(work)} value={workId(work)} onSelect={() => cite(work)}>
                <WorkLabel item={work} />
              </CommandItem>
            ))}
          </CommandList>
        </Command>
      ) : (
        <Loaded query={found} skeleton={<LoadingState rows={2} />}>
          {() => (
            <p className="px-4 py-6 text-center text-compact text-muted">
              {query
                ? "Nothing in your libraries matches."
                : "Add a paper to your library, and you can cite it here."}
            </p>
          )}
        </Loaded>
      )}

      <p role="status" className="sr-only">
        {withoutMarkup(active?.reference?.title ?? "")}
      </p>
      <p className="flex items-center gap-1.5 border-t px-4 py-2 text-xs text-muted">
        <Kbd>Enter</Kbd> cite <Kbd>Shift Enter</Kbd> narrative
        <span className="ml-auto">Add “p. 12” for a page</span>
      </p>
    </Anchored>
  );
}
