import { format } from "date-fns";
import type { ReactNode } from "react";
import { PersonRow } from "@/components/sharing/person-row";
import { AnswerButtons } from "@/components/ui/answer-buttons";
import { Card } from "@/components/ui/card";
import { useAction } from "@/hooks/api/use-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { useSeatOrder } from "@/hooks/organizations/use-seat-order";
import { fullName } from "@/lib/accounts/account";
import { answerJoinRequest, listJoinRequests } from "@/lib/organizations/endpoints";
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

/** Shown only while someone waits for an answer. */
export function JoinRequestsCard({ organization }: { organization: Organization }): ReactNode {
  const params = { id: organization.id };
  const { data: requests = [] } = useApiList(listJoinRequests, { params }, { whole: true });
  if (requests.length === 0) return null;

  return (
    <Card title="Requests to join">
      <ul className="divide-y rounded-nav border">
        {requests.map((request) => (
          <RequestRow key={request.userId} organization={organization} request={request} />
        ))}
      </ul>
    </Card>
  );
}
