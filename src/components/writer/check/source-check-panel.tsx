"use client";

import { CloudOff, RotateCw, ShieldCheck, ShieldQuestionMark } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { FailedState } from "@/components/ui/failed-state";
import { Instalments } from "@/components/ui/instalments";
import { LoadingState } from "@/components/ui/loading-state";
import { useCitedFiles } from "@/hooks/citations/use-cited-files";
import { useSourceCheck } from "@/hooks/writer/check/use-source-check";
import { useSessionStatus } from "@/hooks/writer/session/use-session";
import { useWriter } from "@/hooks/writer/use-writer";
import { counted } from "@/lib/text/quantities";
import { FINDING_KINDS, type Finding } from "@/lib/writer/check/finding";
import { allows } from "@/lib/writer/document";
import { FindingCard } from "./finding-card";

const gravestFirst = (a: Finding, b: Finding): number =>
  FINDING_KINDS.indexOf(a.kind) - FINDING_KINDS.indexOf(b.kind);

export function SourceCheckPanel(): ReactNode {
  const { editor, document, session } = useWriter();
  const { isSaved, connection } = useSessionStatus(session);
  const { report, error, isChecking, isOutdated, check, fix } = useSourceCheck(
    editor,
    document.id,
    isSaved,
  );
  const libraries = new Map(
    [...useCitedFiles(editor).values()].map((file) => [file.fileId, file.libraryId]),
  );

  if (error && !isChecking) return <FailedState error={error} onRetry={check} />;
  if (!report && connection === "offline")
    return (
      <EmptyState
        icon={CloudOff}
        title="You are offline"
        description="The check starts when the connection is back and your changes are saved."
      />
    );
  if (!report) return <LoadingState rows={6} />;

  const { quotations, figures } = report.confirmed;
  const problems = report.findings.filter(({ kind }) => kind !== "unchecked");
  const unread = report.findings.filter(({ kind }) => kind === "unchecked");
  const tally = [
    problems.length > 0 && `${problems.length} to look at`,
    unread.length > 0 && `${unread.length} not checked`,
  ];

  return (
    <div className="flex h-full min-h-0 flex-col">
      <div className="flex items-center justify-between gap-3 border-b p-3">
        <div role="status" className="text-xs text-muted">
          <p className="text-compact font-medium text-ink">
            {tally.filter(Boolean).join(" · ") || "Nothing to fix"}
          </p>
          {isOutdated && !isChecking
            ? "The text has changed since."
            : `${counted(quotations, "quotation")} and ${counted(figures, "figure")} confirmed`}
        </div>
        <Button variant="outline" size="sm" busy={isChecking} onClick={check}>
          <RotateCw />
          Check again
        </Button>
      </div>

      {report.findings.length > 0 ? (
        <div className="min-h-0 flex-1 overflow-y-auto p-3">
          <Instalments items={report.findings.toSorted(gravestFirst)} size={20}>
            {(shown) => (
              <ul aria-label="Findings" className="flex flex-col gap-2">
                {shown.map((finding) => (
                  <FindingCard
                    key={JSON.stringify([finding.place, finding.fileId, finding.message])}
                    editor={editor}
                    finding={finding}
                    libraryId={libraries.get(finding.fileId ?? "")}
                    onFix={allows(document, "edit") ? fix : undefined}
                    isBusy={isChecking}
                  />
                ))}
              </ul>
            )}
          </Instalments>
        </div>
      ) : isOutdated ? (
        <EmptyState
          icon={ShieldQuestionMark}
          title="Your latest edits are unchecked"
          description="The last check found no fault, but it came before them."
        />
      ) : quotations + figures > 0 ? (
        <EmptyState
          icon={ShieldCheck}
          title="Your sources bear you out"
          description="Each quotation and figure is in the file that you cite for it. What you say in your own words is yours to judge."
        />
      ) : (
        <EmptyState
          icon={ShieldQuestionMark}
          title="Nothing to check yet"
          description="Once you quote a work or cite a figure, it is held against the file, word for word and page by page."
        />
      )}
    </div>
  );
}
