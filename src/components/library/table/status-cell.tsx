import { Check, CircleAlert } from "lucide-react";
import type { ReactNode } from "react";
import { Progress } from "@/components/ui/progress";
import { Tooltip } from "@/components/ui/tooltip";
import { useRemedy } from "@/hooks/library/use-remedy";
import { cn } from "@/lib/class-names";
import { INDEXING_LABELS, type LibraryFile } from "@/lib/library/file";

/** In a narrow column, only screen readers get the words. */
const WORDS = "@max-[4rem]:sr-only";

function RemedyButton({ file }: { file: LibraryFile }): ReactNode {
  const remedy = useRemedy(file);
  const label = INDEXING_LABELS[file.indexingStatus];

  return (
    <Tooltip label={`${label}. ${file.indexingMessage ?? ""}`}>
      <button
        type="button"
        tabIndex={-1}
        aria-label={`${label}. ${remedy.label}`}
        onClick={(event) => {
          event.stopPropagation();
          remedy.run();
        }}
        className={cn(
          "flex h-6 min-w-6 items-center gap-1.5 text-xs font-medium whitespace-nowrap hover:underline",
          file.indexingStatus === "failed" ? "text-danger" : "text-amber-ink",
        )}
      >
        <CircleAlert className="size-3.5 shrink-0" />
        <span className={WORDS}>{remedy.label}</span>
      </button>
    </Tooltip>
  );
}

export function StatusCell({ file }: { file: LibraryFile }): ReactNode {
  if (file.attachments.length === 0) return <span className="sr-only">No attachment</span>;

  if (file.indexingStatus === "indexing") {
    return (
      <span className="flex flex-col gap-0.5 pr-1 text-xs">
        <span className={WORDS}>Indexing</span>
        <Progress label="Indexing" value={Math.max(file.indexingProgress, 0.06)} className="h-1" />
      </span>
    );
  }

  if (file.indexingStatus !== "completed") return <RemedyButton file={file} />;

  return (
    <span className="flex items-center gap-1.5 text-xs">
      <Check className="size-3.5 text-success" />
      <span className={WORDS}>{INDEXING_LABELS.completed}</span>
    </span>
  );
}
