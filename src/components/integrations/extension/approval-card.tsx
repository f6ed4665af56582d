"use client";

import type { ReactNode } from "react";
import { EntryCard } from "@/components/accounts/entry-card";
import { TickList } from "@/components/billing/tick-list";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { useAction } from "@/hooks/api/use-action";
import { useHydrated } from "@/hooks/frame/use-hydrated";
import { RETURN_PAGE, type ApprovalRequest } from "@/lib/integrations/browser";
import { approveBrowser } from "@/lib/integrations/endpoints/browsers";

const GRANTED = [
  "See the names of your libraries, folders and tags",
  "Learn whether you already have a work",
  "Save pages, PDFs and highlights",
  "Start a chat",
];

export function ApprovalCard({
  request: { from, ...body },
  email,
}: {
  request: ApprovalRequest;
  email: string;
}): ReactNode {
  const isReady = useHydrated();
  const approve = useAction(approveBrowser, {
    onSuccess: ({ code }) => location.replace(`${from}${RETURN_PAGE}#${code}`),
  });

  return (
    <EntryCard
      rubric="Browser extension"
      title="Connect this browser?"
      description="Approve only if you have just chosen Connect in the Ibidem extension. It will be able to:"
      footer={`Signed in as ${email}`}
    >
      <TickList items={GRANTED} />
      <div className="grid grid-cols-2 gap-2">
        <Button asChild variant="outline">
          <Link href="/app/extensions">Cancel</Link>
        </Button>
        <Button
          disabled={!isReady}
          busy={approve.isPending}
          onClick={() => approve.mutate({ body })}
        >
          Approve
        </Button>
      </div>
    </EntryCard>
  );
}
