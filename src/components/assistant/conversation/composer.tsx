import { ArrowUp, Square, X } from "lucide-react";
import { useEffect, type ReactNode, type RefObject } from "react";
import { prepareForAnswers } from "@/components/assistant/answer/speech";
import { ModelPicker } from "@/components/assistant/model-picker";
import { PromptMenu } from "@/components/assistant/prompts/prompt-menu";
import { InstructionButton } from "@/components/assistant/settings/instruction-button";
import { ToolControls } from "@/components/assistant/settings/tool-controls";
import { IconButton } from "@/components/ui/icon-button";
import type { ChatControls } from "@/hooks/assistant/use-chat-settings";
import { useHydrated } from "@/hooks/frame/use-hydrated";
import type { Focus } from "@/lib/assistant/message";
import { FocusQuote } from "./focus-quote";
import { QuestionBox } from "./question-box";

interface ComposerProps {
  /** Gets the question box. */
  box: RefObject<HTMLTextAreaElement | null>;
  /** Null while the chat is loading. */
  controls: ChatControls | null;
  text: string;
  onText: (text: string) => void;
  focus: Focus | null;
  onDropFocus: () => void;
  isAnswering: boolean;
  onSend: () => void;
  onStop: () => void;
  autoFocus?: boolean;
}

export function Composer({
  box,
  controls,
  text,
  onText,
  focus,
  onDropFocus,
  isAnswering,
  onSend,
  onStop,
  autoFocus,
}: ComposerProps): ReactNode {
  const isReady = useHydrated();
  const canSend = controls !== null && !isAnswering && text.trim() !== "";

  useEffect(() => {
    if (isReady && (focus || autoFocus)) box.current?.focus();
  }, [box, isReady, focus, autoFocus]);

  function send(): void {
    if (canSend) onSend();
    box.current?.focus();
  }

  function stop(): void {
    onStop();
    box.current?.focus();
  }

  return (
    <div className="sheet transition-colors has-[textarea:focus-visible]:border-ring">
      {focus && (
        <div className="flex items-start gap-2 pt-3 pr-2 pl-3.5">
          <FocusQuote focus={focus} />
          <IconButton
            icon={X}
            label="Ask without this selection"
            className="-mt-1"
            onClick={onDropFocus}
          />
        </div>
      )}

      <form
        onSubmit={(event) => {
          event.preventDefault();
          send();
        }}
      >
        <QuestionBox
          ref={box}
          aria-label="Question"
          placeholder={focus ? "Ask about this selection" : "Ask a question"}
          disabled={!isReady}
          value={text}
          onFocus={prepareForAnswers}
          onChange={(event) => onText(event.target.value)}
          className="min-h-13 bg-transparent px-3.5 pt-3 pb-1 outline-none"
        />
      </form>

      <div className="flex flex-wrap items-center gap-x-2 gap-y-0.5 p-1.5">
        {controls && <ToolControls {...controls} />}
        <div className="flex min-w-0 flex-auto basis-60 items-center justify-end gap-0.5">
          <PromptMenu
            onPick={(prompt) => onText(text ? `${prompt}\n\n${text}` : prompt)}
            onPicked={() => box.current?.focus()}
          />
          {controls && <InstructionButton {...controls} />}
          <ModelPicker className="@max-xl:ml-auto" />
          {isAnswering ? (
            <IconButton
              icon={Square}
              label="Stop"
              variant="primary"
              className="[&_svg]:size-3 [&_svg]:fill-current"
              onClick={stop}
            />
          ) : (
            <IconButton
              icon={ArrowUp}
              label="Send"
              variant="primary"
              disabled={!canSend}
              onClick={send}
            />
          )}
        </div>
      </div>
    </div>
  );
}
