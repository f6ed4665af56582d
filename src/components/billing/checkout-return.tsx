"use client";

import { useEffect, type ReactNode } from "react";
import { EntryCard } from "@/components/accounts/entry-card";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";

/** Closes the checkout's tab, which uncovers the one that the user came from. A browser may refuse. */
export function CheckoutReturn({ next }: { next: string }): ReactNode {
  useEffect(() => window.close(), []);

  return (
    <EntryCard
      rubric="Checkout"
      title="Back to your work"
      description="You can close this tab. The one that you came from has kept your place."
    >
      <Button asChild variant="outline">
        <Link href={next}>Continue here instead</Link>
      </Button>
    </EntryCard>
  );
}
