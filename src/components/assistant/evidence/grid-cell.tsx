import { BookOpen, Pencil } from "lucide-react";
import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Skeleton } from "@/components/ui/loading-state";
import type { EvidenceCell } from "@/lib/assistant/evidence/table";
import { cn } from "@/lib/class-names";
import type { Excerpt } from "@/lib/reader/anchor";
import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote } from "@/lib/reader/raised";

interface GridCellProps {
  cell: EvidenceCell;
  canOpen: boolean;
  onOpen: (excerpt: Excerpt) => void;
  onCorrect: () => void;
}

export function GridCell({ cell, canOpen, onOpen, onCorrect }: GridCellProps): ReactNode {
  const { status, answer, excerpt, message, writtenBy, corrected } = cell;

  return (
    <td aria-busy={status === "waiting"} className="not-last:border-r">
      <div className="flex h-full flex-col gap-2 wrap-anywhere">
        {status === "waiting" && (
          <>
            <Skeleton className="h-3.5" />
            <Skeleton className="h-3.5 w-2/3" />
          </>
        )}
        {status === "not_found" && <p className="text-muted">Not found</p>}
        {status === "failed" && <p className="text-danger">{message}</p>}

        {answer && (
          <p dir="auto" className="font-medium whitespace-pre-line">
            {answer}
          </p>
        )}
        {status === "unsupported" && (
          <p className="text-xs text-muted">The model’s quotation for this was not found.</p>
        )}
        {excerpt && (
          <blockquote
            dir="auto"
            className={cn(
              "border-s-2 border-amber ps-2.5",
              answer && "line-clamp-4 text-xs/4.5 text-muted",
            )}
          >
            {printedQuote(excerpt.anchor)}
          </blockquote>
        )}

        <div className="mt-auto flex items-center gap-2">
          {excerpt && (
            <button
              type="button"
              disabled={!canOpen}
              className="flex h-6 shrink-0 items-center gap-1.5 rounded-md bg-amber-wash px-2 text-xs font-medium text-amber-ink enabled:hover:underline"
              onClick={() => onOpen(excerpt)}
            >
              <BookOpen className="size-3.5" />
              {pageReference(excerpt.pageLabel) || "Open"}
            </button>
          )}
          {status === "unsupported" && <Badge tone="danger">Unsupported</Badge>}
          {corrected && <Badge>Corrected</Badge>}
          {answer && writtenBy && (
            <span className="truncate text-[11px] text-muted">{writtenBy}</span>
          )}
          <Button
            variant="ghost"
            size="icon"
            aria-label="Correct this cell"
            className="-mr-2 ml-auto size-7 [&_svg]:size-3.5"
            onClick={onCorrect}
          >
            <Pencil />
          </Button>
        </div>
      </div>
    </td>
  );
}
