"use client";

import { KeyRound, Plus } from "lucide-react";
import { useQueryState } from "nuqs";
import { useState, type ReactNode } from "react";
import { Day, NoRows } from "@/components/admin/cells";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { SearchInput } from "@/components/ui/input";
import { PagedTable, type Column } from "@/components/ui/table";
import { PLANS } from "@/config/plans";
import { useApiList } from "@/hooks/api/use-api-list";
import { useDebounced } from "@/hooks/frame/use-debounced";
import { endLicense, getLicenses } from "@/lib/admin/endpoints";
import type { License } from "@/lib/billing/codes";
import { CodeActions } from "./code-actions";
import { NewLicensesDialog } from "./new-licenses-dialog";

function statusOf({ revokedAt, redeemedAt }: License): ReactNode {
  if (revokedAt) return <Badge tone="danger">Revoked</Badge>;
  return redeemedAt ? <Badge tone="success">Redeemed</Badge> : <Badge>Unused</Badge>;
}

const COLUMNS: Column<License>[] = [
  { heading: "Code", cell: ({ code }) => <code className="whitespace-nowrap">{code}</code> },
  { heading: "Plan", cell: ({ plan }) => PLANS[plan].label },
  { heading: "Status", cell: statusOf },
  {
    heading: "Holder",
    className: "wrap-anywhere",
    cell: ({ holderEmail, email }) => holderEmail ?? (email && `Kept for ${email}`),
  },
  { heading: "Created", cell: ({ createdAt }) => <Day at={createdAt} /> },
  {
    heading: "Actions",
    holds: "buttons",
    cell: (license) => (
      <CodeActions
        of={license}
        revoke={endLicense}
        consequence={
          license.holderEmail
            ? `${license.holderEmail} loses the plan, and keeps all their data.`
            : "Nobody will be able to redeem it."
        }
      />
    ),
  },
];

export function LicensesCard(): ReactNode {
  const [isCreating, setCreating] = useState(false);
  const [typed, setTyped] = useQueryState("q", { defaultValue: "" });
  const licenses = useApiList(
    getLicenses,
    { query: { q: useDebounced(typed) } },
    { keepPrevious: true },
  );

  return (
    <Card
      title="Licences"
      description="Each gives one account a lifetime tier. To grant a plan directly, find the person under Users."
      actions={
        <>
          <SearchInput
            placeholder="Find by code or email"
            maxLength={254}
            className="w-64 self-center"
            value={typed}
            onChange={({ target }) => setTyped(target.value)}
          />
          <Button onClick={() => setCreating(true)}>
            <Plus />
            New licences
          </Button>
        </>
      }
    >
      <PagedTable
        label="Licences"
        list={licenses}
        columns={COLUMNS}
        empty={
          typed ? (
            <NoRows>No licence matches.</NoRows>
          ) : (
            <EmptyState
              icon={KeyRound}
              title="No licences yet"
              description="Make some, and give each buyer a code to redeem."
            />
          )
        }
      />
      {isCreating && <NewLicensesDialog onClose={() => setCreating(false)} />}
    </Card>
  );
}
