"use client";

import { MessageSquareText } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { VirtualList } from "@/components/ui/virtual-list";
import { useAction } from "@/hooks/api/use-action";
import { inReadingOrder } from "@/hooks/writer/editor/thread-marks";
import type { Desk } from "@/hooks/writer/use-desk";
import { threadsPath } from "@/hooks/writer/use-threads";
import { useWriter } from "@/hooks/writer/use-writer";
import { startThread } from "@/lib/writer/endpoints";
import type { Thread } from "@/lib/writer/thread";
import { CommentBox, hasDraft } from "./comment-box";
import { QUOTE_STYLE, ThreadCard } from "./thread-card";

const RESOLVED_ROW = { id: "resolved" };

/** A thread that is resolved during a reply stays where it is. Sending the reply reopens it. */
const isOpen = ({ id, resolvedAt }: Thread): boolean => !resolvedAt || hasDraft(id);

function NewThread({ place }: { place: NonNullable<Desk["newThread"]> }): ReactNode {
  const { document, editor, changeDesk } = useWriter();

  function finish(activeThreadId: string | null): void {
    editor
      .chain()
      .setTextSelection(editor.state.selection.to)
      .focus(null, { scrollIntoView: false })
      .run();
    changeDesk({ newThread: null, activeThreadId });
  }

  const start = useAction(startThread, {
    refresh: [threadsPath(document.id)],
    onSuccess: ({ id }) => finish(id),
  });

  return (
    <div className="mx-3 flex flex-col gap-2.5 rounded-nav border border-amber p-3">
      <p className={QUOTE_STYLE}>
        {place.quote.trim() || (place.anchor ? "On the selection" : "On the whole document")}
      </p>
      <CommentBox
        key={JSON.stringify(place.anchor)}
        autoFocus
        draftKey={document.id}
        label="Write a comment"
        action="Comment"
        onSend={(text) =>
          start.mutateAsync({ params: { id: document.id }, body: { ...place, text } })
        }
        onCancel={() => finish(null)}
      />
    </div>
  );
}

export function ThreadList({ threads }: { threads: Thread[] }): ReactNode {
  const { editor, desk } = useWriter();
  const [showsResolved, setShowsResolved] = useState(false);

  const placed = inReadingOrder(editor.state, threads).map((each) => ({
    ...each,
    id: each.thread.id,
  }));
  const open = placed.filter(({ thread }) => isOpen(thread));
  const resolved = placed.filter(({ thread }) => !isOpen(thread));
  const rows: ((typeof placed)[number] | typeof RESOLVED_ROW)[] =
    resolved.length === 0 ? open : [...open, RESOLVED_ROW, ...(showsResolved ? resolved : [])];

  return (
    <>
      {desk.newThread && <NewThread place={desk.newThread} />}

      {open.length === 0 && !desk.newThread && (
        <EmptyState
          icon={MessageSquareText}
          title="No open comments"
          description="Select some words, then choose Add a comment in the toolbar."
        />
      )}

      <VirtualList
        label="Threads"
        items={rows}
        usualPx={170}
        gapPx={10}
        activeId={desk.activeThreadId}
        className="px-3"
      >
        {(row) =>
          "thread" in row ? (
            <ThreadCard {...row} />
          ) : (
            <Button
              variant="ghost"
              size="sm"
              className="w-full -outline-offset-2!"
              aria-expanded={showsResolved}
              onClick={() => setShowsResolved(!showsResolved)}
            >
              {showsResolved ? "Hide" : "Show"} {resolved.length} resolved
            </Button>
          )
        }
      </VirtualList>
    </>
  );
}
