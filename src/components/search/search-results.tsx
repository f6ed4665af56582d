"use client";

import { ArrowRight, SearchX } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { ShowMore } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import type { SearchState } from "@/hooks/search/use-search-state";
import { searchEverything } from "@/lib/search/endpoints";
import { FIRST_FEW, RESULT_KINDS } from "@/lib/search/result";
import { countFilters } from "@/lib/search/scope";
import { counted } from "@/lib/text/quantities";
import { KINDS } from "./kinds";
import { ResultRow } from "./result-row";

interface SearchResultsProps {
  search: SearchState;
  onChange: (changes: Partial<SearchState>) => void;
}

function NothingFound({ search, onChange }: SearchResultsProps): ReactNode {
  const narrowed = search.kind || search.libraryId || countFilters(search.filters) > 0;

  return (
    <EmptyState
      icon={SearchX}
      title="Nothing matches"
      description="Try other words, or fewer. Files in the trash are left out, and so is the text of files that are still being indexed."
    >
      {narrowed && (
        <Button
          variant="outline"
          onClick={() => onChange({ kind: undefined, libraryId: undefined, filters: {} })}
        >
          Search everything
        </Button>
      )}
    </EmptyState>
  );
}

export function SearchResults({ search, onChange }: SearchResultsProps): ReactNode {
  const list = useApiList(searchEverything, { body: search }, { keepPrevious: true, staleTime: 0 });

  return (
    <Loaded query={list}>
      {(results) => (
        <div aria-busy={list.isPlaceholderData} className="flex flex-col gap-5">
          <p role="status" className="sr-only">
            {counted(results.length, "result")} shown
          </p>
          {results.length === 0 && !list.isPlaceholderData && (
            <NothingFound search={search} onChange={onChange} />
          )}

          {RESULT_KINDS.map((kind) => {
            const own = results.filter((result) => result.kind === kind);
            const { label } = KINDS[kind];
            if (own.length === 0) return null;

            return (
              <section key={kind} aria-label={label}>
                {!search.kind && (
                  <div className="flex h-8 items-center justify-between pl-1">
                    <h2 className="rubric">{label}</h2>
                    {own.length >= FIRST_FEW[kind] && (
                      <Button
                        variant="ghost"
                        size="sm"
                        className="h-7"
                        onClick={() => onChange({ kind })}
                      >
                        All {label.toLowerCase()}
                        <ArrowRight />
                      </Button>
                    )}
                  </div>
                )}
                <ul className="divide-y overflow-hidden sheet">
                  {own.map((result) => (
                    <ResultRow key={result.id} result={result} />
                  ))}
                </ul>
              </section>
            );
          })}

          <ShowMore list={list} />
        </div>
      )}
    </Loaded>
  );
}
