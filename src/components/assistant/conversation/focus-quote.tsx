import { Scan } from "lucide-react";
import type { ReactNode } from "react";
import type { Focus } from "@/lib/assistant/message";
import { printedQuote } from "@/lib/reader/raised";

/** The part of a file that a question is about. */
export function FocusQuote({ focus }: { focus: Focus }): ReactNode {
  return (
    <div className="min-w-0 flex-1 border-l-2 border-amber pl-2.5 text-compact text-muted">
      {"area" in focus ? (
        <p className="flex items-center gap-1.5">
          <Scan className="size-3.5" />
          The area that you marked
        </p>
      ) : (
        <p dir="auto" className="line-clamp-3 wrap-anywhere">
          {printedQuote(focus.excerpt.anchor)}
        </p>
      )}
    </div>
  );
}
