import { useApi } from "@/hooks/api/use-api";
import { useDebounced } from "@/hooks/frame/use-debounced";
import type { Citation } from "@/lib/citations/citation";
import { formatCitations } from "@/lib/citations/endpoints";
import { citeOf } from "@/lib/citations/manuscript";
import type { StyleChoice } from "@/lib/citations/styles/style";

/** A citation as its style prints it with no document around it, as HTML. */
export function useCitationPreview(citation: Citation, choice: StyleChoice): string | undefined {
  const { items, narrative } = useDebounced(citation);
  const known = items.filter((item) => item.reference);

  const citationItems = known.map((item, id) => citeOf(item, String(id)));
  const body = {
    ...choice,
    items: known.map(({ reference }, id) => ({ ...reference, id })),
    citations: [{ citationItems, properties: { mode: narrative ? "composite" : undefined } }],
  };

  return useApi(formatCitations, known.length > 0 ? { body } : null, {
    keepPrevious: true,
    staleTime: "static",
  }).data?.citations[0].html;
}
