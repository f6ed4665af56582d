import { useCallback, type ReactNode } from "react";
import { useFromSource } from "@/hooks/reader/use-from-source";
import { boxOf, keptWithin, type PageFrame } from "@/lib/reader/viewer/page-frame";
import type { Locate } from "@/lib/reader/viewer/page-source";
import { PagePicture } from "./page-picture";

export const BROKEN_LINK = "This link leads nowhere in the file.";

const PREVIEW = { width: 680, height: 220 };
const PREVIEW_PT = { above: 20, height: 170 };

/** The strip of the page that a link leads to, such as an entry of the reference list. */
export function LinkPreview({ name, locate }: { name: string; locate: Locate }): ReactNode {
  const { data: place, isPending } = useFromSource(name, locate);

  const strip = useCallback(
    (frame: PageFrame) => {
      const top = place?.rect ? boxOf(frame, place.rect).top - PREVIEW_PT.above : 0;
      return keptWithin(frame, { left: 0, top, width: frame.width, height: PREVIEW_PT.height });
    },
    [place],
  );

  if (!place) return !isPending && <p className="p-3 text-compact text-muted">{BROKEN_LINK}</p>;
  return <PagePicture page={place.page} room={PREVIEW} part={strip} pointAt={place.rect} />;
}
