import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { PLANS } from "@/config/plans";
import { showPlans } from "@/hooks/billing/dialogs";
import { highlightsOf } from "@/lib/billing/highlights";
import { describePlanSource } from "@/lib/billing/plan-source";
import type { Standing } from "@/lib/billing/standing";
import { TickList } from "./tick-list";

export function CurrentPlan({ standing }: { standing: Standing }): ReactNode {
  const { plan } = standing;

  return (
    <Card
      title={`${PLANS[plan].label} plan`}
      description={describePlanSource(standing)}
      actions={
        <Button variant={plan === "free" ? "primary" : "outline"} onClick={showPlans}>
          {plan === "free" ? "Upgrade" : "See plans"}
        </Button>
      }
    >
      <TickList
        items={highlightsOf(plan, "free")}
        className="grid-cols-2 border-t pt-4 lg:grid-cols-3"
      />
    </Card>
  );
}
