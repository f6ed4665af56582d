import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { DialogActions, DialogCancel } from "@/components/ui/dialog";

export function AwaitingPayment({ checkoutUrl }: { checkoutUrl: string }): ReactNode {
  return (
    <>
      <Callout>
        Finish paying in the other tab. This page keeps your place, and carries on when the payment
        arrives.
      </Callout>
      <DialogActions>
        <DialogCancel />
        <Button asChild>
          <a href={checkoutUrl} target="_blank" rel="noreferrer">
            Open the checkout again
          </a>
        </Button>
      </DialogActions>
    </>
  );
}

export function NotOnOffer({ reason }: { reason: string }): ReactNode {
  return (
    <>
      <Callout tone="amber">{reason}</Callout>
      <DialogActions>
        <DialogCancel>OK</DialogCancel>
      </DialogActions>
    </>
  );
}
