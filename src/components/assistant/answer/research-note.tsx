import { ChevronRight } from "lucide-react";
import type { ReactNode } from "react";
import type { AnswerCitation, Research } from "@/lib/assistant/message";
import { counted } from "@/lib/text/quantities";

function whatWasDone({ tool, query, fileCount, sources }: Research): string {
  if (tool === "google") return "Searched the web";
  if (tool === "semantic_scholar") return "Searched scholarly works";

  return query === null && sources.length > 0
    ? `Read ${counted(sources.length, "file")}`
    : `Searched ${counted(fileCount, "file")}`;
}

function Entry({ label, children }: { label: string; children: ReactNode }): ReactNode {
  return (
    <div>
      <dt className="rubric">{label}</dt>
      <dd className="mt-1 flex flex-col gap-1 text-ink">{children}</dd>
    </div>
  );
}

interface ResearchNoteProps {
  research: Research;
  citations: AnswerCitation[];
}

/** Says what was searched for an answer, what was used, and what could not be read. */
export function ResearchNote({ research, citations }: ResearchNoteProps): ReactNode {
  const { tool, query, sources, unread, unreadCount, unattachedCount = 0 } = research;
  const cited = new Set(citations.map(({ source }) => source));

  if (tool === "none")
    return (
      <p className="text-xs text-muted">Nothing was searched, so nothing here has been checked.</p>
    );

  return (
    <details className="group/note text-xs text-muted">
      <summary className="flex w-fit list-none gap-1 rounded-md hover:text-ink">
        <ChevronRight className="mt-px size-3.5 shrink-0 transition-transform group-open/note:rotate-90" />
        <span>
          {whatWasDone(research)} · cited {cited.size || "none"}
          {unreadCount > 0 && (
            <span className="text-amber-ink"> · could not read {counted(unreadCount, "file")}</span>
          )}
        </span>
      </summary>

      <dl className="mt-2 ml-1.5 flex flex-col gap-3 border-l py-1 pl-3 wrap-anywhere">
        {query && <Entry label="Searched for">{query}</Entry>}
        {sources.length > 0 && (
          <Entry label="Read">
            {sources.map(({ title, byline, whole }, index) => (
              <p key={index}>
                {title}
                <span className="text-muted">
                  {byline && ` · ${byline}`} · {whole ? "in full" : "in part"}
                  {cited.has(index) && " · cited"}
                </span>
              </p>
            ))}
          </Entry>
        )}
        {unreadCount > 0 && (
          <Entry label="Could not be read">
            {unread.map(({ fileId, name, reason }) => (
              <p key={fileId}>
                {name} <span className="text-muted">· {reason}</span>
              </p>
            ))}
            {unreadCount > unread.length && (
              <p className="text-muted">and {counted(unreadCount - unread.length, "other")}</p>
            )}
          </Entry>
        )}
        {unattachedCount > 0 && (
          <Entry label="Nothing to read">
            {counted(unattachedCount, "reference")} with no attachment
          </Entry>
        )}
      </dl>
    </details>
  );
}
