"use client";

import type { ReactNode } from "react";
import { Separator } from "react-resizable-panels";

export { Group as PanelGroup, Panel } from "react-resizable-panels";

/** The hairline between two panels, which resizes them. */
export function PanelDivider(): ReactNode {
  return (
    <Separator
      aria-label="Resize panel"
      className="min-h-px min-w-px bg-border transition-colors focus-visible:z-20 focus-visible:bg-ring focus-visible:outline-1 focus-visible:outline-offset-0 data-[separator=active]:bg-amber data-[separator=hover]:bg-amber"
    />
  );
}
