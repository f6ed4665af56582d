import { ChevronDown, ChevronUp, TextSelect, X } from "lucide-react";
import { useEffect, useRef, type KeyboardEvent, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { SearchInput } from "@/components/ui/input";
import { useDesk } from "@/hooks/reader/use-desk";
import type { Find } from "@/hooks/reader/use-find";
import { MAX_MATCHES } from "@/lib/reader/viewer/find";

function outcome({ query, matches, index, isSearching, error }: Find): string {
  if (error) return "The text could not be loaded";
  if (!query.trim()) return "";
  if (matches.length === 0) return isSearching ? "Searching…" : "No matches";

  return `${index + 1} of ${matches.length}${matches.length === MAX_MATCHES ? "+" : ""}`;
}

export function FindBar(): ReactNode {
  const { find, marking, focusView, pagination } = useDesk();
  const field = useRef<HTMLInputElement>(null);
  const match = find.matches.at(find.index);

  useEffect(() => {
    field.current?.focus();
    field.current?.select();
  }, [find.openings]);

  function close(): void {
    find.close();
    focusView();
  }

  function selectMatch(): void {
    if (match) marking.select(match);
    close();
  }

  function onKeyDown(event: KeyboardEvent): void {
    if (event.nativeEvent.isComposing || !["Enter", "Escape"].includes(event.key)) return;
    event.preventDefault();

    if (event.key === "Escape") close();
    else if (event.ctrlKey || event.metaKey) selectMatch();
    else find.step(event.shiftKey ? -1 : 1);
  }

  return (
    <search className="flex h-11 shrink-0 items-center gap-0.5 border-b bg-card px-2">
      <SearchInput
        ref={field}
        placeholder="Find in this file"
        className="max-w-sm flex-1"
        maxLength={500}
        value={find.query}
        onChange={(event) => find.setQuery(event.target.value)}
        onKeyDown={onKeyDown}
      />
      <p role="status" className="mr-auto px-2 text-xs whitespace-nowrap text-muted tabular-nums">
        {pagination.pages.length > 0 ? outcome(find) : "Not indexed yet"}
      </p>
      <IconButton
        icon={ChevronUp}
        label="Previous match"
        disabled={!match}
        onClick={() => find.step(-1)}
      />
      <IconButton
        icon={ChevronDown}
        label="Next match"
        disabled={!match}
        onClick={() => find.step(1)}
      />
      <IconButton
        icon={TextSelect}
        label="Select this match"
        disabled={!match}
        onClick={selectMatch}
      />
      <IconButton icon={X} label="Close find" onClick={close} />
    </search>
  );
}
