"use client";

import { use, type ReactNode } from "react";
import { NoticeScreen } from "@/components/frame/notice-screen";
import { Button } from "@/components/ui/button";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Link } from "@/components/ui/link";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { AccountContext } from "@/hooks/accounts/use-account";
import { withReturn } from "@/lib/return-path";
import { sharingLink } from "@/lib/writer/document";

const UnsavedCopy = lazyPanel(async () => (await import("./unsaved-copy")).UnsavedCopy, null);

export function MissingDocument({ id }: { id: string }): ReactNode {
  const account = use(AccountContext);

  return (
    <NoticeScreen
      rubric="Document writer"
      title="Document not found"
      message="It was deleted, or it is not shared with you. Ask its owner for access."
    >
      <Button asChild>
        {account ? (
          <Link href="/app/writer">Your documents</Link>
        ) : (
          <Link href={withReturn("/login", sharingLink(id))}>Sign in</Link>
        )}
      </Button>
      {account && (
        <PanelBoundary>
          <UnsavedCopy documentId={id} className="mt-4 w-full text-left" />
        </PanelBoundary>
      )}
    </NoticeScreen>
  );
}
