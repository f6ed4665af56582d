import { defaultRangeExtractor, useVirtualizer, type Virtualizer } from "@tanstack/react-virtual";
import { useCallback, useEffect } from "react";
import { offsetBelow, rectAtOffset } from "@/lib/reader/viewer/dom-spans";
import { pageAt, scrollFor } from "@/lib/reader/viewer/places";
import type { Section } from "@/lib/reader/viewer/text-sections";
import { useDesk } from "./use-desk";
import { useListener } from "./use-listener";

/** For guessing a section's height before it has been laid out. */
const CHARACTER_PX = 0.4;
const BLOCK_PX = 30;
/** Enough that a long selection keeps both its ends on the page. */
const SECTIONS_AROUND = 3;
/** Sections around a destination are measured over the next frames, and may shift it. */
const SETTLING_FRAMES = 8;
/** Below what `scrollFor` leaves above a destination, so that a saved place does not creep. */
const FIRST_LINE_PX = 28;

/** Keeps the sections near the window on the page, goes to each destination, and reports the place. */
export function useTextSections(
  scroller: HTMLElement,
  sections: Section[],
): Virtualizer<HTMLElement, Element> {
  const { pagination, travel } = useDesk();
  const { pages } = pagination;
  const { destination } = travel;

  const page = pages.at(destination.page - 1) ?? { start: 0, end: 0 };
  const offset =
    destination.span?.start ??
    page.start + Math.round((destination.depth ?? 0) * (page.end - page.start));
  const wanted = sections.findIndex(({ end }) => end > offset);

  const list = useVirtualizer({
    count: sections.length,
    overscan: SECTIONS_AROUND,
    getScrollElement: () => scroller,
    estimateSize(index) {
      const { start, end, blocks } = sections[index];
      return (end - start) * CHARACTER_PX + blocks.length * BLOCK_PX;
    },
    rangeExtractor: useCallback<typeof defaultRangeExtractor>(
      (range) =>
        [...new Set([...defaultRangeExtractor(range), Math.max(0, wanted)])].sort((a, b) => a - b),
      [wanted],
    ),
  });

  useEffect(() => {
    let frame = 0;

    function align(framesLeft: number): void {
      const rect = rectAtOffset(scroller, offset);
      const top = rect && rect.top - scroller.getBoundingClientRect().top;
      const atTop = destination.atTop || !destination.span;

      if (offset === 0) scroller.scrollTo({ top: 0 });
      else if (top !== null) scroller.scrollBy(0, scrollFor(top, scroller.clientHeight, atTop));
      if (framesLeft > 0) frame = requestAnimationFrame(() => align(framesLeft - 1));
    }

    align(SETTLING_FRAMES);
    return () => cancelAnimationFrame(frame);
  }, [destination, offset, scroller]);

  useListener(scroller, "scroll", () => {
    const at = offsetBelow(scroller, scroller.getBoundingClientRect().top + FIRST_LINE_PX);
    const number = pageAt(pages, at ?? 0);
    const found = pages.at(number - 1);
    if (at === null || !found) return;

    const isAtEnd = scroller.scrollTop + scroller.clientHeight >= scroller.scrollHeight - 1;
    const depth = Math.min(1, (at - found.start) / (found.end - found.start || 1));
    travel.report({ page: number, depth }, isAtEnd ? pages.length : number);
  });

  return list;
}
