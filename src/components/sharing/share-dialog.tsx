"use client";

import type { ReactNode } from "react";
import { Callout } from "@/components/ui/callout";
import { Dialog } from "@/components/ui/dialog";
import { Instalments } from "@/components/ui/instalments";
import { Loaded } from "@/components/ui/loaded";
import { LoadingState } from "@/components/ui/loading-state";
import { useMembers } from "@/hooks/sharing/use-members";
import type { Subject } from "@/lib/sharing/kinds";
import { ownerFirst } from "@/lib/sharing/membership";
import { atLeast, type Role } from "@/lib/sharing/roles";
import { InviteForm } from "./invite-form";
import { InvitedRows } from "./invited-rows";
import { MemberRow } from "./member-row";

export interface SharingDialogProps extends Subject {
  name: string;
  onClose: () => void;
}

interface ShareDialogProps extends SharingDialogProps {
  /** The user's own. */
  role: Role;
  /** More ways to share, set under the members. */
  children?: ReactNode;
}

/** Invites people, and shows and manages those who have access. */
export function ShareDialog({
  kind,
  id,
  name,
  role,
  onClose,
  children,
}: ShareDialogProps): ReactNode {
  const subject = { kind, id };
  const members = useMembers(subject);
  const canManage = atLeast(role, "admin");

  return (
    <Dialog title={`Share “${name}”`} onClose={onClose}>
      {canManage ? (
        <InviteForm subject={subject} />
      ) : (
        <Callout>Only the owner and admins can invite people or change their roles.</Callout>
      )}

      <section className="flex flex-col gap-2">
        <h3 className="rubric">People with access</h3>
        <Loaded query={members} skeleton={<LoadingState rows={2} />}>
          {(people) => (
            <div tabIndex={0} className="max-h-80 overflow-y-auto rounded-nav border">
              <Instalments items={people.toSorted(ownerFirst)} size={15}>
                {(shown) => (
                  <ul className="divide-y">
                    {canManage && <InvitedRows subject={subject} />}
                    {shown.map((member) => (
                      <MemberRow
                        key={member.userId}
                        subject={subject}
                        member={member}
                        canManage={canManage}
                      />
                    ))}
                  </ul>
                )}
              </Instalments>
            </div>
          )}
        </Loaded>
      </section>

      {children}
    </Dialog>
  );
}
