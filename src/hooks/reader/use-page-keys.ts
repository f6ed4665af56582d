import { marksWords } from "@/lib/reader/annotation";
import type { Point } from "@/lib/reader/nearest-word";
import { noteRect } from "@/lib/reader/rects";
import { pulled } from "@/lib/reader/viewer/adjust-box";
import { spotOn } from "@/lib/reader/viewer/gestures";
import { sheetAt, sheetOf, type Sheet } from "@/lib/reader/viewer/page-column";
import { useDesk } from "./use-desk";
import { useListener } from "./use-listener";

const STEP_PT = 8;
const NEW_AREA_PT: Point = [120, 80];

const ARROWS: Record<string, Point | undefined> = {
  ArrowLeft: [-STEP_PT, 0],
  ArrowRight: [STEP_PT, 0],
  ArrowUp: [0, -STEP_PT],
  ArrowDown: [0, STEP_PT],
};

/** On the pages, Enter sets down an area or a note, and arrows move it or else turn the page. */
export function usePageKeys(scroller: HTMLElement, sheets: Sheet[]): void {
  const { annotations, marking, travel } = useDesk();
  const { tool, active } = marking;

  function placeInMiddle(type: "area" | "note"): void {
    const x = scroller.scrollLeft + scroller.clientWidth / 2;
    const y = scroller.scrollTop + scroller.clientHeight / 2;
    const { page, frame, point } = spotOn(sheetAt(sheets, y), [x, y]);
    const note = noteRect(point);

    marking.place({
      type,
      page,
      rect: type === "area" ? pulled(frame, note, "resize", NEW_AREA_PT) : note,
    });
  }

  useListener(scroller, "keydown", (event) => {
    if (event.ctrlKey || event.metaKey || event.altKey) return;

    const step = ARROWS[event.key];
    const box = active?.mayEdit && !marksWords(active) && active.anchor.regions.at(0);

    if (event.key === "Enter" && event.target === scroller && tool && tool !== "quick") {
      placeInMiddle(tool);
    } else if (step && box) {
      const { frame } = sheetOf(sheets, box.page);
      const rect = pulled(frame, box.rects[0], event.shiftKey ? "resize" : "move", step);
      annotations.change(active, { rect });
    } else if (step?.[0] && !event.shiftKey && scroller.scrollWidth <= scroller.clientWidth) {
      const page = Math.max(1, travel.page + Math.sign(step[0]));
      if (page <= sheets.length) travel.goTo({ page });
    } else {
      return;
    }

    event.preventDefault();
  });
}
