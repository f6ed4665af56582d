"use client";

import { isPast } from "date-fns";
import { Plus, Ticket } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Day } from "@/components/admin/cells";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { PagedTable, type Column } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import { endPromoCode, getPromoCodes } from "@/lib/admin/endpoints";
import type { PromoCode } from "@/lib/billing/codes";
import { counted } from "@/lib/text/quantities";
import { CodeActions } from "./code-actions";
import { FREE_TIER_LABEL, NewPromoCodeDialog } from "./new-promo-code-dialog";

function statusOf({ revokedAt, expiresAt, uses, maxUses }: PromoCode): ReactNode {
  if (revokedAt) return <Badge tone="danger">Revoked</Badge>;
  if (expiresAt && isPast(expiresAt)) return <Badge>Expired</Badge>;

  return uses === maxUses ? <Badge>Used up</Badge> : <Badge tone="success">Open</Badge>;
}

const COLUMNS: Column<PromoCode>[] = [
  { heading: "Code", className: "wrap-anywhere", cell: ({ code }) => <code>{code}</code> },
  {
    heading: "Gives",
    cell: ({ reward, credits }) =>
      reward === "credits" ? counted(credits, "credit") : FREE_TIER_LABEL,
  },
  { heading: "Status", cell: statusOf },
  { heading: "Last day", cell: ({ expiresAt }) => (expiresAt ? <Day at={expiresAt} /> : "None") },
  {
    heading: "Used",
    holds: "figures",
    cell: ({ uses, maxUses }) => (maxUses ? `${uses} of ${maxUses}` : uses),
  },
  {
    heading: "Actions",
    holds: "buttons",
    cell: (code) => (
      <CodeActions
        of={code}
        revoke={endPromoCode}
        consequence="Those who redeemed it keep what it gave."
      />
    ),
  },
];

export function PromoCodesCard(): ReactNode {
  const [isCreating, setCreating] = useState(false);

  return (
    <Card
      title="Promo codes"
      description="Anyone who has finished the five guides can redeem a code, once."
      actions={
        <Button onClick={() => setCreating(true)}>
          <Plus />
          New code
        </Button>
      }
    >
      <PagedTable
        label="Promo codes"
        list={useApiList(getPromoCodes, {})}
        columns={COLUMNS}
        empty={
          <EmptyState
            icon={Ticket}
            title="No codes yet"
            description="Make one to hand out credits or a lifetime tier, as at a workshop."
          />
        }
      />
      {isCreating && <NewPromoCodeDialog onClose={() => setCreating(false)} />}
    </Card>
  );
}
