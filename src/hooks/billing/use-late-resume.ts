import { useEffect, useRef } from "react";
import { toast } from "sonner";
import { PLANS, type PlanId } from "@/config/plans";
import { outranks } from "@/lib/billing/plan-kinds";
import type { BillingCall } from "./dialogs";

/** Only time in view counts. */
const OFFER_MS = 30_000;

/**
 * A plan can arrive after its dialog has closed, as when the admins grant a request. The function
 * returned sets aside what was refused, to be offered then if the user is still in the same place.
 */
export function useLateResume(
  plan: PlanId,
  isOrdering: boolean,
): (resume: BillingCall["resume"]) => void {
  const waiting = useRef<{ resume: () => unknown; plan: PlanId; href: string }>(undefined);

  useEffect(() => {
    // A dialog that is open resumes its own work.
    if (isOrdering) waiting.current = undefined;

    const refused = waiting.current;
    if (!refused || !outranks(plan, refused.plan)) return;

    waiting.current = undefined;
    if (refused.href !== location.href) return;

    toast.success(`You are now on ${PLANS[plan].label}`, {
      description: "What was refused can now go through.",
      action: { label: "Carry on", onClick: () => refused.resume() },
      duration: OFFER_MS,
      closeButton: true,
    });
  }, [plan, isOrdering]);

  return (resume) => (waiting.current = resume && { resume, plan, href: location.href });
}
