"use client";

import { Check, RotateCcw } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { useAction } from "@/hooks/api/use-action";
import { scrollToPosition } from "@/hooks/writer/editor/reveal";
import type { ThreadInText } from "@/hooks/writer/editor/thread-marks";
import { handOnFocus } from "@/hooks/writer/hand-on-focus";
import { threadsPath } from "@/hooks/writer/use-threads";
import { useWriter } from "@/hooks/writer/use-writer";
import { cn } from "@/lib/class-names";
import { replyToThread, updateThread } from "@/lib/writer/endpoints";
import { CommentBox, hasDraft } from "./comment-box";
import { CommentEntry } from "./comment-entry";

export const QUOTE_STYLE =
  "line-clamp-2 border-l-2 border-amber pl-2 text-xs wrap-anywhere text-muted";

export function ThreadCard({ thread, range }: ThreadInText): ReactNode {
  const { document, editor, desk, changeDesk } = useWriter();
  const isActive = desk.activeThreadId === thread.id;
  const isResolved = thread.resolvedAt !== null;

  const params = { id: document.id, threadId: thread.id };
  const refresh = [threadsPath(document.id)];
  const update = useAction(updateThread, { refresh });
  const reply = useAction(replyToThread, { refresh });

  function activate(): void {
    changeDesk({ activeThreadId: thread.id });
    if (range) scrollToPosition(editor.view, range.from);
  }

  const resolveButton = (
    <IconButton
      icon={isResolved ? RotateCcw : Check}
      label={isResolved ? "Reopen" : "Resolve"}
      busy={update.isPending}
      onClick={() => update.mutate({ params, body: { resolved: !isResolved } })}
    />
  );

  return (
    <article
      ref={handOnFocus}
      onClick={activate}
      className={cn(
        "flex flex-col gap-2.5 rounded-nav border p-3",
        isActive && "border-amber",
        isResolved && "bg-page",
      )}
    >
      {thread.quote.trim() &&
        (range ? (
          // Its click reaches the card.
          <button type="button" title="Show in the text" className="text-left">
            <span className={QUOTE_STYLE}>{thread.quote}</span>
          </button>
        ) : (
          <p className={cn(QUOTE_STYLE, "border-edge")}>
            Removed from the text: <s>{thread.quote}</s>
          </p>
        ))}

      {thread.comments.map((comment, index) => (
        <CommentEntry key={comment.id} comment={comment}>
          {index === 0 && resolveButton}
        </CommentEntry>
      ))}

      {(!isResolved || hasDraft(thread.id)) && (
        <CommentBox
          draftKey={thread.id}
          label="Reply"
          action="Reply"
          onFocus={activate}
          onSend={(text) => reply.mutateAsync({ params, body: { text } })}
        />
      )}
    </article>
  );
}
