import type { ReactNode } from "react";
import { Mark } from "@/components/frame/mark";
import { Avatar } from "@/components/ui/avatar";
import { Badge } from "@/components/ui/badge";
import { Loaded } from "@/components/ui/loaded";
import { ShowMore, type Pages } from "@/components/ui/table";
import { Moment } from "@/components/ui/moment";
import type { SupportMessage } from "@/lib/support/conversation";

interface MessageLogProps {
  /** Newest first. */
  messages: Pages<SupportMessage>;
  /** The name of whoever wrote in. */
  asker: string;
  empty?: ReactNode;
}

function Entry({
  message: { kind, text, createdAt },
  asker,
}: {
  message: SupportMessage;
  asker: string;
}): ReactNode {
  return (
    <div className="flex gap-2.5">
      {kind === "reply" ? <Mark className="size-7 shrink-0" /> : <Avatar name={asker} />}
      <div className="min-w-0 flex-1">
        <p className="flex flex-wrap items-center gap-x-2 text-xs text-muted">
          <span className="truncate text-compact font-medium text-ink">
            {kind === "reply" ? "Admins" : asker}
          </span>
          <Moment at={createdAt} />
          {kind === "affiliate" && <Badge tone="amber">Affiliate application</Badge>}
        </p>
        <p dir="auto" className="mt-0.5 wrap-anywhere whitespace-pre-wrap">
          {text}
        </p>
      </div>
    </div>
  );
}

/** A thread as both of its sides see it. The reversed column keeps the newest message in view. */
export function MessageLog({ messages, asker, empty }: MessageLogProps): ReactNode {
  return (
    <div
      role="log"
      aria-label="Messages"
      tabIndex={0}
      className="flex min-h-0 flex-1 flex-col-reverse overflow-y-auto -outline-offset-2"
    >
      <div className="flex flex-1 flex-col gap-5 p-4">
        <ShowMore list={messages} />
        <Loaded query={messages}>
          {(all) =>
            all.length === 0
              ? empty
              : all
                  .toReversed()
                  .map((message) => <Entry key={message.id} message={message} asker={asker} />)
          }
        </Loaded>
      </div>
    </div>
  );
}
