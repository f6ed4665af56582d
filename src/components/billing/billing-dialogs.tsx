"use client";

import { useEffect, useState, type ReactNode } from "react";
import { toast } from "sonner";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import { useAccount } from "@/hooks/accounts/use-account";
import { BILLING_DIALOG, type BillingCall } from "@/hooks/billing/dialogs";
import { useLateResume } from "@/hooks/billing/use-late-resume";
import { canBeLifted } from "@/lib/billing/upgrades";

const BillingSteps = lazyDialog(async () => (await import("./dialogs/billing-steps")).BillingSteps);

/** Long enough to finish a sentence first. */
const OFFER_MS = 15_000;

const OWNERS_LIMIT =
  "This is shared with you, and its owner’s plan does not allow that. Ask them to upgrade.";

/** The workspace's one place for the pricing dialogs and upgrade prompts. */
export function BillingDialogs(): ReactNode {
  const { id, plan } = useAccount();
  const [call, setCall] = useState<BillingCall>();
  const setAside = useLateResume(plan, call !== undefined);

  useEffect(() => {
    function answer(event: Event): void {
      const { detail } = event as CustomEvent<BillingCall>;
      const obstacle = detail.view.name === "prompt" ? detail.view.obstacle : undefined;

      // No plan that a guest buys would lift the owner's limit.
      if (obstacle?.payerId && obstacle.payerId !== id) {
        event.preventDefault();
        toast.error(OWNERS_LIMIT, { id: OWNERS_LIMIT });
        return;
      }
      if (obstacle && !canBeLifted(obstacle, plan)) return;

      event.preventDefault();
      const open = (): void => setCall((current) => current ?? detail);

      // Suggestions run out in mid-sentence, where a dialog would swallow the typing.
      if (obstacle?.upgrade === "ai_autosuggest" && obstacle.message)
        toast(obstacle.message, {
          action: { label: "Get more", onClick: open },
          duration: OFFER_MS,
        });
      else open();
    }

    addEventListener(BILLING_DIALOG, answer);
    return () => removeEventListener(BILLING_DIALOG, answer);
  }, [id, plan]);

  if (!call) return null;
  const { view, resume } = call;

  function onDone(): void {
    setCall(undefined);
    resume?.();
  }

  function onClose(): void {
    setCall(undefined);
    setAside(call);
  }

  return <BillingSteps first={view} onDone={onDone} onClose={onClose} />;
}
