"use client";

import { MessagesSquare } from "lucide-react";
import type { ReactNode } from "react";
import { SourceTiles } from "@/components/assistant/answer/source-tiles";
import { AnswerSpeech, QuestionText, Speech } from "@/components/assistant/answer/speech";
import { Avatar } from "@/components/ui/avatar";
import { EmptyState } from "@/components/ui/empty-state";
import { ResearchNote } from "@/components/assistant/answer/research-note";
import { Instalments } from "@/components/ui/instalments";
import type { Message } from "@/lib/assistant/message";

export function SharedConversation({ messages }: { messages: Message[] }): ReactNode {
  if (messages.length === 0)
    return <EmptyState icon={MessagesSquare} title="Nothing has been asked yet" />;

  return (
    <div className="@container flex flex-col gap-10">
      <Instalments items={messages} size={20}>
        {(shown) => (
          <div className="contents">
            {shown.map((message) => (
              <article key={message.id} className="flex flex-col gap-5">
                <Speech avatar={<Avatar name="?" />} speaker="Question">
                  <QuestionText>{message.question}</QuestionText>
                </Speech>
                <AnswerSpeech message={message}>
                  <SourceTiles message={message} />
                  {message.research?.tool === "none" && (
                    <ResearchNote research={message.research} citations={[]} />
                  )}
                </AnswerSpeech>
              </article>
            ))}
          </div>
        )}
      </Instalments>
    </div>
  );
}
