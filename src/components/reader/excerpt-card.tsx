"use client";

import { BookOpen } from "lucide-react";
import type { ReactNode } from "react";
import { CiteButton } from "@/components/citations/cite-button";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { Skeleton } from "@/components/ui/loading-state";
import { useApi } from "@/hooks/api/use-api";
import { byline } from "@/lib/citations/byline";
import { cn } from "@/lib/class-names";
import { getFile } from "@/lib/library/endpoints";
import { titleOf } from "@/lib/library/titles";
import type { Excerpt } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote } from "@/lib/reader/raised";

interface ExcerptCardProps {
  excerpt: Excerpt;
  /** Opens it beside the screen. Without this, Open leads to the reader's own page. */
  onOpen?: (excerpt: Excerpt) => void;
  className?: string;
  /** More actions. */
  children?: ReactNode;
}

/** A quote with its source and printed page. It has no border, so it fits a hover card or a list. */
export function ExcerptCard({ excerpt, onOpen, className, children }: ExcerptCardProps): ReactNode {
  const { data: file, error, isPending } = useApi(getFile, { params: { id: excerpt.fileId } });
  const outOfReach = error?.status === 404;
  const source = [file && byline(file.cslItem), pageReference(excerpt.pageLabel)];

  return (
    <figure className={cn("flex min-w-0 flex-col gap-2 text-compact", className)}>
      <figcaption>
        <p className="flex items-center gap-2 text-xs text-muted">
          <span className="truncate">{source.filter(Boolean).join(" · ")}</span>
          {file?.trashedAt && <Badge tone="amber">In the trash</Badge>}
        </p>
        {isPending && <Skeleton className="h-5 w-2/3" />}
        {file && <p className="line-clamp-2 font-medium">{titleOf(file)}</p>}
      </figcaption>

      {excerpt.anchor.quote && (
        <blockquote dir="auto" className="line-clamp-8 border-l-2 border-amber pl-3 wrap-anywhere">
          {printedQuote(excerpt.anchor)}
        </blockquote>
      )}

      {outOfReach ? (
        <p className="text-xs text-muted">This file was deleted, or is not shared with you.</p>
      ) : (
        <div className="flex flex-wrap items-center gap-1.5 pt-0.5">
          {onOpen ? (
            <Button variant="outline" size="sm" onClick={() => onOpen(excerpt)}>
              <BookOpen />
              Open
            </Button>
          ) : (
            <Button variant="outline" size="sm" asChild>
              <Link href={readerLink(excerpt)}>
                <BookOpen />
                Open
              </Link>
            </Button>
          )}
          <CiteButton excerpt={excerpt} />
          {children}
        </div>
      )}
    </figure>
  );
}
