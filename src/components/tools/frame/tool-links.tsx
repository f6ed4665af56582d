"use client";

import { usePathname } from "next/navigation";
import type { ReactNode } from "react";
import { TOOL_ICONS } from "@/components/tools/tool-icons";
import { Link } from "@/components/ui/link";
import { TOOL_IDS, TOOLS } from "@/config/tools";

export function ToolLinks(): ReactNode {
  const pathname = usePathname();

  return (
    <nav aria-labelledby="tool-links" className="border-t pt-8">
      <h2 id="tool-links" className="rubric">
        Take your text to another tool
      </h2>

      <ul className="mt-3 grid grid-cols-2 gap-2 lg:grid-cols-5">
        {TOOL_IDS.map((id) => {
          const Icon = TOOL_ICONS[id];
          const { path, name } = TOOLS[id];

          return (
            <li key={id}>
              <Link
                href={path}
                aria-current={path === pathname ? "page" : undefined}
                className="flex h-full min-h-12 items-center gap-2.5 rounded-nav border bg-card px-3 py-2 text-compact font-medium hover:bg-wash aria-[current]:border-amber/50 aria-[current]:bg-amber-wash"
              >
                <Icon className="size-4 shrink-0 text-amber-ink" />
                {name}
              </Link>
            </li>
          );
        })}
      </ul>
    </nav>
  );
}
