import { UserMinus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { RoleSelect } from "@/components/sharing/role-select";
import { Avatar } from "@/components/ui/avatar";
import { Badge } from "@/components/ui/badge";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { IconButton } from "@/components/ui/icon-button";
import { Select } from "@/components/ui/select";
import { PLANS } from "@/config/plans";
import { SEATS } from "@/config/prices";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { fullName } from "@/lib/accounts/account";
import { assignSeat } from "@/lib/organizations/endpoints";
import type { Colleague, Organization } from "@/lib/organizations/organization";
import { SHARING } from "@/lib/sharing/endpoints";
import { ROLE_LABELS } from "@/lib/sharing/kinds";

const REFRESH = { refresh: ["/organizations"] };

interface CellProps {
  organization: Organization;
  member: Colleague;
}

function useMayManage({ organization, member }: CellProps): boolean {
  return (
    useAccount().id !== member.userId && organization.role !== "view" && member.role !== "owner"
  );
}

const paramsOf = ({ organization, member }: CellProps): { id: string; userId: string } => ({
  id: organization.id,
  userId: member.userId,
});

export function NameCell({ member }: Pick<CellProps, "member">): ReactNode {
  return (
    <div className="flex items-center gap-3 py-0.5">
      <Avatar name={fullName(member)} className="size-8" />
      <div className="min-w-0">
        <p className="truncate font-medium">{fullName(member)}</p>
        <p className="truncate text-xs text-muted">{member.email}</p>
      </div>
    </div>
  );
}

export function RoleCell(props: CellProps): ReactNode {
  const { role } = props.member;
  const change = useAction(SHARING.organization.changeRole, REFRESH);

  if (!useMayManage(props) || role === "owner")
    return <Badge tone={role === "owner" ? "amber" : "neutral"}>{ROLE_LABELS[role]}</Badge>;

  return (
    <RoleSelect
      kind="organization"
      aria-label={`Role of ${fullName(props.member)}`}
      value={role}
      onChange={(chosen) => change.mutate({ params: paramsOf(props), body: { role: chosen } })}
      className="h-8 w-24 border-border text-compact"
    />
  );
}

export function SeatCell(props: CellProps): ReactNode {
  const { organization, member } = props;
  const assign = useAction(assignSeat, REFRESH);

  if (member.role === "owner") return PLANS[member.plan].label;
  if (organization.role !== "owner" || organization.lifetimeSeats.length === 0)
    return member.plan === "free" ? <Badge tone="amber">No seat</Badge> : PLANS[member.plan].label;

  const seats = organization.lifetimeSeats.map(({ kind, held, total }) => ({
    value: kind,
    label:
      kind === member.lifetimeSeat
        ? SEATS[kind].label
        : `${SEATS[kind].label} (${total - held} free)`,
    disabled: kind !== member.lifetimeSeat && held === total,
  }));

  return (
    <Select
      aria-label={`Seat of ${fullName(member)}`}
      value={member.lifetimeSeat ?? "none"}
      options={[{ value: "none" as const, label: "No seat" }, ...seats]}
      onChange={(seat) =>
        assign.mutate({ params: paramsOf(props), body: { seat: seat === "none" ? null : seat } })
      }
      className="h-8 w-36 border-border text-compact"
    />
  );
}

export function RemoveCell(props: CellProps): ReactNode {
  const name = fullName(props.member);
  const [isAsking, setAsking] = useState(false);
  const remove = useAction(SHARING.organization.removeMember, REFRESH);
  if (!useMayManage(props)) return null;

  return (
    <>
      <IconButton icon={UserMinus} label={`Remove ${name}`} onClick={() => setAsking(true)} />
      {isAsking && (
        <ConfirmDialog
          title={`Remove ${name}?`}
          consequence="They go back to their own plan at once, and keep all their work. Their seat stays with the organization."
          action="Remove"
          busy={remove.isPending}
          onConfirm={() => remove.mutate({ params: paramsOf(props) })}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
