import { CornerUpLeft, X } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { useDesk } from "@/hooks/reader/use-desk";
import { pageReference } from "@/lib/reader/page-reference";

/** After a link inside the file has been followed, leads back to where it was. */
export function WayBack(): ReactNode {
  const { travel, labelOf } = useDesk();
  if (travel.cameFrom === undefined) return null;

  return (
    <div className="absolute bottom-4 left-4 floating z-10 flex p-0.5">
      <Button variant="ghost" size="sm" className="text-ink" onClick={travel.goBack}>
        <CornerUpLeft />
        Back to {pageReference(labelOf(travel.cameFrom))}
      </Button>
      <IconButton icon={X} label="Stay here" onClick={travel.forgetWayBack} />
    </div>
  );
}
