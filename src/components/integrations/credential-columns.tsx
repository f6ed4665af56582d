import { format } from "date-fns";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import type { Column } from "@/components/ui/table";
import { Moment } from "@/components/ui/moment";
import { useAction } from "@/hooks/api/use-action";
import type { revokeBrowser } from "@/lib/integrations/endpoints/browsers";
import type { revokeBibFeed } from "@/lib/integrations/endpoints/feeds";
import type { revokeApiKey } from "@/lib/integrations/endpoints/keys";

/** What the tables of keys, addresses and browsers share. */
export const DATE_COLUMNS: Column<{ createdAt: string; lastUsedAt: string | null }>[] = [
  {
    heading: "Added",
    className: "whitespace-nowrap",
    cell: ({ createdAt }) => format(createdAt, "d MMM yyyy"),
  },
  {
    heading: "Last used",
    className: "whitespace-nowrap",
    cell: ({ lastUsedAt }) =>
      lastUsedAt ? <Moment at={lastUsedAt} /> : <span className="text-muted">Never</span>,
  },
];

interface RevokeButtonProps {
  endpoint: typeof revokeApiKey | typeof revokeBibFeed | typeof revokeBrowser;
  id: string;
  name: string;
  verb?: string;
  consequence: string;
}

export function RevokeButton({
  endpoint,
  id,
  name,
  verb = "Revoke",
  consequence,
}: RevokeButtonProps): ReactNode {
  const [isAsking, setAsking] = useState(false);
  const revoke = useAction(endpoint, { refresh: [endpoint.path.replace(":id", "")] });

  return (
    <>
      <Button
        variant="ghost"
        size="sm"
        aria-label={`${verb} ${name}`}
        onClick={() => setAsking(true)}
      >
        {verb}
      </Button>
      {isAsking && (
        <ConfirmDialog
          title={`${verb} ${name}?`}
          consequence={consequence}
          action={verb}
          busy={revoke.isPending}
          onConfirm={() => revoke.mutate({ params: { id } })}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
