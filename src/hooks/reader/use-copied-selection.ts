import { printedQuote } from "@/lib/reader/raised";
import type { Desk } from "./use-desk";
import { useListener } from "./use-listener";
import type { ReaderFocus } from "./use-reader-focus";

/** Has Copy take the words selected on the pages, where the browser has no selection of its own to copy. */
export function useCopiedSelection({ marking, view, scroller }: Desk, focus: ReaderFocus): void {
  useListener(document, "copy", (event) => {
    const anchor = marking.selected.data?.anchor;
    const selection = getSelection();
    const isElsewhere =
      selection?.isCollapsed === false && !scroller?.contains(selection.anchorNode);
    if (!anchor || view !== "pages" || isElsewhere || focus() !== "reader") return;

    event.preventDefault();
    event.clipboardData?.setData("text/plain", printedQuote(anchor));
  });
}
