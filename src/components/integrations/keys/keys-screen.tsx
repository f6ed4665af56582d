"use client";

import { KeyRound, Plus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { DATE_COLUMNS } from "@/components/integrations/credential-columns";
import { RevokeButton } from "@/components/integrations/revoke-button";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { PagedTable, type Column } from "@/components/ui/table";
import { useAccount } from "@/hooks/accounts/use-account";
import { showError } from "@/hooks/api/show-error";
import { useApiList } from "@/hooks/api/use-api-list";
import { showPlans } from "@/hooks/billing/dialogs";
import { featureRefusal } from "@/lib/billing/features";
import { KEY_SCOPES, type ApiKey } from "@/lib/integrations/api-key";
import { listApiKeys, revokeApiKey } from "@/lib/integrations/endpoints/keys";
import { KeyUsage } from "./key-usage";
import { NewKeyDialog } from "./new-key-dialog";

const COLUMNS: Column<ApiKey>[] = [
  { heading: "Name", className: "font-medium wrap-anywhere", cell: ({ name }) => name },
  {
    heading: "Key",
    className: "whitespace-nowrap",
    cell: ({ ending }) => <span className="font-mono text-muted">…{ending}</span>,
  },
  {
    heading: "Access",
    cell: ({ scope }) => (
      <Badge tone={scope === "full" ? "amber" : "neutral"}>{KEY_SCOPES[scope].label}</Badge>
    ),
  },
  ...DATE_COLUMNS,
  { heading: "Calls", holds: "figures", cell: ({ calls }) => calls.toLocaleString("en-US") },
  {
    heading: "Actions",
    holds: "buttons",
    cell: ({ id, name }) => (
      <RevokeButton
        endpoint={revokeApiKey}
        id={id}
        name={`“${name}”`}
        consequence="Whatever uses this key stops working at once. This cannot be undone."
      />
    ),
  },
];

export function KeysScreen(): ReactNode {
  const hasApi = useAccount().features.includes("api_access");
  const keys = useApiList(listApiKeys, {}, { staleTime: 0 });
  const [isCreating, setCreating] = useState(false);

  const open = (): void => setCreating(true);
  const newKey = (
    <Button onClick={hasApi ? open : () => showError(featureRefusal("api_access"), open)}>
      <Plus />
      New key
    </Button>
  );

  return (
    <>
      {!hasApi && (
        <Callout
          tone="amber"
          action={
            <Button variant="outline" size="sm" onClick={() => showPlans()}>
              See plans
            </Button>
          }
        >
          Keys work on the Unlimited, Team and lifetime plans. The browser extension and .bib
          addresses work on every plan.
        </Callout>
      )}

      <Card
        title="API keys"
        description="A key lets your own scripts act as you. It cannot manage your account, keys or billing."
        actions={Boolean(keys.data?.length) && newKey}
      >
        <PagedTable
          label="API keys"
          list={keys}
          columns={COLUMNS}
          empty={
            <EmptyState
              icon={KeyRound}
              title="No keys yet"
              description="Make one for each script or notebook, so that you can revoke it alone."
              className="py-6"
            >
              {newKey}
            </EmptyState>
          }
        />
      </Card>

      {hasApi && <KeyUsage />}
      {isCreating && <NewKeyDialog onClose={() => setCreating(false)} />}
    </>
  );
}
