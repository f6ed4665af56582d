import { format } from "date-fns";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { FigureCard } from "@/components/ui/figure-card";
import { Skeleton } from "@/components/ui/loading-state";
import type { PriceId } from "@/config/prices";
import { useAccount } from "@/hooks/accounts/use-account";
import { useApi } from "@/hooks/api/use-api";
import { showOrder } from "@/hooks/billing/dialogs";
import { getUsage } from "@/lib/billing/endpoints";

function TopUpButton({ priceId }: { priceId: PriceId }): ReactNode {
  return (
    <Button variant="ghost" size="sm" onClick={() => showOrder(priceId)}>
      Top up
    </Button>
  );
}

/** The three kinds of credit that are left. A plan with no limit has no use for them. */
export function CreditCards(): ReactNode {
  const account = useAccount();
  const credits = useApi(getUsage, {}, { staleTime: 0 }).data?.credits;
  if (!credits) return account.credits !== null && <Skeleton className="h-33 rounded-card" />;
  if (credits.monthly.limit === null) return null;

  const hasApi = account.features.includes("api_access");
  const { used, limit } = credits.monthly;

  return (
    <div className="grid gap-4 lg:grid-cols-3">
      <FigureCard
        label="Monthly credits"
        figure={Math.max(0, limit - used)}
        unit="left"
        caption={`Back to ${limit.toLocaleString("en-US")} on ${format(credits.renewAt, "d MMM")}`}
      />
      <FigureCard
        label="Extra credits"
        figure={credits.permanent}
        unit="left"
        caption="These never lapse"
        action={<TopUpButton priceId="credits" />}
      />
      <FigureCard
        label="API credits"
        figure={credits.api}
        unit="left"
        caption={hasApi ? "For calls made with an API key" : "Your plan has no API access"}
        action={hasApi && <TopUpButton priceId="api_credits" />}
      />
    </div>
  );
}
