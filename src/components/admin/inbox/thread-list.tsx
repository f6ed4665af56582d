import * as Choices from "@radix-ui/react-toggle-group";
import type { ReactNode } from "react";
import { Moment } from "@/components/ui/moment";
import type { InboxThread } from "@/lib/admin/overview";

interface ThreadListProps {
  threads: InboxThread[];
  chosenId: string | null;
  onChoose: (id: string) => void;
}

/** Arrows move within it, so that Tab leads on to the open thread and not through every row. */
export function ThreadList({ threads, chosenId, onChoose }: ThreadListProps): ReactNode {
  return (
    <Choices.Root
      type="single"
      orientation="vertical"
      loop={false}
      aria-label="Thread"
      value={chosenId ?? ""}
      onValueChange={(id) => id && onChoose(id)}
      className="flex flex-col gap-0.5"
    >
      {threads.map(({ id, name, preview, updatedAt }) => (
        <Choices.Item
          key={id}
          value={id}
          className="rounded-nav p-2.5 text-left hover:bg-wash aria-checked:bg-amber-wash"
        >
          <span className="flex items-baseline justify-between gap-2 text-xs whitespace-nowrap text-muted">
            <span className="truncate text-compact font-medium text-ink">{name}</span>{" "}
            <Moment at={updatedAt} />
          </span>
          <span className="line-clamp-2 text-xs wrap-anywhere text-muted">{preview}</span>
        </Choices.Item>
      ))}
    </Choices.Root>
  );
}
