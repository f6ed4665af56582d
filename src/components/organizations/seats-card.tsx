import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { FigureCard } from "@/components/ui/figure-card";
import { useSeatOrder } from "@/hooks/organizations/use-seat-order";
import type { Organization } from "@/lib/organizations/organization";
import { counted } from "@/lib/text/quantities";
import { LifetimeSeatsDialog } from "./lifetime-seats-dialog";

export function SeatsCard({ organization }: { organization: Organization }): ReactNode {
  const { role, kind, memberCount, memberLimit } = organization;
  const [isManaging, setManaging] = useState(false);
  const orderSeats = useSeatOrder();

  const room = memberLimit - memberCount;
  const isTeam = kind === "team";

  return (
    <>
      <FigureCard
        label="Members"
        figure={memberCount}
        unit={
          isTeam
            ? `${room < 0 ? "with" : "of"} ${counted(memberLimit, "seat")}`
            : `of ${memberLimit}`
        }
        share={memberCount / memberLimit}
        caption={room > 0 ? `Room for ${room} more` : "No seat is free"}
        action={
          role === "owner" && (
            <Button
              variant="ghost"
              size="sm"
              onClick={isTeam ? orderSeats : () => setManaging(true)}
            >
              Manage seats
            </Button>
          )
        }
      />
      {isManaging && (
        <LifetimeSeatsDialog
          seats={organization.lifetimeSeats}
          onClose={() => setManaging(false)}
        />
      )}
    </>
  );
}
