import { Pencil } from "lucide-react";
import { useRef, useState, type ReactNode } from "react";
import { flushSync } from "react-dom";
import { QuestionText, Speech } from "@/components/assistant/answer/speech";
import { Avatar } from "@/components/ui/avatar";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { useAccount } from "@/hooks/accounts/use-account";
import { fullName } from "@/lib/accounts/account";
import type { Message } from "@/lib/assistant/message";
import { FocusQuote } from "./focus-quote";
import { QuestionBox } from "./question-box";

interface AskedQuestionProps {
  message: Message;
  /** Left out while an answer is being written. */
  onEdit?: (text: string) => void;
}

export function AskedQuestion({ message, onEdit }: AskedQuestionProps): ReactNode {
  const account = useAccount();
  const [edited, setEdited] = useState<string | null>(null);
  const editButton = useRef<HTMLButtonElement>(null);

  function cancel(): void {
    flushSync(() => setEdited(null));
    editButton.current?.focus();
  }

  function send(): void {
    if (!edited?.trim() || !onEdit) return;

    onEdit(edited.trim());
    setEdited(null);
  }

  return (
    <Speech avatar={<Avatar name={fullName(account)} />} speaker="You">
      {message.focus && <FocusQuote focus={message.focus} />}
      {edited === null ? (
        <>
          <QuestionText>{message.question}</QuestionText>
          {onEdit && (
            <IconButton
              ref={editButton}
              icon={Pencil}
              label="Edit question"
              onClick={() => setEdited(message.question)}
              className="absolute top-0 right-0 opacity-0 group-hover/speech:opacity-100 focus-visible:opacity-100 pointer-coarse:opacity-100"
            />
          )}
        </>
      ) : (
        <form
          onSubmit={(event) => {
            event.preventDefault();
            send();
          }}
          onKeyDown={(event) => event.key === "Escape" && cancel()}
          className="flex flex-col gap-2"
        >
          <QuestionBox
            autoFocus
            aria-label="Edited question"
            value={edited}
            onFocus={({ target }) => target.setSelectionRange(edited.length, edited.length)}
            onChange={(event) => setEdited(event.target.value)}
            className="control py-2"
          />
          <div className="flex justify-end gap-2">
            <Button variant="outline" size="sm" onClick={cancel}>
              Cancel
            </Button>
            <Button type="submit" size="sm" disabled={!edited.trim() || !onEdit}>
              Ask again
            </Button>
          </div>
        </form>
      )}
    </Speech>
  );
}
