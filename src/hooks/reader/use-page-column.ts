import { useEffect, useLayoutEffect, useMemo, useRef, useState } from "react";
import { useLatest } from "@/hooks/frame/use-latest";
import type { Point } from "@/lib/reader/nearest-word";
import {
  heightAt,
  positionAt,
  sheetAt,
  sheetOf,
  stackSheets,
  type Sheet,
} from "@/lib/reader/viewer/page-column";
import { frameOf, type PageShape, type Size } from "@/lib/reader/viewer/page-frame";
import type { PageSource } from "@/lib/reader/viewer/page-source";
import { PIXELS_PER_POINT, scaleFor } from "@/lib/reader/viewer/zoom";
import { useDesk } from "./use-desk";
import { useListener } from "./use-listener";
import { useWheelZoom } from "./use-wheel-zoom";

/** In window heights: how far above and below it pages are kept ready. */
const READY_AROUND = 0.75;
/** The page at this share of the window, or of a shorter page, is the one being read. */
const READING_LINE = 0.4;

export interface PageColumn {
  sheets: Sheet[];
  /** Those in or near the window. */
  near: Sheet[];
}

/** Lays the pages out in a column, and keeps the reader's place while zoom, rotation or sizes change. */
export function usePageColumn(source: PageSource, scroller: HTMLElement, room: Size): PageColumn {
  const { display, setScale, travel } = useDesk();
  const { firstShape, pageCount } = source;
  const { rotation } = display;

  // A page is taken to be like the first until it comes near, so a long file opens as fast as a short one.
  const [unlike, setUnlike] = useState<Record<number, PageShape | undefined>>({});
  const [first, setFirst] = useState(1);
  const [last, setLast] = useState(0);

  const scale = scaleFor(display.zoom, frameOf(firstShape, rotation), room);
  const sheets = useMemo(() => {
    const frames = Array.from({ length: pageCount }, (_, index) =>
      frameOf(unlike[index + 1] ?? firstShape, rotation),
    );
    return stackSheets(frames, scale * PIXELS_PER_POINT, room.width);
  }, [pageCount, firstShape, unlike, rotation, scale, room.width]);

  const pivot = useWheelZoom(scroller);
  const seen = useRef<{ sheets: Sheet[]; scroll: Point }>(null);

  const look = useLatest(() => {
    const { scrollLeft, scrollTop, clientHeight, scrollHeight } = scroller;
    const isAtEnd = scrollTop > 0 && scrollTop + clientHeight >= scrollHeight - 1;
    const line = READING_LINE * Math.min(clientHeight, sheetAt(sheets, scrollTop).height);

    seen.current = { sheets, scroll: [scrollLeft, scrollTop] };
    setFirst(sheetAt(sheets, scrollTop - READY_AROUND * clientHeight).page);
    setLast(sheetAt(sheets, scrollTop + (1 + READY_AROUND) * clientHeight).page);
    travel.report(
      positionAt(sheets, scrollTop),
      isAtEnd ? pageCount : sheetAt(sheets, scrollTop + line).page,
    );
  });
  const opening = useRef(travel.destination);

  useLayoutEffect(() => {
    if (seen.current) {
      const { sheets: before, scroll } = seen.current;
      const [x, y] = pivot.current ?? [scroller.clientWidth / 2, 0];
      const position = positionAt(before, scroll[1] + y);
      const [was, now] = [before, sheets].map((column) => sheetOf(column, position.page));
      const across = (scroll[0] + x - was.left) / was.width;

      scroller.scrollTo(now.left + across * now.width - x, heightAt(sheets, position) - y);
    } else {
      scroller.scrollTo({
        left: (scroller.scrollWidth - scroller.clientWidth) / 2,
        top: heightAt(sheets, { depth: 0, ...opening.current }),
      });
    }

    pivot.current = null;
    look.current();
  }, [sheets, room.height, scroller, pivot, look]);

  useListener(scroller, "scroll", () => look.current());

  useEffect(() => {
    async function measure(page: number): Promise<void> {
      // A page that cannot be read says so when it is drawn.
      const shape = await source.shape(page).catch(() => source.firstShape);

      if (JSON.stringify(shape) !== JSON.stringify(source.firstShape))
        setUnlike((known) => (known[page] ? known : { ...known, [page]: shape }));
    }

    for (let page = first; page <= last; page += 1) void measure(page);
  }, [source, first, last]);

  useLayoutEffect(() => setScale(scale), [scale, setScale]);

  return { sheets, near: sheets.slice(first - 1, last) };
}
