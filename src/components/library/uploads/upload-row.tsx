import { CircleAlert, CircleCheck, Clock, LoaderCircle, X } from "lucide-react";
import { memo, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { Progress } from "@/components/ui/progress";
import { useUploads } from "@/hooks/library/use-uploads";
import type { ErrorCode } from "@/lib/errors/catalogue";
import { libraryLink } from "@/lib/library/links";
import type { QueuedUpload } from "@/lib/library/upload-queue";
import { formatSize } from "@/lib/text/quantities";

const ICONS = {
  waiting: <Clock className="text-muted" />,
  sending: <LoaderCircle className="animate-spin text-amber-ink" />,
  done: <CircleCheck className="text-success" />,
  failed: <CircleAlert className="text-danger" />,
};

/** Sending the same bytes again cannot mend these. */
const FINAL: ErrorCode[] = ["unsupported_file_type", "empty_file", "file_too_large"];

export function isDuplicate({ error }: QueuedUpload): boolean {
  return error?.code === "duplicate_file_name";
}

export const UploadRow = memo(function UploadRow({ upload }: { upload: QueuedUpload }): ReactNode {
  const { id, source, state, progress, error, file } = upload;
  const queue = useUploads();

  return (
    <li className="flex items-center gap-2.5 py-2 pr-2 pl-4 text-compact [&>svg]:size-4 [&>svg]:shrink-0">
      {ICONS[state]}
      <div className="min-w-0 flex-1">
        {file ? (
          <Link href={libraryLink(file)} className="block truncate hover:underline">
            {"fileId" in upload.target ? source.name : file.name}
          </Link>
        ) : (
          <p className="truncate">{source.name}</p>
        )}
        {state === "sending" && (
          <Progress label={`Uploading ${source.name}`} value={progress} className="my-1.25" />
        )}
        {error && <p className="text-xs wrap-anywhere text-danger">{error.message}</p>}
        {state !== "sending" && !error && (
          <p className="text-xs text-muted">
            {file ? "Added" : "Waiting"} · {formatSize(source.size)}
          </p>
        )}
      </div>

      {error && !FINAL.includes(error.code) && (
        <Button
          variant="outline"
          size="sm"
          onClick={() => queue.retry([id], isDuplicate(upload) ? { keepBoth: true } : undefined)}
        >
          {isDuplicate(upload) ? "Keep both" : "Retry"}
        </Button>
      )}
      {!file && (
        <Button
          variant="ghost"
          size="icon"
          aria-label={`${error ? "Skip" : "Cancel"} ${source.name}`}
          onClick={() => queue.remove([id])}
        >
          <X />
        </Button>
      )}
    </li>
  );
});
