import { Ellipsis, type LucideIcon } from "lucide-react";
import type { ReactNode } from "react";
import { ActionMenu, type Actions } from "@/components/ui/action-menu";
import { cn } from "@/lib/class-names";

/** The look of a row on the left: a shelf, a folder or a tag. */
export function placeStyles(isCurrent: boolean): string {
  return cn(
    "flex h-8 w-full cursor-pointer items-center gap-2 rounded-lg px-2 text-left text-compact -outline-offset-2! select-none data-over:bg-amber-wash data-over:inset-ring data-over:inset-ring-amber",
    isCurrent
      ? "bg-amber-wash font-medium [&>svg]:text-amber-ink"
      : "group-hover/place:bg-wash hover:bg-wash [&>svg]:text-muted",
  );
}

export function PlaceLabel({
  icon: Icon,
  name,
  count,
}: {
  icon: LucideIcon;
  name: string;
  count: number;
}): ReactNode {
  return (
    <>
      <Icon className="size-4 shrink-0" />
      <span title={name} className="min-w-0 flex-1 truncate">
        {name}
      </span>
      <span className="min-w-4 text-right font-mono text-[11px] font-normal text-muted group-hover/place:invisible group-has-[[aria-haspopup]:is(:focus-visible,[aria-expanded=true])]/place:invisible">
        {count > 0 && count.toLocaleString("en-US")}
      </span>
    </>
  );
}

/** Takes the place of a row's count while the pointer is on it. The row's wrapper is `group/place`. */
export function PlaceMenu({
  name,
  actions,
  isTabStop,
}: {
  name: string;
  actions: Actions;
  isTabStop: boolean;
}): ReactNode {
  return (
    <ActionMenu
      actions={actions}
      align="start"
      trigger={
        <button
          type="button"
          aria-label={`Actions for ${name}`}
          tabIndex={isTabStop ? 0 : -1}
          className="absolute top-1 right-1 grid size-6 place-items-center rounded-md text-muted opacity-0 group-hover/place:opacity-100 hover:bg-border/60 focus-visible:opacity-100 aria-expanded:opacity-100"
        >
          <Ellipsis className="size-4" />
        </button>
      }
    />
  );
}
