import type { ReactNode } from "react";
import { Band } from "@/components/site/parts/band";
import { SectionHeading } from "@/components/site/parts/headings";
import { TOOL_ICONS } from "@/components/tools/tool-icons";
import { Link } from "@/components/ui/link";
import { FREE_TOOLS_ID } from "@/config/site-pages";
import { TOOL_IDS, TOOLS } from "@/config/tools";

export function FreeTools(): ReactNode {
  return (
    <Band id={FREE_TOOLS_ID} className="grid gap-8 lg:grid-cols-[19rem_1fr] lg:gap-14">
      <SectionHeading
        rubric="Free tools"
        title="For the small jobs, with no account."
        text="Format a reference, count your words or sum up a PDF. They work on a phone too."
      />

      <ul className="grid gap-px overflow-hidden rounded-card border bg-border shadow-sheet sm:grid-cols-2">
        {TOOL_IDS.map((id) => {
          const { path, name, line } = TOOLS[id];
          const Icon = TOOL_ICONS[id];

          return (
            <li key={id} className="bg-card">
              <Link
                href={path}
                className="flex h-full gap-3.5 p-5 -outline-offset-4 transition-colors hover:bg-amber-wash/50"
              >
                <Icon className="mt-0.5 size-4.5 shrink-0 text-amber-ink" />
                <div>
                  <h3 className="font-semibold">{name}</h3>
                  <p className="mt-1 text-compact text-muted">{line}</p>
                </div>
              </Link>
            </li>
          );
        })}
      </ul>
    </Band>
  );
}
