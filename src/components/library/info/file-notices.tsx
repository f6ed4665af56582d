import { format } from "date-fns";
import type { ReactNode } from "react";
import { GuessMark } from "@/components/library/guess-mark";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { useRemedy } from "@/hooks/library/use-remedy";
import { INDEXING_LABELS, stuckAttachment, type LibraryFile } from "@/lib/library/file";

interface FileNoticesProps {
  file: LibraryFile;
  readOnly: boolean;
  onConfirm: () => void;
}

/** What a file needs from its user. */
export function FileNotices({ file, readOnly, onConfirm }: FileNoticesProps): ReactNode {
  const remedy = useRemedy(file);
  const stuck = stuckAttachment(file);

  const button = (label: string, onClick: () => void): ReactNode =>
    !readOnly && (
      <Button variant="outline" size="sm" className="h-7" onClick={onClick}>
        {label}
      </Button>
    );

  if (file.trashedAt)
    return <Callout>Moved to the trash on {format(file.trashedAt, "d MMMM yyyy")}.</Callout>;

  return (
    <>
      {stuck && (
        <Callout
          tone={stuck.indexingStatus === "failed" ? "danger" : "amber"}
          action={button(remedy.label, remedy.run)}
        >
          {!stuck.isPrimary && <span className="wrap-anywhere">{stuck.name}: </span>}
          {stuck.indexingMessage ?? INDEXING_LABELS[stuck.indexingStatus]}
        </Callout>
      )}
      {file.guessedFields.length > 0 && (
        <div className="flex min-h-10 items-center gap-2.5 rounded-nav bg-amber-wash py-1.5 pr-1.5 pl-3 text-xs">
          <GuessMark />
          <p className="flex-1">Marked details are our guesses.</p>
          {button("Confirm", onConfirm)}
        </div>
      )}
    </>
  );
}
