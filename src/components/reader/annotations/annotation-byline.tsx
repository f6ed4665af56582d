import { format } from "date-fns";
import { Highlighter, SquareDashed, StickyNote } from "lucide-react";
import type { ReactNode } from "react";
import { authorOf, cssInk, kindOf, type Annotation } from "@/lib/reader/annotation";
import { pageReference } from "@/lib/reader/page-reference";
import { formatDayAndTime } from "@/lib/text/dates";

const ICONS = { text: Highlighter, quick: Highlighter, area: SquareDashed, note: StickyNote };

/** Its kind, page, author and day. */
export function AnnotationByline({ annotation }: { annotation: Annotation }): ReactNode {
  const { type, color, pageLabel, createdAt } = annotation;
  const Icon = ICONS[type];

  return (
    <span className="flex items-center gap-2 text-xs text-muted">
      <Icon
        role="img"
        aria-label={kindOf(annotation)}
        className="size-4.5 shrink-0 rounded-md p-[3px] text-black/75"
        style={{ background: cssInk(color) }}
      />
      {pageLabel && (
        <span className="shrink-0 font-medium text-ink">{pageReference(pageLabel)}</span>
      )}
      <span className="truncate">{authorOf(annotation)}</span>
      <time dateTime={createdAt} title={formatDayAndTime(createdAt)} className="ml-auto shrink-0">
        {format(createdAt, "d MMM")}
      </time>
    </span>
  );
}
