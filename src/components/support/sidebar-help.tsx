import { LifeBuoy } from "lucide-react";
import { useEffect, type ReactNode } from "react";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Tooltip } from "@/components/ui/tooltip";
import { useApi } from "@/hooks/api/use-api";
import { closeHelp, openHelp, useHelpOrigin } from "@/hooks/support/use-help";
import { cn } from "@/lib/class-names";
import { getSupportState } from "@/lib/support/endpoints";
import { HelpPanel } from "./help-panel";
import { UnreadCount } from "./unread-count";

const HelpPages = lazyPanel(async () => (await import("./help-pages")).HelpPages);

export function SidebarHelp({ folded }: { folded: boolean }): ReactNode {
  const isOpen = useHelpOrigin() === "sidebar";
  const unread = useApi(getSupportState, {}).data?.unreadReplies ?? 0;

  // Its panel goes with the workspace, and the launcher must then come back.
  useEffect(() => closeHelp, []);

  const button = (
    <button
      type="button"
      aria-expanded={isOpen}
      onClick={({ currentTarget }) => (isOpen ? closeHelp() : openHelp("sidebar", currentTarget))}
      className="relative sidebar-row border-transparent text-muted hover:bg-wash hover:text-ink aria-expanded:bg-wash aria-expanded:text-ink"
    >
      <LifeBuoy className="size-4 shrink-0" />
      <span className={cn(folded && "sr-only")}>Help</span>{" "}
      <UnreadCount count={unread} className={folded ? "absolute -top-1 -right-1" : "ml-auto"} />
    </button>
  );

  return (
    <>
      {folded ? (
        <Tooltip label="Help" side="right">
          {button}
        </Tooltip>
      ) : (
        button
      )}
      {isOpen && (
        <HelpPanel className={folded ? "left-18" : "left-75"}>
          <HelpPages />
        </HelpPanel>
      )}
    </>
  );
}
