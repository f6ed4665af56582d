"use client";

import { ScrollText } from "lucide-react";
import type { ReactNode } from "react";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { PagedTable, type Column } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import { listAdminActions } from "@/lib/admin/endpoints";
import type { AdminAction } from "@/lib/admin/overview";
import { formatDayAndTime } from "@/lib/text/dates";

const COLUMNS: Column<AdminAction>[] = [
  {
    heading: "When",
    className: "whitespace-nowrap text-muted",
    cell: ({ createdAt }) => formatDayAndTime(createdAt),
  },
  {
    heading: "Admin",
    className: "min-w-56 wrap-anywhere",
    cell: ({ adminEmail }) => adminEmail ?? "A command on the server",
  },
  {
    heading: "Action",
    className: "font-medium wrap-anywhere",
    cell: ({ description }) => description,
  },
  { heading: "Account", className: "min-w-56 wrap-anywhere", cell: ({ userEmail }) => userEmail },
];

export function RecordCard(): ReactNode {
  return (
    <Card
      title="What admins have done"
      description="Every change is listed, and no admin can edit or remove a line."
    >
      <PagedTable
        label="Record"
        list={useApiList(listAdminActions, {})}
        columns={COLUMNS}
        empty={
          <EmptyState
            icon={ScrollText}
            title="Nothing has been done yet"
            description="Grants, licences, codes and changes of role will appear here."
          />
        }
      />
    </Card>
  );
}
