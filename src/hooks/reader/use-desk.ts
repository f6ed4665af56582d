import { createContext, use, useCallback, useState } from "react";
import type { Attachment, LibraryFile } from "@/lib/library/file";
import type { Anchor } from "@/lib/reader/anchor";
import type { Annotation } from "@/lib/reader/annotation";
import { hasDrawnPages } from "@/lib/reader/drawn-formats";
import type { Pagination } from "@/lib/reader/endpoints";
import type { ReadingState } from "@/lib/reader/reading-state";
import type { PageSource } from "@/lib/reader/viewer/page-source";
import { placeOf, type Place } from "@/lib/reader/viewer/places";
import { atLeast } from "@/lib/sharing/roles";
import { useAnnotations, type Annotations } from "./use-annotations";
import { useCited, type Cited } from "./use-cited";
import { useFind, type Find } from "./use-find";
import { useMarking, type Marking } from "./use-marking";
import { useReadingState, type Display } from "./use-reading-state";
import { useSidePanels, type SidePanels } from "./use-side-panels";
import { useTravel, type Travel } from "./use-travel";

export type View = "pages" | "text" | "markdown";

export interface DeskSetting {
  file: LibraryFile;
  attachment: Attachment;
  pagination: Pagination;
  /** For PDFs and images, once they are open. */
  source: PageSource | undefined;
  fullScreen: boolean;
}

/** One open attachment, and all that its toolbar, its view and its panels share. */
export interface Desk extends DeskSetting {
  mayAnnotate: boolean;
  view: View;
  setView: (view: View) => void;
  /** The view's scrolling element. */
  scroller: HTMLElement | null;
  setScroller: (scroller: HTMLElement | null) => void;
  /** Hands it the keys. */
  focusView: () => void;
  display: Display;
  adjust: (change: Partial<Display>) => void;
  /** What the zoom comes to in this window. The view works it out. */
  scale: number;
  setScale: (scale: number) => void;
  /** A page's printed number, or else its position. */
  labelOf: (page: number) => string;
  travel: Travel;
  cited: Cited;
  find: Find;
  annotations: Annotations;
  /** The annotations to draw: none while they are muted. */
  shown: Annotation[];
  marking: Marking;
  panels: SidePanels;
}

const NONE: Annotation[] = [];

export const DeskContext = createContext<Desk | null>(null);

export function useDesk(): Desk {
  const desk = use(DeskContext);
  if (!desk) throw new Error("useDesk is for the parts of a reader.");

  return desk;
}

export function useNewDesk(setting: DeskSetting, last: ReadingState, anchor?: Anchor): Desk {
  const { file, attachment, pagination, fullScreen } = setting;
  const { id, format } = attachment;

  const usualView = hasDrawnPages(format) ? "pages" : "text";
  const [chosen, setChosen] = useState<{ view: View; at?: Place }>({ view: usualView });
  const [scroller, setScroller] = useState<HTMLElement | null>(null);
  const [scale, setScale] = useState(1);

  const { display, adjust, keepPosition } = useReadingState(id, last, fullScreen);
  const travel = useTravel(anchor ? placeOf(anchor) : last, keepPosition);
  const annotations = useAnnotations(file.id, id, pagination.pages);

  // The Markdown view has no places, so being sent to one ends it.
  const isSentAway = chosen.view === "markdown" && chosen.at !== travel.destination;

  function unmute(): void {
    if (display.annotationsMuted) adjust({ annotationsMuted: false });
  }

  return {
    ...setting,
    mayAnnotate: atLeast(file.role, "edit"),
    view: isSentAway ? usualView : chosen.view,
    scroller,
    setScroller,
    focusView: useCallback(() => scroller?.focus({ preventScroll: true }), [scroller]),
    display,
    adjust,
    scale,
    setScale,
    labelOf: useCallback(
      (page) => pagination.pages.at(page - 1)?.label ?? String(page),
      [pagination],
    ),
    travel,
    cited: useCited(anchor, travel.goTo),
    find: useFind(id, pagination.pages, travel),
    annotations,
    shown: display.annotationsMuted ? NONE : (annotations.list.data ?? NONE),
    marking: useMarking(id, annotations, unmute),
    panels: useSidePanels(fullScreen),

    setView(view) {
      setChosen({ view, at: travel.destination });
      adjust({ zoom: "auto" });

      if (view === "markdown") scroller?.scrollTo(0, 0);
      else travel.stay();
    },
  };
}
