import { Download, Library, Maximize2, Quote } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import { Link } from "@/components/ui/link";
import { Tooltip } from "@/components/ui/tooltip";
import type { Attachment, LibraryFile } from "@/lib/library/file";
import { libraryLink } from "@/lib/library/links";
import { DownloadMenu } from "./download-menu";

const GenerateCitationDialog = lazyDialog(
  async () =>
    (await import("@/components/citations/generate-citation-dialog")).GenerateCitationDialog,
);

interface FileActionsProps {
  file: LibraryFile;
  attachment: Attachment | undefined;
  fullScreenLink?: string;
}

export function FileActions({ file, attachment, fullScreenLink }: FileActionsProps): ReactNode {
  const [isCiting, setIsCiting] = useState(false);

  const downloads = (trigger: ReactNode): ReactNode =>
    attachment && <DownloadMenu fileId={file.id} attachment={attachment} trigger={trigger} />;

  if (fullScreenLink) {
    return (
      <>
        {downloads(<IconButton icon={Download} label="Download" />)}
        <Tooltip label="Open full screen">
          <Button variant="ghost" size="icon" aria-label="Open full screen" asChild>
            <Link href={fullScreenLink}>
              <Maximize2 />
            </Link>
          </Button>
        </Tooltip>
      </>
    );
  }

  return (
    <>
      <Button variant="ghost" size="sm" asChild>
        <Link href={libraryLink(file)}>
          <Library />
          Show in library
        </Link>
      </Button>
      <Button variant="outline" size="sm" onClick={() => setIsCiting(true)}>
        <Quote />
        Citation
      </Button>
      {downloads(
        <Button variant="outline" size="sm">
          <Download />
          Download
        </Button>,
      )}
      {isCiting && (
        <GenerateCitationDialog items={[file.cslItem]} onClose={() => setIsCiting(false)} />
      )}
    </>
  );
}
