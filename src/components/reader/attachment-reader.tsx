import { useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Loaded } from "@/components/ui/loaded";
import { queryKeyOf, useApi } from "@/hooks/api/use-api";
import type { DeskSetting } from "@/hooks/reader/use-desk";
import { usePageSource } from "@/hooks/reader/use-page-source";
import { api } from "@/lib/api/client";
import type { Anchor } from "@/lib/reader/anchor";
import { getPagination, getReadingState } from "@/lib/reader/endpoints";
import { PageSkeleton } from "./page-skeleton";
import { ReadingDesk } from "./reading-desk";

export type AttachmentReaderProps = Omit<DeskSetting, "pagination" | "source"> & {
  anchor?: Anchor;
};

/** Opens an attachment while its page numbers and the reader's last place are fetched. */
export function AttachmentReader({ anchor, ...setting }: AttachmentReaderProps): ReactNode {
  const input = { params: { id: setting.attachment.id } };
  const opening = usePageSource(setting.attachment);
  const pages = useApi(getPagination, input);

  // Read once for each visit: from then on the desk knows better.
  const lastState = useQuery({
    queryKey: queryKeyOf(getReadingState, input),
    queryFn: () => api.call(getReadingState, input),
    staleTime: "static",
    gcTime: 0,
  });

  return (
    <Loaded query={pages} skeleton={<PageSkeleton />}>
      {(pagination) => (
        <Loaded query={lastState} skeleton={<PageSkeleton />}>
          {(last) => (
            <ReadingDesk
              setting={{ ...setting, pagination, source: opening.data }}
              opening={opening}
              last={last}
              anchor={anchor}
            />
          )}
        </Loaded>
      )}
    </Loaded>
  );
}
