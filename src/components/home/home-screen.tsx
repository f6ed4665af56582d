"use client";

import { PenLine, Upload } from "lucide-react";
import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { UsageCards } from "@/components/billing/usage-cards";
import { ScreenBody, ScreenHeader } from "@/components/frame/screen";
import { InvitationList } from "@/components/sharing/invitation-list";
import { Button } from "@/components/ui/button";
import { TextLink } from "@/components/ui/text-link";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { useReceivedInvitations } from "@/hooks/sharing/use-received-invitations";
import { documentLink } from "@/lib/writer/document";
import { createDocument } from "@/lib/writer/endpoints";
import { AskBox } from "./ask-box";
import { Guides } from "./guides";
import { HomeSection } from "./home-section";
import { RecentWork } from "./recent-work";
import { usePaperDrop } from "./use-paper-drop";

export function HomeScreen(): ReactNode {
  const router = useRouter();
  const { first } = useAccount();
  const invitations = useReceivedInvitations();
  const papers = usePaperDrop();
  const writing = useAction(createDocument, {
    refresh: ["/documents/"],
    onSuccess: ({ id }) => router.push(documentLink(id)),
  });

  return (
    <>
      <div {...papers.getRootProps({ className: "relative flex min-h-0 flex-1 flex-col" })}>
        <ScreenHeader rubric="Workspace" title="Home">
          <Button
            variant="outline"
            size="sm"
            busy={writing.isPending || writing.isSuccess}
            onClick={() => writing.mutate({ body: {} })}
          >
            <PenLine />
            New document
          </Button>
          <Button size="sm" onClick={papers.choose}>
            <Upload />
            Add papers
          </Button>
        </ScreenHeader>

        <ScreenBody className="@container max-w-300">
          <div className="flex flex-col gap-4">
            <p className="truncate text-title">Welcome, {first}</p>
            <AskBox />
          </div>

          {invitations.length > 0 && (
            <HomeSection title="Waiting for your answer">
              <InvitationList invitations={invitations} className="sheet border-amber/60" />
            </HomeSection>
          )}

          <RecentWork onAddPapers={papers.choose} />
          <Guides />
          <HomeSection
            title="Usage"
            aside={<TextLink href="/app/account/usage">See each charge</TextLink>}
          >
            <UsageCards />
          </HomeSection>
        </ScreenBody>
        {papers.notice}
      </div>
      {papers.dialog}
    </>
  );
}
