import { useEffect, useRef, useState } from "react";
import { showError } from "@/hooks/api/show-error";
import { useApiList } from "@/hooks/api/use-api-list";
import { useRefresh } from "@/hooks/api/use-refresh";
import { CHAT_LIMITS } from "@/config/assistant";
import { api } from "@/lib/api/client";
import type { Input } from "@/lib/api/endpoint";
import { listMessages, sendMessage, stopAnswer } from "@/lib/assistant/endpoints";
import { unanswered, type Focus, type Message } from "@/lib/assistant/message";
import { errorFrom } from "@/lib/errors/refusal";
import { readAnswer } from "./read-answer";
import { useFollowedAnswer } from "./use-followed-answer";

export interface Asking {
  text: string;
  focus?: Focus | null;
  replaces?: string;
}

/** Called after an upgrade has lifted a refusal, with how to ask again if the chat kept the question. */
export type Resume = (again?: Asking) => unknown;

export interface Conversation {
  messages: { data: Message[] | undefined; error: Error | null; refetch: () => unknown };
  isAnswering: boolean;
  /** Resolves to whether the chat has kept the question. If not, the caller must. */
  ask: (asking: Asking, resume: Resume) => Promise<boolean>;
  stop: () => void;
}

/** The conversation as this tab sees it while it asks, and until the stored one has caught up. */
interface Ahead {
  chatId: string | null;
  messages: Message[];
  endedAt?: number;
}

const allOf = (id: string): Input<typeof listMessages> => ({
  params: { id },
  query: { limit: CHAT_LIMITS.messages },
});

/** An answer that fails before its first words does not say whether its question was kept, or as what. */
async function storedId(
  chatId: string,
  asked: Message,
  before: Message[],
): Promise<string | undefined> {
  const stored = await api.call(listMessages, allOf(chatId)).catch(() => null);

  return stored?.items.find(
    ({ id, question }) => question === asked.question && !before.some((old) => old.id === id),
  )?.id;
}

export function useConversation(
  chatId: string | null,
  ensureStored: () => Promise<string>,
): Conversation {
  const refresh = useRefresh();
  const list = useApiList(listMessages, chatId ? allOf(chatId) : null);
  const [ahead, setAhead] = useState<Ahead | null>(null);
  const listening = useRef<AbortController>(null);

  const isAhead = ahead?.chatId === chatId && (ahead.endedAt ?? Infinity) > list.dataUpdatedAt;
  const stored = chatId ? list.data : [];
  const writing = isAhead ? undefined : stored?.find(({ status }) => status === "writing");
  const followed = useFollowedAnswer(chatId, writing);

  const data = isAhead
    ? ahead.messages
    : stored?.map((each) => (each === writing ? followed! : each));

  useEffect(() => () => listening.current?.abort(), []);

  async function ask(body: Asking, resume: Resume): Promise<boolean> {
    listening.current?.abort();
    const { signal } = (listening.current = new AbortController());

    const before = data ?? [];
    const at = body.replaces ? before.findIndex(({ id }) => id === body.replaces) : before.length;
    const asked = unanswered({
      id: "",
      question: body.text,
      focus: body.focus ?? null,
      createdAt: new Date().toISOString(),
    });

    let id = chatId;
    const show = (message: Message, endedAt?: number): void =>
      setAhead({ chatId: id, messages: before.toSpliced(at, 1, message), endedAt });

    try {
      show(asked);
      id = await ensureStored();
      show(asked);

      const events = api.events(sendMessage, { params: { id }, body, signal });
      const ended = await readAnswer(asked, events, show);
      if (signal.aborted) return true;

      const refusal = ended.error && errorFrom(ended.error);
      if (refusal) {
        const replaces = ended.id || (await storedId(id, asked, before));

        if (!replaces) throw refusal;
        if (refusal.body.upgrade) showError(refusal, () => resume({ ...body, replaces }));
      }

      show(ended, Date.now());
      void refresh(["/chats/", `/chats/${id}`]);
      return true;
    } catch (error) {
      setAhead(null);
      showError(error, resume);
      return false;
    }
  }

  return {
    messages: { data, error: list.error, refetch: list.refetch },
    isAnswering: data?.some(({ status }) => status === "writing") ?? false,
    ask,
    stop: () => void (chatId && api.call(stopAnswer, { params: { id: chatId } }).catch(showError)),
  };
}
