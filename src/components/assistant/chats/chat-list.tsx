import { differenceInCalendarDays } from "date-fns";
import { Link2 } from "lucide-react";
import { Fragment, useCallback, useState, type ReactNode } from "react";
import { SearchInput } from "@/components/ui/input";
import { MoreButton } from "@/components/ui/instalments";
import { Loaded } from "@/components/ui/loaded";
import { useApiList } from "@/hooks/api/use-api-list";
import { useDebounced } from "@/hooks/frame/use-debounced";
import type { Chat } from "@/lib/assistant/chat";
import { listChats } from "@/lib/assistant/endpoints";
import { cn } from "@/lib/class-names";
import { ChatMenu } from "./chat-menu";

function periodOf({ accessedAt }: Chat): string {
  const days = differenceInCalendarDays(Date.now(), accessedAt);

  if (days < 1) return "Today";
  if (days < 7) return "Past week";
  return days < 30 ? "Past month" : "Earlier";
}

interface ChatListProps {
  chatId: string | null;
  onChoose: (chatId: string | null) => void;
}

function ChatRow({ chat, chatId, onChoose }: ChatListProps & { chat: Chat }): ReactNode {
  const isOpen = chat.id === chatId;

  return (
    <div
      className={cn(
        "group flex items-center rounded-control",
        isOpen ? "bg-amber-wash" : "hover:bg-wash",
      )}
    >
      <button
        type="button"
        aria-current={isOpen}
        onClick={() => onChoose(chat.id)}
        className={cn(
          "flex h-9 min-w-0 flex-1 items-center gap-1.5 rounded-control px-2.5 text-compact",
          isOpen && "font-medium",
        )}
      >
        <span className="truncate">{chat.name}</span>
        {chat.shareUrl && (
          <Link2 role="img" aria-label="Shared" className="size-3.5 shrink-0 text-muted" />
        )}
      </button>
      <ChatMenu
        chat={chat}
        onDeleted={() => isOpen && onChoose(null)}
        className="w-0 opacity-0 group-focus-within:w-8 group-focus-within:opacity-100 group-hover:w-8 group-hover:opacity-100 hover:bg-transparent aria-expanded:w-8 aria-expanded:opacity-100"
      />
    </div>
  );
}

export function ChatList(props: ChatListProps): ReactNode {
  const [typed, setTyped] = useState("");
  const q = useDebounced(typed.trim());
  const chats = useApiList(listChats, { query: { q } }, { keepPrevious: true });
  const { fetchNextPage } = chats;
  const showOlder = useCallback(() => fetchNextPage({ cancelRefetch: false }), [fetchNextPage]);

  return (
    <nav aria-label="Chats" className="flex w-60 shrink-0 flex-col border-r xxl:w-68">
      <SearchInput
        placeholder="Find a chat"
        maxLength={255}
        value={typed}
        onChange={(event) => setTyped(event.target.value)}
        className="m-3 mb-0"
      />
      <div className="relative min-h-0 flex-1 overflow-y-auto px-3 pb-3">
        <Loaded query={chats}>
          {(all) => (
            <div>
              {all.length === 0 && (
                <p className="px-2 py-6 text-center text-compact text-muted">
                  {q ? "No chat has this name." : "Your chats will be listed here."}
                </p>
              )}
              {all.map((chat, index) => (
                <Fragment key={chat.id}>
                  {(index === 0 || periodOf(chat) !== periodOf(all[index - 1])) && (
                    <p className="px-2.5 pt-4 pb-1.5 rubric">{periodOf(chat)}</p>
                  )}
                  <ChatRow chat={chat} {...props} />
                </Fragment>
              ))}
            </div>
          )}
        </Loaded>
        {chats.hasNextPage && (
          <MoreButton key={chats.data?.length} label="Show older chats" onMore={showOlder} />
        )}
      </div>
    </nav>
  );
}
