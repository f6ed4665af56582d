import { useState, type ReactNode } from "react";
import { TickList } from "@/components/billing/tick-list";
import { Button } from "@/components/ui/button";
import { Dialog } from "@/components/ui/dialog";
import { Progress } from "@/components/ui/progress";
import { PLANS } from "@/config/plans";
import { useAccount } from "@/hooks/accounts/use-account";
import type { BillingView } from "@/hooks/billing/dialogs";
import { highlightsOf } from "@/lib/billing/highlights";
import { refusalOf } from "@/lib/billing/offers";
import { planOf } from "@/lib/billing/orders";
import { promptFor, wantsCredits, type Obstacle } from "@/lib/billing/prompts";
import { priceToOffer } from "@/lib/billing/upgrades";
import { formatSize } from "@/lib/text/quantities";
import { OrderForm, type OrderProps } from "./order-form";

function StorageBar(): ReactNode {
  const { storageUsed, storageLimit } = useAccount();
  if (storageLimit === null) return null;

  return (
    <div className="flex items-center gap-3 text-compact font-medium">
      <Progress label="Storage used" value={storageUsed / storageLimit} className="flex-1" />
      {formatSize(storageUsed)} of {formatSize(storageLimit)}
    </div>
  );
}

interface UpgradePromptProps extends Omit<OrderProps, "priceId"> {
  obstacle: Obstacle;
  onGo: (view: BillingView) => void;
}

/** Names the limit that was met, the way around it that is free, and the cheapest plan that lifts it. */
export function UpgradePrompt({ obstacle, onGo, ...order }: UpgradePromptProps): ReactNode {
  const { title, otherwise } = promptFor(obstacle);
  // The offer stays as it was made, while the payment changes the plan under it.
  const [standing] = useState(order.standing);
  const priceId = priceToOffer(obstacle, standing);
  const plan = !refusalOf(standing, priceId) && planOf(priceId);

  const [otherLabel, otherView]: [string, BillingView] =
    plan && wantsCredits(obstacle)
      ? ["Top up instead", { name: "order", priceId: "credits" }]
      : ["Compare plans", { name: "plans" }];

  return (
    <Dialog
      title={title}
      description={[obstacle.message, otherwise].filter(Boolean).join(" ")}
      width="narrow"
      onClose={order.onClose}
    >
      {obstacle.upgrade.endsWith("_storage") && <StorageBar />}

      {plan && (
        <section className="flex flex-col gap-2 rounded-nav bg-wash/60 p-3.5">
          <h3 className="rubric">With {PLANS[plan].label}</h3>
          <TickList items={highlightsOf(plan, standing.plan)} className="grid-cols-2 gap-x-2" />
        </section>
      )}

      <OrderForm {...order} priceId={priceId}>
        <Button variant="ghost" size="sm" onClick={() => onGo(otherView)}>
          {otherLabel}
        </Button>
      </OrderForm>
    </Dialog>
  );
}
