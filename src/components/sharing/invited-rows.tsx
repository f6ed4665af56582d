"use client";

import { format } from "date-fns";
import { X } from "lucide-react";
import type { ReactNode } from "react";
import { toast } from "sonner";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { useAction } from "@/hooks/api/use-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { sharingPaths } from "@/hooks/sharing/use-members";
import { SHARING, withdrawInvitation } from "@/lib/sharing/endpoints";
import { ROLE_LABELS, type Subject } from "@/lib/sharing/kinds";
import { PersonRow } from "./person-row";

/** The people who have been invited and have not answered. */
export function InvitedRows({ subject }: { subject: Subject }): ReactNode {
  const { listInvited, invite } = SHARING[subject.kind];
  const params = { id: subject.id };
  const refresh = sharingPaths(subject);

  const { data: invitations = [] } = useApiList(listInvited, { params }, { whole: true });
  const resend = useAction(invite, {
    refresh,
    onSuccess: () => toast.success("Invitation sent again"),
  });
  const withdraw = useAction(withdrawInvitation, { refresh });

  return invitations
    .toSorted((a, b) => a.email.localeCompare(b.email))
    .map(({ id, email, role, expiresAt }) => (
      <PersonRow
        key={id}
        name={email}
        detail={`Invited as ${ROLE_LABELS[role].toLowerCase()} · open until ${format(expiresAt, "d MMM")}`}
      >
        <Button
          variant="ghost"
          size="sm"
          busy={resend.isPending && resend.variables.body.email === email}
          onClick={() => resend.mutate({ params, body: { email, role } })}
        >
          Send again
        </Button>
        <IconButton
          icon={X}
          label={`Withdraw the invitation to ${email}`}
          onClick={() => withdraw.mutate({ params: { id } })}
        />
      </PersonRow>
    ));
}
