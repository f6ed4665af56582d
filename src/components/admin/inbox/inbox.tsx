"use client";

import { Inbox as InboxIcon } from "lucide-react";
import { parseAsStringLiteral, useQueryState } from "nuqs";
import type { ReactNode } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { Segmented } from "@/components/ui/segmented";
import { ShowMore } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import { listInbox } from "@/lib/admin/endpoints";
import { ThreadList } from "./thread-list";
import { ThreadView } from "./thread-view";

const SHELVES = [
  { value: "open", label: "Open" },
  { value: "closed", label: "Closed" },
] as const;
const SHELF = parseAsStringLiteral(SHELVES.map(({ value }) => value)).withDefault("open");

export function Inbox(): ReactNode {
  const [shelf, setShelf] = useQueryState("show", SHELF);
  const [chosenId, choose] = useQueryState("thread");
  const threads = useApiList(listInbox, { query: { open: shelf === "open" } });

  return (
    <div className="flex h-[calc(100dvh-13.25rem)] min-h-96 overflow-hidden sheet rounded-card">
      <section aria-label="Threads" className="flex w-1/3 max-w-80 shrink-0 flex-col border-r">
        <Segmented
          label="Threads to show"
          options={SHELVES}
          value={shelf}
          onChange={setShelf}
          className="m-3 mb-1 w-auto"
        />
        <div className="flex flex-col gap-0.5 overflow-y-auto p-2">
          <Loaded query={threads}>
            {(all) =>
              all.length > 0 ? (
                <ThreadList threads={all} chosenId={chosenId} onChoose={choose} />
              ) : (
                <p className="p-6 text-center text-muted">No {shelf} threads.</p>
              )
            }
          </Loaded>
          <ShowMore list={threads} />
        </div>
      </section>

      {chosenId ? (
        <ThreadView key={chosenId} id={chosenId} />
      ) : (
        <EmptyState
          icon={InboxIcon}
          title={threads.data?.length ? "Choose a thread" : "The support inbox"}
          description="Messages from the help panel and the contact and affiliate forms come here."
        />
      )}
    </div>
  );
}
