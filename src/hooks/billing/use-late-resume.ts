import { useEffect, useRef } from "react";
import { toast } from "sonner";
import { PLANS, type PlanId } from "@/config/plans";
import { planOf } from "@/lib/billing/orders";
import { isOnLevel } from "@/lib/billing/plan-kinds";
import { lifts } from "@/lib/billing/upgrades";
import type { BillingCall } from "./dialogs";

/** Only time in view counts. */
const OFFER_MS = 30_000;

/** A call whose dialog was closed, with the user's plan and place at the time. */
interface ClosedCall extends BillingCall {
  plan: PlanId;
  href: string;
}

function isAnsweredBy(arrived: PlanId, { view, plan }: ClosedCall): boolean {
  if (view.name === "prompt") return lifts(arrived, view.obstacle, plan);

  const ordered = view.name === "order" && planOf(view.priceId);
  return ordered ? arrived !== plan && isOnLevel(arrived, ordered) : false;
}

/**
 * A plan can arrive after its dialog has closed, as when the admins grant a request. The function
 * returned sets aside what was refused, to be offered then if the user is still in the same place.
 */
export function useLateResume(plan: PlanId, isOrdering: boolean): (call?: BillingCall) => void {
  const waiting = useRef<ClosedCall>(undefined);

  useEffect(() => {
    // A dialog that is open resumes its own work.
    if (isOrdering) waiting.current = undefined;
    if (!waiting.current || !isAnsweredBy(plan, waiting.current)) return;

    const { resume, signal, href } = waiting.current;
    waiting.current = undefined;
    if (!resume || signal?.aborted || href !== location.href) return;

    const id = toast.success(`You are now on ${PLANS[plan].label}`, {
      description: "What was refused can now go through.",
      action: { label: "Carry on", onClick: () => resume() },
      duration: OFFER_MS,
      closeButton: true,
    });
    signal?.addEventListener("abort", () => toast.dismiss(id));
  }, [plan, isOrdering]);

  return (call) => (waiting.current = call && { ...call, plan, href: location.href });
}
