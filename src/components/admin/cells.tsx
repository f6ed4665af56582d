import { parseISO } from "date-fns";
import type { ReactNode } from "react";
import { Avatar } from "@/components/ui/avatar";
import { formatDay } from "@/lib/text/dates";

export function Person({
  name,
  email,
  children,
}: {
  name: string;
  email: string;
  children?: ReactNode;
}): ReactNode {
  return (
    <div className="flex min-w-0 items-center gap-2.5">
      <Avatar name={name} />
      <div className="min-w-0 wrap-anywhere">
        <p className="flex flex-wrap items-center gap-x-2 font-medium">
          {name} {children}
        </p>
        <p className="text-xs text-muted">{email}</p>
      </div>
    </div>
  );
}

export function Day({ at }: { at: string }): ReactNode {
  return (
    <time dateTime={at} className="whitespace-nowrap">
      {formatDay(parseISO(at))}
    </time>
  );
}

/** In a card, for a list that is fine when empty. */
export function NoRows({ children }: { children: string }): ReactNode {
  return <p className="rounded-nav border border-dashed p-6 text-center text-muted">{children}</p>;
}
