import { useEffect } from "react";

const REGIONS = "aside, main, main header, [data-panel]";
/** What a region is there for: its table, its pages, its text or its question. */
const WORKPLACE = "[role=grid], [role=document], [contenteditable=true], textarea:enabled";
const CONTROLS =
  ":is(a[href], button, input, [tabindex]):not(:disabled, [tabindex='-1'], [role=separator])";

function firstShown(region: Element, selector: string): HTMLElement | undefined {
  return [...region.querySelectorAll<HTMLElement>(selector)].find(
    (element) => element.closest(REGIONS) === region && element.checkVisibility(),
  );
}

function inPageOrder(a: Element, b: Element): number {
  return a.compareDocumentPosition(b) & Node.DOCUMENT_POSITION_FOLLOWING ? -1 : 1;
}

function moveToNextRegion(event: KeyboardEvent): void {
  if (event.key !== "F6" || document.activeElement?.closest("[role=dialog]")) return;

  const stops = [...document.querySelectorAll(REGIONS)]
    .flatMap((region) => firstShown(region, WORKPLACE) ?? firstShown(region, CONTROLS) ?? [])
    .sort(inPageOrder);
  const region = document.activeElement?.closest(REGIONS);
  const place = stops.findIndex((stop) => stop.closest(REGIONS) === region);

  event.preventDefault();
  stops.at(event.shiftKey ? Math.max(place, 0) - 1 : (place + 1) % stops.length)?.focus();
}

/** F6 moves between the sidebar, the header and the panels, each of which may hold hundreds of stops for Tab. */
export function useRegionKeys(): void {
  useEffect(() => {
    addEventListener("keydown", moveToNextRegion);
    return () => removeEventListener("keydown", moveToNextRegion);
  }, []);
}
