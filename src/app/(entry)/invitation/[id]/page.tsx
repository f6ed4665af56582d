import type { Metadata } from "next";
import type { ReactNode } from "react";
import * as v from "valibot";
import { EntryCard } from "@/components/accounts/entry-card";
import { InvitationCard } from "@/components/sharing/invitation-card";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { Id } from "@/lib/api/fields";
import type { PageProps } from "@/lib/page-props";
import { pageCaller, pageContext } from "@/server/accounts/page-access";
import { findInvitation } from "@/server/sharing/open-invitations";

export const metadata: Metadata = { title: "Invitation", robots: { index: false } };

export default async function InvitationPage({
  params,
}: PageProps<{ id: string }>): Promise<ReactNode> {
  const [{ id }, { db }, caller] = await Promise.all([params, pageContext(), pageCaller()]);
  const invitation = v.is(Id, id) ? await findInvitation(db, { id }) : undefined;
  if (invitation) return <InvitationCard invitation={invitation} signedInAs={caller?.email} />;

  return (
    <EntryCard
      rubric="Invitation"
      title="No longer open"
      description="This invitation was answered or withdrawn, or it has expired. Its sender can invite you again."
    >
      <Button asChild>
        <Link href="/app">Go to your workspace</Link>
      </Button>
    </EntryCard>
  );
}
