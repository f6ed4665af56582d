import type { ReactNode } from "react";
import { counted } from "@/lib/text/quantities";
import type { WriterDocument } from "@/lib/writer/document";
import { Moment } from "@/components/ui/moment";
import { DocumentLink } from "./document-link";
import { DocumentMenu } from "./document-menu";

function standing({ role, isShared, isGuide, ownerName }: WriterDocument): string {
  if (role !== "owner") return `From ${ownerName}`;
  if (isShared) return "Shared";

  return isGuide ? "Guide" : "Private";
}

export function DocumentCard({ document }: { document: WriterDocument }): ReactNode {
  return (
    <li className="relative flex h-56 flex-col sheet p-5 pt-3 transition-colors hover:border-edge">
      <div className="flex items-center justify-between gap-2">
        <p className="truncate rubric">
          {document.trashedAt ? "In the trash" : standing(document)}
        </p>
        <div className="z-10 -mr-2">
          <DocumentMenu document={document} />
        </div>
      </div>

      <DocumentLink
        documentId={document.id}
        className="line-clamp-2 shrink-0 text-base leading-snug font-semibold tracking-tight wrap-anywhere after:absolute after:inset-0"
      >
        {document.name}
      </DocumentLink>
      <p className="mt-1.5 line-clamp-4 text-compact wrap-anywhere whitespace-pre-line text-muted">
        {document.opening.trim().replace(/\s*\n\s*/g, "\n") || "Nothing written yet."}
      </p>

      <p className="mt-auto text-xs text-muted">
        {counted(document.wordCount, "word")} · Edited <Moment at={document.updatedAt} />
      </p>
    </li>
  );
}
