import type { ReactNode } from "react";
import { InvitationList } from "@/components/sharing/invitation-list";
import { PersonRow } from "@/components/sharing/person-row";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Card } from "@/components/ui/card";
import { Loaded } from "@/components/ui/loaded";
import { LoadingState } from "@/components/ui/loading-state";
import { useAction } from "@/hooks/api/use-action";
import { useApi } from "@/hooks/api/use-api";
import { useApiList } from "@/hooks/api/use-api-list";
import { useReceivedInvitations } from "@/hooks/sharing/use-received-invitations";
import { getBilling } from "@/lib/billing/endpoints";
import { CATALOGUE } from "@/lib/errors/catalogue";
import { askToJoin, findOrganizations, withdrawJoinRequest } from "@/lib/organizations/endpoints";
import type { FoundOrganization } from "@/lib/organizations/organization";
import { counted } from "@/lib/text/quantities";

function FoundRow({
  id,
  name,
  domain,
  memberCount,
  hasAsked,
  mayJoin,
}: FoundOrganization & { mayJoin: boolean }): ReactNode {
  const toggle = useAction(hasAsked ? withdrawJoinRequest : askToJoin, {
    refresh: ["/organizations"],
  });

  return (
    <PersonRow name={name} detail={`${domain} · ${counted(memberCount, "member")}`}>
      {hasAsked && (
        <Badge tone="amber" className="mr-1">
          Awaiting an answer
        </Badge>
      )}
      <Button
        variant="outline"
        size="sm"
        disabled={!hasAsked && !mayJoin}
        busy={toggle.isPending}
        onClick={() => toggle.mutate({ params: { id } })}
      >
        {hasAsked ? "Withdraw" : "Ask to join"}
      </Button>
    </PersonRow>
  );
}

export function JoiningCard(): ReactNode {
  const found = useApiList(findOrganizations, {}, { whole: true });
  const { data: standing } = useApi(getBilling, {});
  const received = useReceivedInvitations();

  const invitations = received.filter(({ kind }) => kind === "organization");
  const obstacle = standing?.subscription
    ? "joiner_subscribed"
    : (standing?.license || standing?.isBySeat) && "joiner_licensed";

  return (
    <Card
      title="Join an organization"
      description="Accept an invitation, or ask one that shares your email’s domain."
    >
      {obstacle && <Callout tone="amber">{CATALOGUE[obstacle][1]}</Callout>}
      {invitations.length > 0 && (
        <InvitationList invitations={invitations} className="rounded-nav border" />
      )}

      <Loaded query={found} skeleton={<LoadingState rows={1} />}>
        {(organizations) =>
          organizations.length > 0 ? (
            <ul className="divide-y rounded-nav border">
              {organizations.map((organization) => (
                <FoundRow key={organization.id} {...organization} mayJoin={!obstacle} />
              ))}
            </ul>
          ) : (
            <p className="text-compact text-muted">
              No organization of your domain can be found. Addresses at public mail providers never
              match one.
            </p>
          )
        }
      </Loaded>
    </Card>
  );
}
