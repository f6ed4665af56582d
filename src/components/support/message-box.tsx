import { useRef, type FormEvent, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Textarea } from "@/components/ui/input";
import { useRemembered } from "@/hooks/frame/use-remembered";

interface MessageBoxProps {
  label: string;
  /** Says as whom, or to whom, the message goes. */
  note: string;
  /** Names the draft, which this browser keeps until it is sent. */
  draftName: string;
  sending: { isPending: boolean; error: Error | null };
  onSend: (text: string, outcome: { onSuccess: () => void }) => void;
}

export function MessageBox({
  label,
  note,
  draftName,
  sending,
  onSend,
}: MessageBoxProps): ReactNode {
  const [text, setText] = useRemembered(`support-draft:${draftName}`, "");
  const box = useRef<HTMLTextAreaElement>(null);

  function submit(event: FormEvent): void {
    event.preventDefault();
    // Send is disabled once the box is empty, and would drop the focus.
    box.current!.focus();
    if (text.trim() && !sending.isPending) onSend(text, { onSuccess: () => setText("") });
  }

  return (
    <form onSubmit={submit} className="flex flex-col gap-2 border-t p-3">
      {sending.error && <Callout tone="danger">{sending.error.message}</Callout>}
      <Textarea
        ref={box}
        dir="auto"
        aria-label={label}
        placeholder={label}
        readOnly={sending.isPending}
        value={text}
        onChange={({ target }) => setText(target.value)}
        onKeyDown={(event) =>
          event.key === "Enter" && (event.ctrlKey || event.metaKey) && submit(event)
        }
        className="field-sizing-content max-h-48 resize-none"
      />
      <div className="flex items-center justify-between gap-3">
        <p className="min-w-0 pl-1 text-xs wrap-anywhere text-muted">{note}</p>
        <Button type="submit" size="sm" disabled={!text.trim()} busy={sending.isPending}>
          Send
        </Button>
      </div>
    </form>
  );
}
