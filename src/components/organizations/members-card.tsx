import { useState, type ReactNode } from "react";
import { InvitedRows } from "@/components/sharing/invited-rows";
import { Card } from "@/components/ui/card";
import { SearchInput } from "@/components/ui/input";
import { Instalments } from "@/components/ui/instalments";
import { Loaded } from "@/components/ui/loaded";
import { Table, type Column } from "@/components/ui/table";
import { LIMITS } from "@/config/limits";
import { useApiList } from "@/hooks/api/use-api-list";
import { listColleagues } from "@/lib/organizations/endpoints";
import { USAGE_DAYS, type Colleague, type Organization } from "@/lib/organizations/organization";
import { ownerFirst } from "@/lib/sharing/membership";
import { withoutAccents } from "@/lib/text/accents";
import { formatSize } from "@/lib/text/quantities";
import { NameCell, RemoveCell, RoleCell, SeatCell } from "./member-cells";

/** A shorter list is taken in at a glance. */
const SEARCH_FROM_MEMBERS = 10;

function matches({ first, last, email }: Colleague, typed: string): boolean {
  const known = withoutAccents(`${first} ${last} ${email}`.toLowerCase());
  return withoutAccents(typed.toLowerCase())
    .split(" ")
    .every((word) => known.includes(word));
}

function columnsFor(organization: Organization): Column<Colleague>[] {
  return [
    {
      heading: "Member",
      className: "w-1/3 max-w-0",
      cell: (member) => <NameCell member={member} />,
    },
    { heading: "Role", cell: (member) => <RoleCell organization={organization} member={member} /> },
    {
      heading: "Seat",
      className: "whitespace-nowrap",
      cell: (member) => <SeatCell organization={organization} member={member} />,
    },
    {
      heading: "Storage",
      holds: "figures",
      cell: ({ usage }) => (usage ? formatSize(usage.storage) : "–"),
    },
    {
      heading: "Credits",
      holds: "figures",
      cell: ({ usage }) => usage?.credits.toLocaleString("en-US") ?? "–",
    },
    {
      heading: "Queries",
      holds: "figures",
      cell: ({ usage }) => usage?.queries.toLocaleString("en-US") ?? "–",
    },
    {
      heading: "Remove",
      holds: "buttons",
      cell: (member) => <RemoveCell organization={organization} member={member} />,
    },
  ];
}

export function MembersCard({ organization }: { organization: Organization }): ReactNode {
  const { id, role } = organization;
  const roster = useApiList(
    listColleagues,
    { params: { id }, query: { limit: LIMITS.listItems } },
    { whole: true },
  );
  const [typed, setTyped] = useState("");
  const found = roster.data?.filter((member) => matches(member, typed)).sort(ownerFirst);

  return (
    <Card
      title="People"
      description={`Credits and queries are for the last ${USAGE_DAYS} days. Nobody here sees another’s papers, chats or documents.`}
      actions={
        (typed || organization.memberCount >= SEARCH_FROM_MEMBERS) && (
          <SearchInput
            placeholder="Find by name or email"
            className="w-64"
            value={typed}
            onChange={({ target }) => setTyped(target.value)}
          />
        )
      }
    >
      <Loaded query={{ ...roster, data: found }}>
        {(members) => (
          <Instalments items={members} size={25}>
            {(shown) => (
              <Table
                label="People"
                columns={columnsFor(organization)}
                rows={shown.map((member) => ({ ...member, id: member.userId }))}
              />
            )}
          </Instalments>
        )}
      </Loaded>
      {found?.length === 0 && <p className="text-center text-muted">Nobody matches.</p>}

      {role !== "view" && (
        <ul
          aria-label="Invited people"
          className="divide-y rounded-nav border border-dashed text-compact empty:hidden"
        >
          <InvitedRows subject={{ kind: "organization", id }} />
        </ul>
      )}
    </Card>
  );
}
