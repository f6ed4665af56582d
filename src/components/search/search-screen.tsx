"use client";

import { MessagesSquare, Search } from "lucide-react";
import type { ReactNode } from "react";
import { ScreenBody, ScreenHeader } from "@/components/frame/screen";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Input } from "@/components/ui/input";
import { Link } from "@/components/ui/link";
import { Tab, TabList, TabPanel, Tabs } from "@/components/ui/tabs";
import { useDebounced } from "@/hooks/frame/use-debounced";
import { useLibraries } from "@/hooks/library/use-libraries";
import { useSearchState } from "@/hooks/search/use-search-state";
import { KINDS_IN_LIBRARIES, RESULT_KINDS } from "@/lib/search/result";
import { MAX_QUERY_CHARACTERS } from "@/lib/search/scope";
import { FilterButton } from "./filter-button";
import { KINDS } from "./kinds";
import { SearchResults } from "./search-results";

const EVERYTHING = "everything";
const TYPING_PAUSE_MS = 250;

export function SearchScreen(): ReactNode {
  const [search, change] = useSearchState();
  const query = useDebounced(search.query.trim(), TYPING_PAUSE_MS);
  const filters = useDebounced(search.filters, TYPING_PAUSE_MS);
  const { data: libraries = [] } = useLibraries();

  const tab = search.kind ?? EVERYTHING;
  const libraryIds = search.libraryId ? [search.libraryId] : libraries.map(({ id }) => id);
  const asChat = new URLSearchParams([["ask", query], ...libraryIds.map((id) => ["library", id])]);

  return (
    <>
      <ScreenHeader rubric="Workspace" title="Search">
        {query && (
          <Button variant="outline" size="sm" asChild>
            <Link href={`/app/chatbot?${asChat}`}>
              <MessagesSquare />
              Ask the assistant
            </Link>
          </Button>
        )}
      </ScreenHeader>

      <ScreenBody className="max-w-4xl gap-2">
        <div role="search" className="relative">
          <Search className="pointer-events-none absolute top-3.5 left-3.5 size-4 text-muted" />
          <Input
            type="search"
            autoFocus
            aria-label="Search"
            placeholder="A question, some words, or an “exact phrase”"
            maxLength={MAX_QUERY_CHARACTERS}
            className="h-11 rounded-nav pl-10 text-[15px] shadow-sheet [&::-webkit-search-cancel-button]:grayscale"
            value={search.query}
            onChange={(event) => change({ query: event.target.value })}
          />
        </div>

        <Tabs
          value={tab}
          onValueChange={(value) => change({ kind: RESULT_KINDS.find((kind) => kind === value) })}
        >
          <div className="flex items-center justify-between border-b pl-1">
            <TabList aria-label="Kind of result" className="border-b-0">
              <Tab value={EVERYTHING}>Everything</Tab>
              {RESULT_KINDS.map((kind) => (
                <Tab key={kind} value={kind}>
                  {KINDS[kind].label}
                </Tab>
              ))}
            </TabList>
            {(!search.kind || KINDS_IN_LIBRARIES.includes(search.kind)) && (
              <FilterButton search={search} onChange={change} />
            )}
          </div>

          <TabPanel key={tab} value={tab} tabIndex={-1} className="pt-3 outline-none">
            {query ? (
              <SearchResults search={{ ...search, query, filters }} onChange={change} />
            ) : (
              <EmptyState
                icon={Search}
                title="Search all that you have read and written"
                description="The text and details of your files, your annotations, chats and documents. Put words in quotation marks to find them exactly."
                className="mt-10"
              />
            )}
          </TabPanel>
        </Tabs>
      </ScreenBody>
    </>
  );
}
