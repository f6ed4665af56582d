import { useCallback, type ReactNode } from "react";
import { PagePicture } from "@/components/reader/pages/page-picture";
import { useDesk } from "@/hooks/reader/use-desk";
import { cn } from "@/lib/class-names";
import { cssInk, type Annotation } from "@/lib/reader/annotation";
import { printedQuote } from "@/lib/reader/raised";
import { boxOf, type PageFrame } from "@/lib/reader/viewer/page-frame";
import { placeOf } from "@/lib/reader/viewer/places";
import { AnnotationByline } from "./annotation-byline";
import { AnnotationEditor } from "./annotation-editor";

const PICTURE = { width: 240, height: 170 };

export function AnnotationCard({ annotation }: { annotation: Annotation }): ReactNode {
  const { marking, travel } = useDesk();
  const { id, type, anchor, color, comment } = annotation;

  const isActive = marking.active?.id === id;
  const isOpen = isActive && marking.editor === "list";
  const area = type !== "note" && !anchor.quote ? anchor.regions.at(0)?.rects[0] : undefined;
  const part = useCallback((frame: PageFrame) => boxOf(frame, area!), [area]);

  function toggle(): void {
    if (isOpen) return marking.clear();

    marking.activate(id, "list");
    travel.goTo(placeOf(anchor));
  }

  return (
    <article className={cn("rounded-nav border", isActive ? "border-amber" : "hover:border-edge")}>
      <button
        aria-expanded={isOpen}
        className="flex w-full flex-col gap-2 rounded-nav p-3 text-left text-compact wrap-anywhere"
        onClick={toggle}
      >
        <AnnotationByline annotation={annotation} />
        {area && <PagePicture page={anchor.page} room={PICTURE} part={part} />}
        {anchor.quote && (
          <span
            dir="auto"
            style={{ borderColor: cssInk(color) }}
            className={cn(
              "border-l-2 pl-2.5",
              comment && "text-muted",
              isOpen ? "line-clamp-12" : "line-clamp-4",
            )}
          >
            {printedQuote(anchor)}
          </span>
        )}
        {comment && !isOpen && (
          <span dir="auto" className="line-clamp-5 whitespace-pre-wrap">
            {comment}
          </span>
        )}
      </button>

      {isOpen && (
        <div className="flex flex-col gap-2 px-3 pb-2">
          <AnnotationEditor annotation={annotation} />
        </div>
      )}
    </article>
  );
}
