import { X } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { Panel, PanelDivider } from "@/components/ui/panels";
import { cn } from "@/lib/class-names";

const WIDTHS_PX = {
  left: { defaultSize: 264, minSize: 208, maxSize: 440 },
  right: { defaultSize: 360, minSize: 288, maxSize: 680 },
};

interface SidePanelProps {
  side: "left" | "right";
  title: string;
  onClose: () => void;
  children: ReactNode;
}

export function SidePanel({ side, title, onClose, children }: SidePanelProps): ReactNode {
  return (
    <>
      {side === "right" && <PanelDivider />}
      <Panel id={side} {...WIDTHS_PX[side]} groupResizeBehavior="preserve-pixel-size">
        <section aria-label={title} className="flex h-full flex-col bg-card">
          <div
            className={cn(
              "flex shrink-0 items-center justify-between pr-2 pl-4",
              side === "left" ? "h-14 border-b" : "h-11",
            )}
          >
            <h2 className="truncate rubric">{title}</h2>
            <IconButton icon={X} label="Close panel" onClick={onClose} />
          </div>
          <div className="flex min-h-0 flex-1 flex-col">
            <PanelBoundary key={title}>{children}</PanelBoundary>
          </div>
        </section>
      </Panel>
      {side === "left" && <PanelDivider />}
    </>
  );
}
