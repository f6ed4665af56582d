import { format } from "date-fns";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { PLANS } from "@/config/plans";
import { showPlans } from "@/hooks/billing/dialogs";
import { highlightsOf } from "@/lib/billing/highlights";
import type { Standing } from "@/lib/billing/standing";
import { TickList } from "./tick-list";

function sourceOf({ plan, subscription, license, organization }: Standing): string {
  if (plan === "free") return "Free for as long as you like.";
  if (subscription) return "By subscription.";
  if (license?.plan === plan)
    return `Yours for life, since ${format(license.redeemedAt, "d MMMM yyyy")}. Licence ${license.code}.`;

  return organization && organization.role !== "owner"
    ? `As a member of “${organization.name}”.`
    : "Given by this site’s admins.";
}

export function CurrentPlan({ standing }: { standing: Standing }): ReactNode {
  const { plan } = standing;

  return (
    <Card
      title={`${PLANS[plan].label} plan`}
      description={sourceOf(standing)}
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
