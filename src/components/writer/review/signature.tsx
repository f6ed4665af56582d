import type { ReactNode } from "react";
import { Avatar } from "@/components/ui/avatar";
import { Moment } from "@/components/ui/moment";

interface SignatureProps {
  name: string | null;
  at: string | null;
  /** Actions, set to the right. */
  children?: ReactNode;
}

/** Who said or suggested something, and when. */
export function Signature({ name, at, children }: SignatureProps): ReactNode {
  return (
    <div className="flex min-h-8 items-center gap-2">
      <Avatar name={name || "?"} />
      <div className="min-w-0 flex-1 text-xs text-muted">
        <p className="truncate text-compact/4 font-medium text-ink">{name || "Someone"}</p>
        {at && <Moment at={at} />}
      </div>
      <div className="flex shrink-0">{children}</div>
    </div>
  );
}
