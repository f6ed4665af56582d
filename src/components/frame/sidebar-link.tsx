"use client";

import { usePathname } from "next/navigation";
import type { ReactNode } from "react";
import { Link } from "@/components/ui/link";
import { Tooltip } from "@/components/ui/tooltip";
import type { Destination } from "@/config/navigation";
import { cn } from "@/lib/class-names";

export function SidebarLink({
  destination: { href, label, icon: Icon },
  folded,
}: {
  destination: Destination;
  folded: boolean;
}): ReactNode {
  const pathname = usePathname();
  const active = href === "/app" ? pathname === href : pathname.startsWith(href);

  const link = (
    <Link
      href={href}
      aria-current={active ? "page" : undefined}
      className={cn(
        "sidebar-row",
        active
          ? "border-amber/45 bg-card font-medium shadow-sheet"
          : "border-transparent text-muted hover:bg-wash hover:text-ink",
      )}
    >
      <Icon className={cn("size-4 shrink-0", active && "text-ring")} />
      <span className={folded ? "sr-only" : "truncate"}>{label}</span>
    </Link>
  );

  return folded ? (
    <Tooltip label={label} side="right">
      {link}
    </Tooltip>
  ) : (
    link
  );
}
