import { format } from "date-fns";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Link } from "@/components/ui/link";
import { useApi } from "@/hooks/api/use-api";
import { getBilling } from "@/lib/billing/endpoints";
import type { Organization } from "@/lib/organizations/organization";
import { counted } from "@/lib/text/quantities";

/** Says when seats are short and, to the owner who pays for them, when they are about to be. */
export function SeatWarning({ organization }: { organization: Organization }): ReactNode {
  const { role, memberCount, memberLimit } = organization;
  const subscription = useApi(getBilling, {}).data?.subscription;

  if (memberCount > memberLimit) {
    return (
      <Callout tone="amber">
        The organization is {counted(memberCount - memberLimit, "seat")} short. Members without one
        are on their own plan, and keep all their work.{" "}
        {role === "owner" ? "Add seats, or remove members." : "Its owner can add seats."}
      </Callout>
    );
  }

  if (memberCount === 1 || !(subscription?.isPastDue || subscription?.cancelAtPeriodEnd))
    return null;

  return (
    <Callout
      tone="amber"
      action={
        <Button asChild variant="outline" size="sm">
          <Link href="/app/account/billing">Open billing</Link>
        </Button>
      }
    >
      {subscription.isPastDue
        ? "The last payment failed. Check your payment details to keep the team’s seats."
        : `The team’s seats end on ${format(subscription.periodEndsAt, "d MMMM yyyy")}, unless you keep the subscription.`}
    </Callout>
  );
}
