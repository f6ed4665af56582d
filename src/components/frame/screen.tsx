import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";

interface ScreenHeaderProps {
  rubric: string;
  title: ReactNode;
  /** Actions, set to the right. */
  children?: ReactNode;
}

/** The one header row of a workspace screen. */
export function ScreenHeader({ rubric, title, children }: ScreenHeaderProps): ReactNode {
  return (
    <header className="flex h-14 shrink-0 items-center gap-4 border-b px-6">
      <div className="min-w-0 flex-1">
        <p className="truncate rubric">{rubric}</p>
        <h1 className="truncate text-base leading-6 font-semibold tracking-tight">{title}</h1>
      </div>
      <div className="flex shrink-0 items-center gap-2">{children}</div>
    </header>
  );
}

/** The padded, scrolling body of a screen that is a page of cards, not a set of panels. */
export function ScreenBody({
  className,
  children,
}: {
  className?: string;
  children: ReactNode;
}): ReactNode {
  return (
    <div className="relative min-h-0 flex-1 overflow-y-auto">
      <div className={cn("mx-auto flex min-h-full max-w-400 flex-col gap-6 p-6", className)}>
        {children}
      </div>
    </div>
  );
}
