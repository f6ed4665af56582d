import { useRef, type RefObject } from "react";
import type { Point } from "@/lib/reader/nearest-word";
import { allowedScale } from "@/lib/reader/viewer/zoom";
import { useDesk } from "./use-desk";
import { useListener } from "./use-listener";

/** A pinch comes as many small turns of the wheel, a mouse as a few large ones. */
const MAX_TURN = 12;
const ZOOM_PER_TURN = 0.01;

/** Zooms on a pinch, or the wheel with Ctrl or ⌘. Gives the point in the window that should stay put. */
export function useWheelZoom(scroller: HTMLElement): RefObject<Point | null> {
  const { scale, adjust } = useDesk();
  const pivot = useRef<Point>(null);

  useListener(scroller, "wheel", (event) => {
    if (!event.ctrlKey && !event.metaKey) return;
    event.preventDefault();

    const { left, top } = scroller.getBoundingClientRect();
    const turn = Math.max(-MAX_TURN, Math.min(MAX_TURN, event.deltaY));

    pivot.current = [event.clientX - left, event.clientY - top];
    adjust({ zoom: allowedScale(scale * Math.exp(-turn * ZOOM_PER_TURN)) });
  });

  return pivot;
}
