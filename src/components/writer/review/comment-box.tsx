"use client";

import { useState, type ComponentProps, type KeyboardEvent, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Textarea } from "@/components/ui/input";
import { LIMITS } from "@/config/limits";
import { useLeaveWarning } from "@/hooks/frame/use-leave-warning";

/** What was typed and not sent. It outlasts a closed panel, and a visit to another document. */
const drafts = new Map<string, string>();

export function hasDraft(draftKey: string): boolean {
  return Boolean(drafts.get(draftKey));
}

function startAtEnd(box: HTMLTextAreaElement | null): void {
  if (box?.value) box.selectionStart = box.value.length;
}

interface CommentBoxProps extends Pick<ComponentProps<"textarea">, "autoFocus" | "onFocus"> {
  draftKey: string;
  initialText?: string;
  label: string;
  action: string;
  /** The text stays in the box unless this resolves. */
  onSend: (text: string) => Promise<unknown>;
  onCancel?: () => void;
}

export function CommentBox({
  draftKey,
  initialText = "",
  label,
  action,
  onSend,
  onCancel,
  ...props
}: CommentBoxProps): ReactNode {
  const [text, setText] = useState(drafts.get(draftKey) || initialText);
  const [isSending, setSending] = useState(false);
  const canSend = text.trim() !== "" && !isSending;
  useLeaveWarning(text.trim() !== "" && text !== initialText);

  function write(next: string): void {
    drafts.set(draftKey, next);
    setText(next);
  }

  function send(): void {
    setSending(true);
    void onSend(text)
      .then(
        () => write(""),
        () => undefined,
      )
      .finally(() => setSending(false));
  }

  function cancel(): void {
    write("");
    onCancel?.();
  }

  function onKeyDown({ key, metaKey, ctrlKey }: KeyboardEvent): void {
    if (key === "Enter" && (metaKey || ctrlKey) && canSend) send();
    if (key === "Escape" && text === initialText) cancel();
  }

  return (
    <div className="flex flex-col gap-2">
      <Textarea
        ref={startAtEnd}
        aria-label={label}
        placeholder={label}
        rows={1}
        maxLength={LIMITS.commentCharacters}
        readOnly={isSending}
        value={text}
        onChange={(event) => write(event.target.value)}
        onKeyDown={onKeyDown}
        className="field-sizing-content max-h-60 min-h-8 resize-none border-border py-1.5 text-compact"
        {...props}
      />

      {(text || onCancel) && (
        <div className="flex justify-end gap-1.5">
          <Button variant="ghost" size="sm" onClick={cancel}>
            Cancel
          </Button>
          <Button size="sm" busy={isSending} disabled={!canSend} onClick={send}>
            {action}
          </Button>
        </div>
      )}
    </div>
  );
}
