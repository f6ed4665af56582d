import { FileQuestion } from "lucide-react";
import type { ReactNode } from "react";
import { LoadingScreen } from "@/components/frame/loading-screen";
import { EmptyState } from "@/components/ui/empty-state";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Loaded } from "@/components/ui/loaded";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { useApi } from "@/hooks/api/use-api";
import { getFile } from "@/lib/library/endpoints";
import type { Anchor } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import type { AttachmentReaderProps } from "./attachment-reader";
import { NoAttachment } from "./no-attachment";
import { PageSkeleton } from "./page-skeleton";
import { ReaderHeader } from "./reader-header";

// Only a browser can draw pages, so the server's bundle is spared pdf.js.
const AttachmentReader = lazyPanel<AttachmentReaderProps>(
  async () =>
    typeof window === "undefined"
      ? PageSkeleton
      : (await import("./attachment-reader")).AttachmentReader,
  <PageSkeleton />,
);

interface FileReaderProps {
  fileId: string;
  anchor?: Anchor;
  /** The primary one, if the file has none with this id. */
  attachmentId?: string | null;
  onAttachmentChange: (id: string) => void;
  fullScreen: boolean;
  onClose?: () => void;
}

export function FileReader({
  fileId,
  anchor,
  attachmentId,
  fullScreen,
  ...actions
}: FileReaderProps): ReactNode {
  const query = useApi(getFile, { params: { id: fileId } });
  const isOutOfReach = query.error?.status === 404;

  const file = isOutOfReach ? undefined : query.data;
  const attachment =
    file?.attachments.find(({ id }) => id === attachmentId) ?? file?.attachments.at(0);
  const link =
    anchor && anchor.attachmentId === attachment?.id
      ? readerLink({ fileId, anchor })
      : `/file/${fileId}${attachment ? `?attachment=${attachment.id}` : ""}`;

  if (fullScreen && query.isPending) return <LoadingScreen />;

  return (
    <section aria-label="Reader" className="flex h-full min-h-0 min-w-0 flex-1 flex-col bg-page">
      <ReaderHeader
        file={file}
        attachment={attachment}
        fullScreenLink={fullScreen ? undefined : link}
        {...actions}
      />
      {isOutOfReach ? (
        <EmptyState
          icon={FileQuestion}
          title="File not found"
          description="It was deleted, or is not shared with you."
        />
      ) : (
        <Loaded query={query} skeleton={<PageSkeleton />}>
          {(loaded) =>
            attachment ? (
              <PanelBoundary key={attachment.id}>
                <AttachmentReader
                  file={loaded}
                  attachment={attachment}
                  anchor={anchor}
                  fullScreen={fullScreen}
                />
              </PanelBoundary>
            ) : (
              <NoAttachment file={loaded} />
            )
          }
        </Loaded>
      )}
    </section>
  );
}
