import type { ReactNode } from "react";
import { UsageChart } from "@/components/billing/usage-chart";
import { FigureCard } from "@/components/ui/figure-card";
import { Loaded } from "@/components/ui/loaded";
import { useApi } from "@/hooks/api/use-api";
import { getOrganizationUsage } from "@/lib/organizations/endpoints";
import { USAGE_DAYS, type Organization } from "@/lib/organizations/organization";
import { formatSize } from "@/lib/text/quantities";
import { JoinRequestsCard } from "./join-requests-card";
import { MembersCard } from "./members-card";
import { SeatWarning } from "./seat-warning";
import { SeatsCard } from "./seats-card";
import { VisibilityCard } from "./visibility-card";

export function Dashboard({ organization }: { organization: Organization }): ReactNode {
  const { id, role } = organization;
  const usage = useApi(getOrganizationUsage, { params: { id } });

  return (
    <Loaded query={usage}>
      {({ storage, days }) => (
        <>
          <SeatWarning organization={organization} />

          <div className="grid gap-4 lg:grid-cols-3">
            <SeatsCard organization={organization} />
            <FigureCard
              label="Storage used"
              figure={formatSize(storage)}
              caption="By all members together"
            />
            <FigureCard
              label="AI queries"
              figure={days.reduce((sum, day) => sum + day.queries, 0)}
              caption={`In the last ${USAGE_DAYS} days`}
            />
          </div>

          {role !== "view" && <JoinRequestsCard organization={organization} />}
          <MembersCard organization={organization} />
          {role !== "view" && <VisibilityCard organization={organization} />}
          <UsageChart days={days} />
        </>
      )}
    </Loaded>
  );
}
