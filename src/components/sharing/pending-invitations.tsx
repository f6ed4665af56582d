"use client";

import { MailOpen } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Dialog } from "@/components/ui/dialog";
import { Tooltip } from "@/components/ui/tooltip";
import { useReceivedInvitations } from "@/hooks/sharing/use-received-invitations";
import type { Invitation } from "@/lib/sharing/membership";
import { counted } from "@/lib/text/quantities";
import { InvitationList } from "./invitation-list";

function Inbox({ invitations, folded }: { invitations: Invitation[]; folded: boolean }): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const label = counted(invitations.length, "invitation");

  return (
    <>
      <Tooltip label={`${label} to answer`} side="right">
        <button
          type="button"
          onClick={() => setOpen(true)}
          className="sidebar-row border-amber/45 bg-amber-wash font-medium text-amber-ink"
        >
          <MailOpen className="size-4" />
          <span className={folded ? "sr-only" : "truncate"}>{label}</span>
        </button>
      </Tooltip>

      {isOpen && (
        <Dialog title="Invitations" onClose={() => setOpen(false)}>
          {/* The list takes the focus, so that a stray Enter declines nothing. */}
          <InvitationList
            tabIndex={0}
            aria-label="Invitations"
            className="rounded-nav border"
            invitations={invitations}
            onAccepted={() => setOpen(false)}
          />
        </Dialog>
      )}
    </>
  );
}

/** The sidebar's entry for invitations that await an answer. With none, it is absent. */
export function PendingInvitations({ folded }: { folded: boolean }): ReactNode {
  const invitations = useReceivedInvitations();
  return invitations.length > 0 && <Inbox invitations={invitations} folded={folded} />;
}
