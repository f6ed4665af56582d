"use client";

import type { Editor } from "@tiptap/core";
import { BookOpen, Check, Library } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { WordChanges } from "@/components/ui/word-changes";
import { citing } from "@/hooks/citations/citing-state";
import { showFinding } from "@/hooks/writer/check/fixes";
import { handOnFocus } from "@/hooks/writer/hand-on-focus";
import { libraryLink } from "@/lib/library/links";
import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote } from "@/lib/reader/raised";
import type { Finding, FindingKind, Fix } from "@/lib/writer/check/finding";

const KINDS: Record<FindingKind, [label: string, tone: ComponentProps<typeof Badge>["tone"]]> = {
  quote_not_found: ["Quotation not found", "danger"],
  wrong_page: ["Wrong page", "danger"],
  number_not_found: ["Figure not found", "danger"],
  uncited_quote: ["No citation", "amber"],
  incomplete_reference: ["Incomplete reference", "amber"],
  unchecked: ["Not checked", "neutral"],
};

function fixLabel(kind: FindingKind, fix: Fix): string {
  if (fix.action === "replace")
    return kind === "number_not_found" ? `Change to ${fix.text}` : "Use its wording";
  if (fix.action === "set_page") return `Change to ${pageReference(fix.locator)}`;

  return fix.action === "cite" ? "Add the citation" : "Update from library";
}

interface FindingCardProps {
  editor: Editor;
  finding: Finding;
  /** The library that holds the finding's file. */
  libraryId?: string;
  /** Left out for those who may not edit. */
  onFix?: (finding: Finding) => void;
  isBusy: boolean;
}

export function FindingCard({
  editor,
  finding,
  libraryId,
  onFix,
  isBusy,
}: FindingCardProps): ReactNode {
  const { kind, text, message, words, nearest, evidence, fileId, fix } = finding;
  const [label, tone] = KINDS[kind];

  return (
    <li
      ref={handOnFocus}
      className="flex flex-col items-start gap-2 rounded-nav border bg-card p-3 text-compact wrap-anywhere"
    >
      <Badge tone={tone}>{label}</Badge>
      <p className="font-medium">{message}</p>

      <button
        type="button"
        title="Show in the text"
        className="text-left text-muted hover:text-ink"
        onClick={() => showFinding(editor, finding)}
      >
        <span dir="auto" className="line-clamp-4">
          {text || "Show in the text"}
        </span>
      </button>

      {evidence && (
        <figure className="border-l-2 border-amber pl-3">
          <figcaption className="rubric">
            {["The source", pageReference(evidence.pageLabel)].filter(Boolean).join(" · ")}
          </figcaption>
          <blockquote dir="auto">
            {kind === "quote_not_found" ? (
              <WordChanges before={words!} after={nearest!} />
            ) : (
              <span className="line-clamp-6">{printedQuote(evidence.anchor)}</span>
            )}
          </blockquote>
        </figure>
      )}

      <div className="flex flex-wrap gap-1.5 empty:hidden">
        {fix && onFix && (
          <Button size="sm" aria-disabled={isBusy} onClick={() => isBusy || onFix(finding)}>
            <Check />
            {fixLabel(kind, fix)}
          </Button>
        )}
        {evidence && (
          <Button
            variant="outline"
            size="sm"
            onClick={() =>
              citing
                .of(editor)
                .set({ reading: { fileId: evidence.fileId, anchor: evidence.anchor } })
            }
          >
            <BookOpen />
            Open
          </Button>
        )}
        {!evidence && fileId && libraryId && (
          <Button variant="outline" size="sm" asChild>
            <Link href={libraryLink({ id: fileId, libraryId })}>
              <Library />
              Show in library
            </Link>
          </Button>
        )}
      </div>
    </li>
  );
}
