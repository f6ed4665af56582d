import { useMemo } from "react";
import { useApi } from "@/hooks/api/use-api";
import { getHeadings } from "@/lib/reader/endpoints";
import { servesAsOutline } from "@/lib/reader/viewer/bookmarks";
import type { OutlineEntry } from "@/lib/reader/viewer/page-source";
import { useDesk } from "./use-desk";
import { useFromSource } from "./use-from-source";

interface Outline {
  data: OutlineEntry[] | undefined;
  error: Error | null;
  refetch: () => unknown;
}

/** A PDF's own bookmarks, or else the headings that indexing found. */
export function useOutline(): Outline {
  const { id, format } = useDesk().attachment;
  const own = useFromSource("outline", (source) => source.outline?.());
  const bookmarks = own.data && servesAsOutline(own.data) ? own.data : undefined;

  const needsHeadings = format !== "pdf" || (!own.isPending && !bookmarks);
  const { data, error, refetch } = useApi(getHeadings, needsHeadings ? { params: { id } } : null);

  const headings = useMemo(
    () =>
      data?.headings.map(({ title, level, page, ...span }) => ({
        title,
        level,
        place: { page, span, atTop: true },
      })),
    [data],
  );

  return { data: bookmarks ?? headings, error, refetch };
}
