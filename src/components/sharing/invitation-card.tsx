"use client";

import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { EntryCard } from "@/components/accounts/entry-card";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Link } from "@/components/ui/link";
import { useAction } from "@/hooks/api/use-action";
import { signOut } from "@/lib/accounts/endpoints";
import { withReturn } from "@/lib/return-path";
import { subjectLink, withArticle } from "@/lib/sharing/kinds";
import { invitationText, type Invitation } from "@/lib/sharing/membership";
import { InvitationAnswer } from "./invitation-answer";

interface InvitationCardProps {
  invitation: Invitation;
  /** The address of whoever is signed in. */
  signedInAs?: string;
}

function NextStep({ invitation, signedInAs }: InvitationCardProps): ReactNode {
  const { id, email, kind, subjectId } = invitation;
  const router = useRouter();
  const switchAccount = useAction(signOut, { onSuccess: () => location.reload() });

  if (signedInAs === email) {
    return (
      <InvitationAnswer
        invitation={invitation}
        onAnswered={(accepted) =>
          router.replace(accepted ? subjectLink({ kind, id: subjectId }) : "/app")
        }
      />
    );
  }

  if (signedInAs) {
    return (
      <>
        <Callout tone="amber">
          This invitation is for {email}, and you are signed in as {signedInAs}.
        </Callout>
        <Button
          variant="outline"
          busy={switchAccount.isPending}
          onClick={() => switchAccount.mutate({})}
        >
          Use another account
        </Button>
      </>
    );
  }

  return (
    <>
      <Callout>To accept, sign in or create an account as {email}.</Callout>
      <div className="grid grid-cols-2 gap-2">
        <Button asChild variant="outline">
          <Link href={withReturn("/login", `/invitation/${id}`, { email })}>Sign in</Link>
        </Button>
        <Button asChild>
          <Link href={withReturn("/signup", `/invitation/${id}`, { email })}>Create account</Link>
        </Button>
      </div>
    </>
  );
}

/** Where the link in an invitation's mail leads. */
export function InvitationCard(props: InvitationCardProps): ReactNode {
  return (
    <EntryCard
      rubric="Invitation"
      title={`Join ${withArticle(props.invitation.kind)}`}
      description={invitationText(props.invitation)}
    >
      <NextStep {...props} />
    </EntryCard>
  );
}
