"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { PagedTable, type Column } from "@/components/ui/table";
import { Moment } from "@/components/ui/moment";
import { useAdminAction } from "@/hooks/admin/use-admin-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { listFailedFiles, listJobQueues, retryFailedFile } from "@/lib/admin/endpoints";
import type { FailedFile, JobQueue } from "@/lib/admin/overview";
import { FORMATS } from "@/lib/library/formats";
import { formatSize } from "@/lib/text/quantities";
import { Day, NoRows } from "./cells";

const WATCHED = { refetchInterval: 3_000 };

const QUEUE_COLUMNS: Column<JobQueue>[] = [
  {
    heading: "Job",
    className: "font-medium first-letter:uppercase",
    cell: ({ id }) => id.replaceAll("-", " "),
  },
  { heading: "Oldest queued", cell: ({ oldestAt }) => <Moment at={oldestAt} /> },
  { heading: "Running", holds: "figures", cell: ({ running }) => running },
  { heading: "Waiting", holds: "figures", cell: ({ waiting }) => waiting },
  { heading: "To be retried", holds: "figures", cell: ({ retrying }) => retrying },
];

function RetryButton({ id }: { id: string }): ReactNode {
  const { mutate, isPending } = useAdminAction(retryFailedFile);

  return (
    <Button variant="outline" size="sm" busy={isPending} onClick={() => mutate({ params: { id } })}>
      Retry
    </Button>
  );
}

const FAILED_COLUMNS: Column<FailedFile>[] = [
  { heading: "Owner", className: "wrap-anywhere", cell: ({ ownerEmail }) => ownerEmail },
  {
    heading: "File",
    className: "whitespace-nowrap",
    cell: ({ format, size }) => `${FORMATS[format].label}, ${formatSize(size)}`,
  },
  { heading: "Cause", cell: ({ cause }) => cause },
  { heading: "Uploaded", cell: ({ createdAt }) => <Day at={createdAt} /> },
  { heading: "Retry", holds: "buttons", cell: ({ id }) => <RetryButton id={id} /> },
];

export function JobsCards(): ReactNode {
  const queues = useApiList(listJobQueues, {}, WATCHED);
  const failed = useApiList(listFailedFiles, {}, WATCHED);

  return (
    <>
      <Card
        title="Queue"
        description="Work in the background, as it stands now. A job is tried three times."
      >
        <PagedTable
          label="Queue"
          list={queues}
          columns={QUEUE_COLUMNS}
          empty={<NoRows>Nothing is running or waiting.</NoRows>}
        />
      </Card>
      <Card
        title="Files that failed to index"
        description="Their owners see the same cause, and can retry too."
      >
        <PagedTable
          label="Failed files"
          list={failed}
          columns={FAILED_COLUMNS}
          empty={<NoRows>No file has failed.</NoRows>}
        />
      </Card>
    </>
  );
}
