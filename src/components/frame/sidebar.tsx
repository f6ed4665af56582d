"use client";

import { PanelLeftClose, PanelLeftOpen, Search } from "lucide-react";
import { usePathname } from "next/navigation";
import type { ReactNode } from "react";
import { PendingInvitations } from "@/components/sharing/pending-invitations";
import { SidebarHelp } from "@/components/support/sidebar-help";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Kbd } from "@/components/ui/kbd";
import { Link } from "@/components/ui/link";
import { NAVIGATION, RAIL_PATHS } from "@/config/navigation";
import { useRemembered } from "@/hooks/frame/use-remembered";
import { useShortcut } from "@/hooks/frame/use-shortcut";
import { cn } from "@/lib/class-names";
import { AccountMenu } from "./account-menu";
import { Mark, Wordmark } from "./mark";
import { SidebarLink } from "./sidebar-link";

export function Sidebar({ onOpenPalette }: { onOpenPalette: () => void }): ReactNode {
  const pathname = usePathname();
  const needsRoom = RAIL_PATHS.some((path) => pathname.startsWith(path));
  const [folded, setFolded] = useRemembered(
    needsRoom ? "sidebar-folded-at-work" : "sidebar-folded",
    needsRoom,
  );
  const shortcut = useShortcut("k", onOpenPalette);

  const foldButton = (
    <IconButton
      icon={folded ? PanelLeftOpen : PanelLeftClose}
      label={folded ? "Show sidebar" : "Fold sidebar"}
      onClick={() => setFolded(!folded)}
    />
  );

  return (
    <aside
      aria-label="Sidebar"
      className={cn(
        "flex shrink-0 flex-col border-r bg-sidebar print:hidden",
        folded ? "w-15 items-center" : "w-72",
      )}
    >
      <div
        className={cn("flex h-14 shrink-0 items-center justify-between", !folded && "pr-3 pl-4")}
      >
        <Link href="/app" aria-label="Ibidem home" className="rounded-control">
          {folded ? <Mark /> : <Wordmark />}
        </Link>
        {!folded && foldButton}
      </div>

      <div className={cn("flex flex-col gap-2 pt-1", !folded && "px-4")}>
        {folded ? (
          <IconButton
            icon={Search}
            label={`Find anything (${shortcut})`}
            variant="outline"
            className="size-9"
            onClick={onOpenPalette}
          />
        ) : (
          <Button
            variant="outline"
            className="justify-start px-3 font-normal text-muted"
            onClick={onOpenPalette}
          >
            <Search />
            <span className="flex-1 text-left">Find anything</span>
            <Kbd>{shortcut}</Kbd>
          </Button>
        )}
      </div>

      <nav
        aria-label="Workspace"
        className={cn(
          "flex min-h-0 flex-1 flex-col gap-3 overflow-y-auto py-3",
          folded ? "px-1" : "px-4",
        )}
      >
        {NAVIGATION.map((group) => (
          <div key={group.label} className="flex flex-col gap-0.5">
            {!folded && <p className="px-3 py-1 rubric">{group.label}</p>}
            {group.items.map((item) => (
              <SidebarLink key={item.href} destination={item} folded={folded} />
            ))}
          </div>
        ))}
        <div className="mt-auto flex flex-col gap-0.5">
          <PendingInvitations folded={folded} />
          <SidebarHelp folded={folded} />
        </div>
      </nav>

      {folded && <div className="pb-2">{foldButton}</div>}
      <div className={cn("border-t py-2", !folded && "px-3")}>
        <AccountMenu folded={folded} />
      </div>
    </aside>
  );
}
