"use client";

import { History, Lock, ShieldCheck, Users } from "lucide-react";
import { use, useState, type ReactNode } from "react";
import { Mark } from "@/components/frame/mark";
import { ShareDialog } from "@/components/sharing/share-dialog";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Link } from "@/components/ui/link";
import { DocumentMenu } from "@/components/writer/documents/document-menu";
import { SITE } from "@/config/site";
import { AccountContext } from "@/hooks/accounts/use-account";
import { useWriter } from "@/hooks/writer/use-writer";
import { withReturn } from "@/lib/return-path";
import { allows, permissionKind, sharingLink, type PermissionKind } from "@/lib/writer/document";
import { DocumentTitle } from "./document-title";
import { ExportButton } from "./export-button";
import { LinkSettings } from "./link-settings";
import { SaveState } from "./save-state";
import { WhoIsHere } from "./who-is-here";

const STANDINGS: Record<PermissionKind, string> = {
  guide: "Guide",
  viewer: "You can read",
  commenter: "You can comment",
  editor: "You can edit",
  admin: "You are an admin",
  owner_private: "Private",
  owner_share: "Shared",
};

const SIGN_IN_LABELS = {
  view: "Sign in",
  comment: "Sign in to comment",
  edit: "Sign in to edit",
};

function ShareButton(): ReactNode {
  const { document } = useWriter();
  const [isOpen, setOpen] = useState(false);
  const mayShare = allows(document, "admin");

  return (
    <>
      <Button size="sm" variant={mayShare ? "primary" : "outline"} onClick={() => setOpen(true)}>
        {document.isShared ? <Users /> : <Lock />}
        {mayShare ? "Share" : "People"}
      </Button>
      {isOpen && (
        <ShareDialog
          kind="document"
          id={document.id}
          name={document.name}
          role={document.role}
          onClose={() => setOpen(false)}
        >
          <LinkSettings document={document} />
        </ShareDialog>
      )}
    </>
  );
}

function Actions(): ReactNode {
  const { document, desk, changeDesk } = useWriter();
  const isChecking = desk.right === "check";

  return (
    <>
      <Button
        variant="ghost"
        size="sm"
        aria-pressed={isChecking}
        onClick={() => changeDesk({ right: isChecking ? null : "check" })}
      >
        <ShieldCheck />
        <span className="@max-[860px]:sr-only">Check sources</span>
      </Button>
      {allows(document, "edit") && (
        <IconButton
          icon={History}
          label="History"
          onClick={() => changeDesk({ dialog: "history" })}
        />
      )}
      <ExportButton />
      {document.isMember && !document.trashedAt && permissionKind(document) !== "guide" && (
        <ShareButton />
      )}
      <DocumentMenu document={document} />
    </>
  );
}

/** `children` are the buttons of the left panels. */
export function DocumentHeader({ children }: { children: ReactNode }): ReactNode {
  const { document } = useWriter();
  const isSignedIn = use(AccountContext) !== null;

  return (
    <header className="@container flex h-14 shrink-0 items-center gap-2 border-b px-3">
      {!isSignedIn && (
        <Link href="/" aria-label={SITE.name}>
          <Mark className="size-8" />
        </Link>
      )}
      {children}

      <div className="min-w-0 flex-1 border-l pl-3.5">
        <p className="truncate rubric">
          {document.trashedAt ? "In the trash" : STANDINGS[permissionKind(document)]}
        </p>
        <DocumentTitle document={document} />
      </div>

      <SaveState />
      <WhoIsHere />

      {isSignedIn ? (
        <Actions />
      ) : (
        <Button size="sm" asChild>
          <Link href={withReturn("/login", sharingLink(document.id))}>
            {SIGN_IN_LABELS[document.linkRole ?? "view"]}
          </Link>
        </Button>
      )}
    </header>
  );
}
