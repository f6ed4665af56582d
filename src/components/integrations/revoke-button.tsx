import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { useAction } from "@/hooks/api/use-action";
import type { revokeBrowser } from "@/lib/integrations/endpoints/browsers";
import type { revokeBibFeed } from "@/lib/integrations/endpoints/feeds";
import type { revokeApiKey } from "@/lib/integrations/endpoints/keys";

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
