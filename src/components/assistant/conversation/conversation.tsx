"use client";

import { useEffect, useRef, useState, type ReactNode } from "react";
import { TOOLS } from "@/components/assistant/settings/tool-descriptions";
import { Loaded } from "@/components/ui/loaded";
import { useAccount } from "@/hooks/accounts/use-account";
import { useChatSettings, type ChatPlace } from "@/hooks/assistant/use-chat-settings";
import { useConversation, type Asking, type Resume } from "@/hooks/assistant/use-conversation";
import { useLatest } from "@/hooks/frame/use-latest";
import { useRemembered } from "@/hooks/frame/use-remembered";
import type { Focus } from "@/lib/assistant/message";
import type { Excerpt } from "@/lib/reader/anchor";
import { Composer } from "./composer";
import { ExchangeList } from "./exchange-list";
import { Opening } from "./opening";

const COLUMN = "mx-auto w-full max-w-3xl px-3 @lg:px-6";

/** Comes from outside the chat: something to ask about, a question to send at once, or both. */
export interface Cue {
  focus?: Focus;
  text?: string;
}

interface ConversationProps extends ChatPlace {
  /** Each new object is acted on once, and `onCued` hears of it. */
  cue?: Cue;
  onCued?: () => void;
  /** The message to bring into view. */
  messageId?: string | null;
  autoFocus?: boolean;
  onOpen: (excerpt: Excerpt) => void;
}

/** A chat's messages over its composer. It fills its parent, and fits a side panel too. */
export function Conversation({
  cue,
  onCued,
  messageId,
  autoFocus,
  onOpen,
  ...place
}: ConversationProps): ReactNode {
  const { id: userId } = useAccount();
  const { isLoaded, ensureStored, ...controls } = useChatSettings(place);
  const { messages, isAnswering, ask, stop } = useConversation(place.chatId, ensureStored);

  const [text, setText] = useRemembered(`question:${userId}:${place.besideId ?? ""}`, "");
  const [focus, setFocus] = useState<Focus | null>(null);
  const [unsent, setUnsent] = useState<Asking | null>(null);

  const scroller = useRef<HTMLDivElement>(null);
  const box = useRef<HTMLTextAreaElement>(null);
  const lastCue = useRef<Cue>(undefined);
  const isReady = isLoaded && messages.data !== undefined;

  async function send(asking: Asking): Promise<void> {
    if (!asking.replaces) scroller.current?.scrollTo(0, 0);
    if (!(await ask(asking, (again) => resume.current(again)))) setUnsent(asking);
  }

  function sendTyped(): void {
    setText("");
    setFocus(null);
    void send({ text: text.trim(), focus });
  }

  function sendPrompt(prompt: string): void {
    box.current?.focus();
    void send({ text: prompt });
  }

  const resume = useLatest<Resume>((again) => (again ? send(again) : text.trim() && sendTyped()));

  // A question that the chat did not take goes back into the box, before whatever was typed since.
  useEffect(() => {
    if (!unsent) return;

    setUnsent(null);
    setFocus(unsent.focus ?? null);
    setText(text ? `${unsent.text}\n\n${text}` : unsent.text);
  }, [unsent, text, setText]);

  useEffect(() => {
    if (!cue || cue === lastCue.current || (cue.text && (!isReady || isAnswering))) return;

    lastCue.current = cue;
    onCued?.();
    takeCue(cue);
  });

  function takeCue({ text, focus }: Cue): void {
    if (text) void send({ text, focus });
    else setFocus(focus ?? null);
  }

  return (
    <div className="@container flex h-full min-h-0 min-w-0 flex-1 flex-col">
      {/* A reversed column stays at its end as an answer grows, unless the reader has scrolled away. */}
      <div
        key={place.chatId}
        ref={scroller}
        className="relative flex min-h-0 flex-1 flex-col-reverse overflow-y-auto"
      >
        <div
          role="log"
          aria-label="Conversation"
          className={`${COLUMN} flex flex-1 flex-col gap-9 py-4 @lg:py-7`}
        >
          <Loaded query={messages}>
            {(all) =>
              all.length === 0 ? (
                <Opening settings={controls.settings} onAsk={sendPrompt} />
              ) : (
                <ExchangeList
                  chatId={place.chatId!}
                  messages={all}
                  messageId={messageId}
                  waitingNote={TOOLS[controls.settings.tool].waitingNote}
                  isAnswering={isAnswering}
                  onAsk={send}
                  onOpen={onOpen}
                />
              )
            }
          </Loaded>
        </div>
      </div>

      <div className={`${COLUMN} pb-3 @lg:pb-5`}>
        <Composer
          box={box}
          controls={isReady ? controls : null}
          text={text}
          onText={setText}
          focus={focus}
          onDropFocus={() => setFocus(null)}
          isAnswering={isAnswering}
          onSend={sendTyped}
          onStop={stop}
          autoFocus={autoFocus}
        />
      </div>
    </div>
  );
}
