import type { ReactNode } from "react";
import { Link } from "@/components/ui/link";
import { Progress } from "@/components/ui/progress";
import { Moment } from "@/components/ui/moment";
import { chatLink } from "@/lib/assistant/chat";
import { evidenceLink } from "@/lib/assistant/evidence/table";
import type { RecentWork } from "@/lib/home/recent-work";
import { documentLink } from "@/lib/writer/document";
import { WorkPicture } from "./work-picture";

const KINDS = {
  file: { label: "Paper", verb: "Read" },
  document: { label: "Document", verb: "Worked on" },
  chat: { label: "Chat", verb: "Asked" },
  table: { label: "Evidence table", verb: "Made" },
};

export function workLink(work: RecentWork): string {
  if (work.kind === "file") return `/file/${work.id}?attachment=${work.attachmentId}`;
  return { document: documentLink, chat: chatLink, table: evidenceLink }[work.kind](work.id);
}

export function WorkCard({ work }: { work: RecentWork }): ReactNode {
  const { label, verb } = KINDS[work.kind];
  const file = work.kind === "file" ? work : undefined;
  // A chat is named after its first question, and a document often opens with its own title.
  const detail = work.detail.startsWith(work.title)
    ? work.detail.slice(work.title.length)
    : work.detail;

  return (
    <li className="relative flex min-w-0 gap-3.5 sheet p-3 transition-colors hover:border-amber">
      <WorkPicture work={work} />

      <div className="flex min-w-0 flex-1 flex-col py-0.5 pr-1">
        <p className="rubric">{label}</p>
        <Link
          href={workLink(work)}
          className="mt-1 line-clamp-2 leading-[19px] font-medium wrap-anywhere after:absolute after:inset-0"
        >
          {work.title}
        </Link>
        <p className="mt-0.5 truncate text-xs text-muted">{detail}</p>

        <div className="mt-auto flex items-center justify-between gap-3 text-xs text-muted">
          <p className="truncate">
            {file?.page === null ? "Added" : verb} <Moment at={work.at} />
          </p>
          {file?.page && file.pageCount ? (
            <Progress
              label={`Page ${file.page} of ${file.pageCount}`}
              value={file.page / file.pageCount}
              className="h-1 w-12 shrink-0"
            />
          ) : null}
        </div>
      </div>
    </li>
  );
}
