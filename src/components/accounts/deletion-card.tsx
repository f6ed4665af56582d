"use client";

import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Card } from "@/components/ui/card";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { Skeleton } from "@/components/ui/loading-state";
import { Table, type Column } from "@/components/ui/table";
import { LIMITS } from "@/config/limits";
import { useApi } from "@/hooks/api/use-api";
import { listSharedHoldings } from "@/lib/accounts/own-endpoints";
import type { SharedHolding } from "@/lib/accounts/shared-holding";
import { subjectLink } from "@/lib/sharing/kinds";
import { counted } from "@/lib/text/quantities";
import { DeletionDialog } from "./deletion-dialog";

const COLUMNS: Column<SharedHolding>[] = [
  { heading: "Name", className: "font-medium wrap-anywhere", cell: ({ name }) => name },
  { heading: "Kind", className: "capitalize", cell: ({ kind }) => kind },
  { heading: "Shared with", cell: ({ others }) => counted(others, "person", "people") },
  {
    heading: "Open",
    holds: "buttons",
    cell: (holding) => (
      <Button asChild variant="outline" size="sm">
        <Link href={subjectLink(holding)} aria-label={`Open ${holding.name}`}>
          Open
        </Link>
      </Button>
    ),
  },
];

export function DeletionCard(): ReactNode {
  const holdings = useApi(
    listSharedHoldings,
    { query: { limit: LIMITS.listItems } },
    { staleTime: 0 },
  );
  const [isAsking, setAsking] = useState(false);

  return (
    <Card
      title="Delete your account"
      description="Your libraries, documents and chats are deleted for good. What you added to other people's work stays there, without your name."
    >
      <Loaded query={holdings} skeleton={<Skeleton className="h-9 w-36" />}>
        {({ items }) => (
          <>
            {items.length > 0 && (
              <>
                <Callout tone="amber">
                  Others would lose these with your account. First transfer, delete or stop sharing
                  each.
                </Callout>
                <Table label="What others share" columns={COLUMNS} rows={items} />
              </>
            )}
            <Button
              variant="danger"
              className="self-start"
              disabled={items.length > 0}
              onClick={() => setAsking(true)}
            >
              Delete my account
            </Button>
          </>
        )}
      </Loaded>
      {isAsking && <DeletionDialog onClose={() => setAsking(false)} />}
    </Card>
  );
}
