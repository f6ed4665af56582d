import { format } from "date-fns";
import type { ReactNode } from "react";
import { PersonRow } from "@/components/sharing/person-row";
import { AnswerButtons } from "@/components/ui/answer-buttons";
import { Card } from "@/components/ui/card";
import { Switch } from "@/components/ui/switch";
import { useAction } from "@/hooks/api/use-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { useSeatOrder } from "@/hooks/organizations/use-seat-order";
import { fullName } from "@/lib/accounts/account";
import {
  answerJoinRequest,
  listJoinRequests,
  updateOrganization,
} from "@/lib/organizations/endpoints";
import type { JoinRequest, Organization } from "@/lib/organizations/organization";

interface RequestRowProps {
  organization: Organization;
  request: JoinRequest;
}

function RequestRow({ organization, request }: RequestRowProps): ReactNode {
  const { id, role, kind, memberCount, memberLimit } = organization;
  const { mutate, isPending } = useAction(answerJoinRequest, { refresh: ["/organizations"] });
  const answer = (accept: boolean): void =>
    mutate({ params: { id, userId: request.userId }, body: { accept } });

  const orderSeat = useSeatOrder(() => answer(true));
  const mustBuySeat = role === "owner" && kind === "team" && memberCount >= memberLimit;

  return (
    <PersonRow
      name={fullName(request)}
      detail={`${request.email} · asked on ${format(request.createdAt, "d MMM")}`}
    >
      <AnswerButtons
        no="Decline"
        yes={mustBuySeat ? "Add a seat and accept" : "Accept"}
        isPending={isPending}
        onAnswer={(isYes) => (isYes && mustBuySeat ? orderSeat() : answer(isYes))}
      />
    </PersonRow>
  );
}

export function JoinRequestsCard({ organization }: { organization: Organization }): ReactNode {
  const { id, domain, searchable } = organization;
  const { data: requests = [] } = useApiList(listJoinRequests, { params: { id } }, { whole: true });
  const update = useAction(updateOrganization, { refresh: ["/organizations/own"] });

  if (!domain)
    return (
      <Card
        title="Requests to join"
        description="This organization was made with an address at a public mail provider, so people join it by invitation only."
      />
    );

  return (
    <Card title="Requests to join">
      <Switch
        label={`Let people at ${domain} find this organization`}
        hint="Anyone with a verified address there sees its name, and can ask to join."
        checked={searchable}
        onCheckedChange={(checked) =>
          update.mutate({ params: { id }, body: { searchable: checked } })
        }
      />
      {requests.length > 0 && (
        <ul className="divide-y rounded-nav border">
          {requests.map((request) => (
            <RequestRow key={request.userId} organization={organization} request={request} />
          ))}
        </ul>
      )}
    </Card>
  );
}
