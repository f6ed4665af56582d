"use client";

import type { ReactNode } from "react";
import { NoRows, Person } from "@/components/admin/cells";
import { AnswerButtons } from "@/components/ui/answer-buttons";
import { Card } from "@/components/ui/card";
import { PagedTable, type Column } from "@/components/ui/table";
import { Moment } from "@/components/ui/moment";
import { useAdminAction } from "@/hooks/admin/use-admin-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { fullName } from "@/lib/accounts/account";
import { answerUpgradeRequest, getUpgradeRequests } from "@/lib/admin/endpoints";
import { describeOrder } from "@/lib/billing/orders";
import type { UpgradeRequest } from "@/lib/billing/upgrade-request";

function Answers({ id }: { id: string }): ReactNode {
  const { mutate, isPending } = useAdminAction(answerUpgradeRequest);
  const answer = (grant: boolean): void => mutate({ params: { id }, body: { grant } });

  return <AnswerButtons no="Decline" yes="Grant" isPending={isPending} onAnswer={answer} />;
}

const COLUMNS: Column<UpgradeRequest>[] = [
  {
    heading: "Person",
    cell: (request) => <Person name={fullName(request)} email={request.email} />,
  },
  { heading: "Asks for", className: "font-medium", cell: describeOrder },
  { heading: "Note", className: "max-w-80 wrap-anywhere", cell: ({ note }) => note },
  {
    heading: "Asked",
    className: "whitespace-nowrap",
    cell: ({ createdAt }) => <Moment at={createdAt} />,
  },
  { heading: "Answer", holds: "buttons", cell: ({ id }) => <Answers id={id} /> },
];

export function RequestsCard(): ReactNode {
  return (
    <Card
      title="Upgrade requests"
      description="With no payment service connected, people ask you for a plan. Your answer is mailed to them."
    >
      <PagedTable
        label="Upgrade requests"
        list={useApiList(getUpgradeRequests, {})}
        columns={COLUMNS}
        empty={<NoRows>No request is waiting.</NoRows>}
      />
    </Card>
  );
}
