import { LoaderCircle, RotateCw } from "lucide-react";
import { memo, useRef, type ReactNode } from "react";
import { ResearchNote } from "@/components/assistant/answer/research-note";
import { SourceTiles } from "@/components/assistant/answer/source-tiles";
import { AnswerSpeech } from "@/components/assistant/answer/speech";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { useAccount } from "@/hooks/accounts/use-account";
import type { Asking } from "@/hooks/assistant/use-conversation";
import type { Message } from "@/lib/assistant/message";
import { AnswerActions } from "./answer-actions";
import { AskedQuestion } from "./asked-question";
import { SaveResultButton } from "./save-result-button";

interface ExchangeProps {
  chatId: string;
  message: Message;
  /** What is said until the answer's first words come. */
  waitingNote: string;
  /** Left out while an answer is being written. */
  onAsk?: (asking: Asking) => void;
}

/** A question with its answer, and all that can be done with them. */
export const Exchange = memo(function Exchange({
  chatId,
  message,
  waitingNote,
  onAsk,
}: ExchangeProps): ReactNode {
  const { preferences } = useAccount();
  const { id, question, focus, status, text, citations, research, error } = message;
  const article = useRef<HTMLElement>(null);
  const retry = onAsk && (() => askAgain(question));

  function askAgain(asked: string): void {
    // The control that asks is about to go.
    article.current?.focus({ preventScroll: true });
    onAsk?.({ text: asked, focus, replaces: id });
  }

  return (
    <article
      ref={article}
      tabIndex={-1}
      aria-busy={status === "writing"}
      className="flex flex-col gap-5 rounded-nav outline-offset-4"
    >
      <AskedQuestion message={message} onEdit={onAsk && askAgain} />

      <AnswerSpeech message={message} showsChips={preferences.showCitation}>
        {status === "writing" && !text && (
          <p role="status" className="flex items-center gap-2 py-0.5 text-muted">
            <LoaderCircle className="size-4 animate-spin" />
            {waitingNote}
          </p>
        )}
        <SourceTiles
          message={message}
          resultAction={(source) => (
            <SaveResultButton chatId={chatId} message={message} source={source} />
          )}
        />
        {error && (
          <Callout
            tone="danger"
            action={
              <Button variant="outline" size="sm" disabled={!retry} onClick={retry}>
                <RotateCw />
                Retry
              </Button>
            }
          >
            {error.message}
          </Callout>
        )}
        {!error && status !== "writing" && (
          <div className="flex items-start gap-3 pt-1">
            {research && <ResearchNote research={research} citations={citations} />}
            <AnswerActions chatId={chatId} message={message} onRetry={retry} />
          </div>
        )}
      </AnswerSpeech>
    </article>
  );
});
