import type { Keyword } from "@/lib/search/keywords";
import type { SearchResult } from "@/lib/search/result";
import type { Db } from "@/server/db/connection";
import type { Selection } from "@/server/search/scope";
import type { Window } from "./paging";

export interface Hunt extends Selection, Window {
  query: string;
  keywords: Keyword[];
  asYouType: boolean;
  /** Only the first few are shown, beside those of the other kinds. */
  isOverview: boolean;
}

/** Finds the results of one kind that the user may see, best first. */
export type Finder = (
  db: Db,
  user: { id: string },
  hunt: Hunt,
) => Promise<Omit<SearchResult, "kind">[]>;

export function captionOf(...parts: (string | null | undefined)[]): string {
  return parts.filter(Boolean).join(" · ");
}
