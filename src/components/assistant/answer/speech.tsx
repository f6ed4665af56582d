import type { ReactNode } from "react";
import { Mark } from "@/components/frame/mark";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Skeleton } from "@/components/ui/loading-state";
import { SITE } from "@/config/site";
import type { Message } from "@/lib/assistant/message";

const AnswerText = lazyPanel(
  async () => (await import("./answer-text")).AnswerText,
  <Skeleton className="h-12" />,
);

/** Fetches the Markdown libraries while a question is being typed, so that its answer need not wait. */
export function prepareForAnswers(): void {
  import("./answer-text").catch(() => undefined);
}

interface SpeechProps {
  avatar: ReactNode;
  speaker: string;
  children: ReactNode;
}

/** One side of an exchange. In a narrow panel its words run under the avatar too. */
export function Speech({ avatar, speaker, children }: SpeechProps): ReactNode {
  return (
    <div className="group/speech relative">
      <div className="flex items-center gap-2.5 @lg:gap-3">
        {avatar}
        <p className="truncate text-compact font-semibold">{speaker}</p>
      </div>
      <div className="mt-2 flex flex-col gap-3 @lg:mt-0.5 @lg:pl-10">{children}</div>
    </div>
  );
}

export function QuestionText({ children }: { children: string }): ReactNode {
  return (
    <p dir="auto" className="leading-[1.7] wrap-anywhere whitespace-pre-wrap @lg:text-[15px]">
      {children}
    </p>
  );
}

interface AnswerSpeechProps {
  message: Message;
  showsChips?: boolean;
  /** What follows its text. */
  children: ReactNode;
}

/** An answer, under the name of what really wrote it. */
export function AnswerSpeech({
  message,
  showsChips = true,
  children,
}: AnswerSpeechProps): ReactNode {
  return (
    <Speech avatar={<Mark className="size-7" />} speaker={message.writtenBy ?? SITE.name}>
      {message.text && <AnswerText message={message} showsChips={showsChips} />}
      {message.status === "stopped" && (
        <p className="text-compact text-muted">This answer was stopped.</p>
      )}
      {children}
    </Speech>
  );
}
