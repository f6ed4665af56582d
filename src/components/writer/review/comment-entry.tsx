"use client";

import { Ellipsis, Pencil, Trash2 } from "lucide-react";
import { useRef, useState, type ReactNode } from "react";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { IconButton } from "@/components/ui/icon-button";
import { Menu, MenuItem } from "@/components/ui/menu";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { threadsPath } from "@/hooks/writer/use-threads";
import { useWriter } from "@/hooks/writer/use-writer";
import { allows } from "@/lib/writer/document";
import { deleteComment, editComment } from "@/lib/writer/endpoints";
import type { Comment } from "@/lib/writer/thread";
import { CommentBox } from "./comment-box";
import { Signature } from "./signature";

/** `children` are the thread's own actions, shown beside its first comment. */
export function CommentEntry({
  comment,
  children,
}: {
  comment: Comment;
  children: ReactNode;
}): ReactNode {
  const { document } = useWriter();
  const isOwn = useAccount().id === comment.authorId;
  const [task, setTask] = useState<"edit" | "delete" | null>(null);
  const actions = useRef<HTMLButtonElement>(null);

  function stopEditing(): void {
    setTask(null);
    actions.current?.focus();
  }

  const params = { id: document.id, commentId: comment.id };
  const refresh = [threadsPath(document.id)];
  const edit = useAction(editComment, { refresh, onSuccess: stopEditing });
  const remove = useAction(deleteComment, { refresh, onSuccess: () => setTask(null) });

  return (
    <div className="flex flex-col gap-1.5">
      <Signature name={comment.authorName} at={comment.createdAt}>
        {children}
        {(isOwn || allows(document, "admin")) && (
          <Menu
            trigger={<IconButton ref={actions} icon={Ellipsis} label="Comment actions" />}
            onCloseAutoFocus={(event) => task && event.preventDefault()}
          >
            {isOwn && (
              <MenuItem onSelect={() => setTask("edit")}>
                <Pencil />
                Edit
              </MenuItem>
            )}
            <MenuItem danger onSelect={() => setTask("delete")}>
              <Trash2 />
              Delete
            </MenuItem>
          </Menu>
        )}
      </Signature>

      {task === "edit" ? (
        <CommentBox
          autoFocus
          draftKey={comment.id}
          initialText={comment.text}
          label="Edit comment"
          action="Save"
          onSend={(text) => edit.mutateAsync({ params, body: { text } })}
          onCancel={stopEditing}
        />
      ) : (
        <p className="wrap-anywhere whitespace-pre-wrap">
          {comment.text}
          {comment.editedAt && <span className="text-xs text-muted"> (edited)</span>}
        </p>
      )}

      {task === "delete" && (
        <ConfirmDialog
          title="Delete this comment?"
          consequence="Any replies to it stay. This cannot be undone."
          action="Delete"
          busy={remove.isPending}
          onConfirm={() => remove.mutate({ params })}
          onClose={() => setTask(null)}
        />
      )}
    </div>
  );
}
