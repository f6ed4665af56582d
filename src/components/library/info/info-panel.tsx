import { X } from "lucide-react";
import { useState, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { Loaded } from "@/components/ui/loaded";
import { Tabs } from "@/components/ui/tabs";
import { useApi } from "@/hooks/api/use-api";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import { isAppError } from "@/lib/errors/app-error";
import { getFile } from "@/lib/library/endpoints";
import type { LibraryFile } from "@/lib/library/file";
import { FileInfo } from "./file-info";
import { InfoActions } from "./info-actions";

interface InfoPanelProps {
  fileId: string;
  /** The file as the table has it, which saves waiting for it. */
  listed?: LibraryFile;
  onLeave: (ids: string[]) => void;
}

export function InfoPanel({ fileId, listed, onLeave }: InfoPanelProps): ReactNode {
  const { setView } = useOpenLibrary();
  // The table may itself be out of date, and the news of that has already passed.
  const query = useApi(getFile, { params: { id: fileId } }, { initialData: listed, staleTime: 0 });
  const [tab, setTab] = useState("details");
  const isGone = isAppError(query.error) && query.error.status === 404;

  return (
    <Tabs asChild value={tab} onValueChange={setTab}>
      <section
        aria-label="Reference info"
        data-drop-file={fileId}
        className="flex h-full flex-col bg-card"
      >
        <div className="flex h-12 shrink-0 items-center justify-end gap-1 border-b pr-2 pl-4">
          {query.data && !isGone && <InfoActions file={query.data} onLeave={onLeave} />}
          <IconButton icon={X} label="Close details" onClick={() => setView({ file: null })} />
        </div>
        <Loaded query={query}>{(file) => <FileInfo key={file.id} saved={file} />}</Loaded>
      </section>
    </Tabs>
  );
}
