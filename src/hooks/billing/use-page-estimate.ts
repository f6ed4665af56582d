import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useId } from "react";
import { estimatePages, type PageEstimate, type Paper } from "@/lib/billing/upload-cost";

/** Worked out in the browser: no byte is sent. */
export function usePageEstimate(papers: Paper[]): UseQueryResult<PageEstimate> {
  return useQuery({
    queryKey: ["page estimate", useId()],
    async queryFn() {
      const { countPdfPages } = await import("@/lib/billing/pdf-page-counts");
      return estimatePages(papers, await countPdfPages(papers));
    },
    staleTime: "static",
    gcTime: 0,
  });
}
