"use client";

import { useState, type ReactNode } from "react";
import { Dialog } from "@/components/ui/dialog";
import { FailedState } from "@/components/ui/failed-state";
import { useApi } from "@/hooks/api/use-api";
import type { BillingView } from "@/hooks/billing/dialogs";
import type { OrderOutcomes } from "@/hooks/billing/use-ordering";
import { getBilling } from "@/lib/billing/endpoints";
import { OrderDialog } from "./order-dialog";
import { PlansDialog } from "./plans-dialog";
import { UpgradePrompt } from "./upgrade-prompt";

/** Leads from a prompt or the plans to an order. */
export function BillingSteps({
  first,
  onDone,
  onClose,
}: OrderOutcomes & { first: BillingView }): ReactNode {
  const [view, setView] = useState(first);
  const { data: standing, error, refetch } = useApi(getBilling, {});

  if (!standing) {
    return (
      error && (
        <Dialog title="Plans" width="narrow" onClose={onClose}>
          <FailedState error={error} onRetry={refetch} />
        </Dialog>
      )
    );
  }

  const order = {
    standing,
    reason: first.name === "prompt" ? first.obstacle.upgrade : undefined,
    onDone,
    onClose,
  };

  switch (view.name) {
    case "prompt":
      return <UpgradePrompt {...order} obstacle={view.obstacle} onGo={setView} />;
    case "plans":
      return <PlansDialog standing={standing} term={view.term} onGo={setView} onClose={onClose} />;
    case "order":
      return <OrderDialog {...order} priceId={view.priceId} />;
  }
}
