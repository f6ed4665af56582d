import { useCallback, useState, type ReactNode } from "react";
import { OpenExcerptContext } from "@/components/assistant/answer/answer-context";
import { MoreButton } from "@/components/ui/instalments";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import type { Asking } from "@/hooks/assistant/use-conversation";
import { useLatest } from "@/hooks/frame/use-latest";
import type { Message } from "@/lib/assistant/message";
import type { Excerpt } from "@/lib/reader/anchor";
import { Exchange } from "./exchange";

const EXCHANGES_AT_A_TIME = 10;

interface ExchangeListProps {
  chatId: string;
  messages: Message[];
  /** The message to bring into view. */
  messageId?: string | null;
  waitingNote: string;
  isAnswering: boolean;
  onAsk: (asking: Asking) => void;
  onOpen: (excerpt: Excerpt) => void;
}

function bringIntoView(element: HTMLElement | null): void {
  element?.scrollIntoView();
}

export function ExchangeList({
  messages,
  messageId,
  isAnswering,
  onAsk,
  onOpen,
  ...shared
}: ExchangeListProps): ReactNode {
  // Callbacks that stay the same spare a long chat from being drawn again for each word that arrives.
  const latest = useLatest({ onAsk, onOpen });
  const ask = useCallback((asking: Asking) => latest.current.onAsk(asking), [latest]);
  const open = useCallback((excerpt: Excerpt) => latest.current.onOpen(excerpt), [latest]);

  const newest = Math.max(0, messages.length - EXCHANGES_AT_A_TIME);
  const linked = messages.findIndex(({ id }) => id === messageId);
  const [reached, setReached] = useState(newest);
  const first = Math.min(reached, newest, linked < 0 ? Infinity : linked);

  return (
    <OpenExcerptContext value={open}>
      {first > 0 && (
        <MoreButton
          label="Show earlier questions"
          isAbove
          onMore={() => setReached(Math.max(0, first - EXCHANGES_AT_A_TIME))}
        />
      )}
      <PanelBoundary>
        {messages.slice(first).map((message, index) => (
          <div
            key={first + index}
            ref={message.id === messageId ? bringIntoView : null}
            className="scroll-mt-6"
          >
            <Exchange {...shared} message={message} onAsk={isAnswering ? undefined : ask} />
          </div>
        ))}
      </PanelBoundary>
    </OpenExcerptContext>
  );
}
