import type { ReactNode } from "react";
import { PlanCards, type PlanOffer } from "@/components/billing/plan-cards";
import { Button } from "@/components/ui/button";
import { Dialog } from "@/components/ui/dialog";
import { PLANS, type PlanId } from "@/config/plans";
import { useAccount } from "@/hooks/accounts/use-account";
import type { BillingView } from "@/hooks/billing/dialogs";
import { refusalOf, type Billing } from "@/lib/billing/offers";
import { usualPeriod } from "@/lib/billing/orders";
import { isLifetime, isOnLevel, outranks, TEAM_PLAN } from "@/lib/billing/plan-kinds";
import type { Refusal } from "@/lib/errors/refusal";

const NO_PAYMENTS = "This site takes no payments. Choosing a plan sends a request to its admins.";

/** A refusal in the few words that fit a card. */
function briefly({ code }: Refusal, wanted: PlanId, { plan, subscription }: Billing): string {
  if (code === "student_email_required") return "Needs a university email";
  if (code === "seats_in_use") return "Too small for your team";
  if (code === "member_buys_no_plan") return "Not while in an organization";
  if (code === "seat_restriction") return "The owner buys seats";
  if (subscription) return "Not with a subscription";
  if (isLifetime(plan) && !isLifetime(wanted)) return "Not with a lifetime deal";

  return outranks(plan, wanted) ? "Below your plan" : "Your plan";
}

function Verdict({ children }: { children: string }): ReactNode {
  return (
    <p className="grid h-9 place-items-center rounded-control bg-wash text-compact font-medium text-muted">
      {children}
    </p>
  );
}

interface PlansDialogProps {
  standing: Billing;
  /** Left out, it opens on the term that the user pays by. */
  term?: "lifetime";
  onGo: (view: BillingView) => void;
  onClose: () => void;
}

export function PlansDialog({ standing, term, onGo, onClose }: PlansDialogProps): ReactNode {
  const { connected } = useAccount();
  const { plan: current, subscription, offers } = standing;

  const membership = offers.find(({ refusal }) => refusal?.code === "member_buys_no_plan");

  function action({ plan, priceId, variant }: PlanOffer): ReactNode {
    const isCurrent = subscription ? subscription.priceId === priceId : isOnLevel(current, plan);
    const refusal = priceId && refusalOf(standing, priceId);

    if (isCurrent && (refusal || plan !== TEAM_PLAN)) return <Verdict>Your plan</Verdict>;
    if (!priceId) return <Verdict>Always included</Verdict>;
    if (refusal) return <Verdict>{briefly(refusal, plan, standing)}</Verdict>;

    return (
      <Button variant={variant} onClick={() => onGo({ name: "order", priceId })}>
        {isCurrent ? "Change seats" : `Choose ${PLANS[plan].label}`}
      </Button>
    );
  }

  return (
    <Dialog
      title="Plans"
      description={membership?.refusal?.message ?? (!connected.payments && NO_PAYMENTS)}
      width="widest"
      onClose={onClose}
    >
      <PlanCards
        initialTerm={isLifetime(current) ? "lifetime" : (term ?? usualPeriod(subscription))}
        action={action}
      />
    </Dialog>
  );
}
