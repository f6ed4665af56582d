import { X } from "lucide-react";
import { useEffect, type ReactNode } from "react";
import { createPortal } from "react-dom";
import { Button } from "@/components/ui/button";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { closeHelp } from "@/hooks/support/use-help";
import { cn } from "@/lib/class-names";

interface HelpPanelProps {
  className: string;
  /** Its pages, whose code may still be on its way. */
  children: ReactNode;
}

/** A menu or dialog that closes on Escape has used the key up. */
function closeOnEscape({ key, defaultPrevented }: KeyboardEvent): void {
  if (key === "Escape" && !defaultPrevented) closeHelp();
}

/** It leaves the page usable, so that an article's steps can be followed beside it. */
export function HelpPanel({ className, children }: HelpPanelProps): ReactNode {
  useEffect(() => {
    addEventListener("keydown", closeOnEscape);
    return () => removeEventListener("keydown", closeOnEscape);
  }, []);

  return createPortal(
    <div
      role="dialog"
      aria-label="Help"
      className={cn(
        "fixed bottom-3 z-40 flex h-160 max-h-[calc(100dvh-1.5rem)] w-100 max-w-[calc(100vw-1.5rem)] flex-col overflow-clip rounded-dialog border bg-card shadow-floating print:hidden",
        className,
      )}
    >
      <div className="flex items-start justify-between pt-4 pr-3 pl-4">
        <div>
          <p className="rubric">Support</p>
          <h2 className="text-xl font-semibold tracking-tight">Help</h2>
        </div>
        <Button autoFocus variant="ghost" size="icon" aria-label="Close" onClick={closeHelp}>
          <X />
        </Button>
      </div>
      <PanelBoundary>{children}</PanelBoundary>
    </div>,
    document.body,
  );
}
