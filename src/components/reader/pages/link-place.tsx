import { useId, type ComponentProps, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { placement, type PageFrame } from "@/lib/reader/viewer/page-frame";
import type { PageLink } from "@/lib/reader/viewer/page-source";

const FILLING = "inline-block size-full align-top";

interface LinkPlaceProps {
  link: PageLink;
  frame: PageFrame;
  children: (props: Pick<ComponentProps<"a">, "className" | "aria-describedby">) => ReactNode;
}

/**
 * Sets a link over its print. In a line of text it keeps the print's size, as WCAG 2.5.8 allows,
 * since it would cover its neighbours; the line's words stand beside it unseen, and describe it to
 * a screen reader. Any other link is at least 24 pixels each way.
 */
export function LinkPlace({ link: { rect, line }, frame, children }: LinkPlaceProps): ReactNode {
  const lineId = useId();

  return (
    <div
      style={placement(frame, rect)}
      className={cn(
        "absolute text-[0px]/0 whitespace-nowrap select-none",
        !line && "min-h-6 min-w-6",
      )}
    >
      {children({
        className: cn(FILLING, "cursor-pointer rounded-xs hover:bg-marker/40"),
        "aria-describedby": line ? lineId : undefined,
      })}
      {line && (
        <span id={lineId} aria-hidden className={cn(FILLING, "pointer-events-none -ml-[100%]")}>
          {line}
        </span>
      )}
    </div>
  );
}
