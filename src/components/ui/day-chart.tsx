"use client";

import type { ReactNode } from "react";
import type { DayBarsProps } from "./day-bars";
import { lazyPanel } from "./lazy-panel";
import { Skeleton } from "./loading-state";
import { PanelBoundary } from "./panel-boundary";

const DayBars = lazyPanel(
  async () => (await import("./day-bars")).DayBars,
  <Skeleton className="h-full" />,
);

/** A bar for each day. */
export function DayChart(props: DayBarsProps): ReactNode {
  return props.days.some(({ value }) => value > 0) ? (
    <PanelBoundary>
      <div className="h-52">
        <DayBars {...props} />
      </div>
    </PanelBoundary>
  ) : (
    <p className="grid h-52 place-items-center rounded-nav border border-dashed text-muted">
      None in these {props.days.length} days.
    </p>
  );
}
