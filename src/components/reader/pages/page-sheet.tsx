import { useCallback, type ReactNode } from "react";
import { useDarkPages } from "@/hooks/reader/use-dark-pages";
import { useDesk } from "@/hooks/reader/use-desk";
import { usePageWords } from "@/hooks/reader/use-page-words";
import { cn } from "@/lib/class-names";
import type { Draft } from "@/lib/reader/viewer/gestures";
import type { Sheet } from "@/lib/reader/viewer/page-column";
import { PageCanvas } from "./page-canvas";
import { PageLinks } from "./page-links";
import { PageMarks } from "./page-marks";
import { PageText } from "./page-text";

export function PageSheet({ sheet, draft }: { sheet: Sheet; draft: Draft }): ReactNode {
  const { page, frame, ...box } = sheet;
  const { labelOf, marking, focusView } = useDesk();
  const [isDark] = useDarkPages();
  const words = usePageWords(page);
  const isPlacing = marking.tool === "area" || marking.tool === "note";

  // A page that is scrolled away is taken down, and must not take the focus with it.
  const handOnFocus = useCallback(
    (element: HTMLDivElement) => () => {
      if (element.contains(document.activeElement)) focusView();
    },
    [focusView],
  );

  return (
    <div
      ref={handOnFocus}
      role="group"
      aria-label={`Page ${labelOf(page)}`}
      data-page={page}
      style={box}
      className={cn(
        "absolute isolate bg-white shadow-sheet ring-1 ring-black/10",
        isDark && "hue-rotate-180 invert-90",
      )}
    >
      <PageCanvas page={page} scale={box.width / frame.width} />
      <PageText page={page} frame={frame} words={words} />
      {!isPlacing && <PageLinks page={page} frame={frame} />}
      <PageMarks page={page} frame={frame} words={words} draft={draft} />
    </div>
  );
}
