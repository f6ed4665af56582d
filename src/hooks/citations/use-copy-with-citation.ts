import { useCallback } from "react";
import { api } from "@/lib/api/client";
import { citedItem } from "@/lib/citations/citation";
import { formatCitations } from "@/lib/citations/endpoints";
import { htmlOf, type Formatted } from "@/lib/citations/runs";
import type { StyleChoice } from "@/lib/citations/styles/style";
import { getFile } from "@/lib/library/endpoints";
import type { Excerpt } from "@/lib/reader/anchor";
import { printedQuote } from "@/lib/reader/raised";
import { copyFormatted } from "./copy-formatted";
import { usePreferredStyle } from "./use-styles";

async function quoteWithCitation(excerpt: Excerpt, choice: StyleChoice): Promise<Formatted> {
  const item = citedItem(await api.call(getFile, { params: { id: excerpt.fileId } }), excerpt);
  const [{ citations }, { inQuotes }] = await Promise.all([
    api.call(formatCitations, {
      body: {
        ...choice,
        items: [{ ...item.reference, id: item.citationKey }],
        citations: [
          { citationItems: [{ id: item.citationKey, locator: item.locator, label: "page" }] },
        ],
      },
    }),
    import("@/lib/citations/quotation"),
  ]);

  const quote = excerpt.anchor.quote && `${inQuotes(printedQuote(excerpt.anchor))} `;
  const live = Object.assign(document.createElement("span"), { innerHTML: citations[0].html });
  live.dataset.citation = JSON.stringify({ items: [item] });

  return { text: quote + citations[0].text, html: htmlOf([{ text: quote }]) + live.outerHTML };
}

/** Copies a quotation, cited in the user's own style. Pasted into the writer, its citation is live. */
export function useCopyWithCitation(): (excerpt: Excerpt) => Promise<void> {
  const { style, locale } = usePreferredStyle();

  return useCallback(
    (excerpt) =>
      copyFormatted(quoteWithCitation(excerpt, { style, locale }), "Copied with its citation"),
    [style, locale],
  );
}
