"use client";

import { SquarePen } from "lucide-react";
import { useSearchParams } from "next/navigation";
import { parseAsNativeArrayOf, parseAsString, useQueryStates } from "nuqs";
import { useMemo, type ReactNode } from "react";
import { Conversation } from "@/components/assistant/conversation/conversation";
import { ScreenHeader } from "@/components/frame/screen";
import { Reader } from "@/components/reader/reader";
import { Button } from "@/components/ui/button";
import { Panel, PanelDivider, PanelGroup } from "@/components/ui/panels";
import { useAccount } from "@/hooks/accounts/use-account";
import { useApi } from "@/hooks/api/use-api";
import { useSidePaper } from "@/hooks/reader/use-side-paper";
import { UNNAMED_CHAT } from "@/lib/assistant/chat";
import { getChat } from "@/lib/assistant/endpoints";
import { ChatList } from "./chat-list";
import { ChatMenu } from "./chat-menu";
import { ShareChatButton } from "./share-chat-button";

const IDS = parseAsNativeArrayOf(parseAsString);

/** `chat`, `message` and `paper` say what is open. The others start a new chat. */
const ADDRESS = {
  chat: parseAsString,
  message: parseAsString,
  paper: parseAsString,
  ask: parseAsString,
  file: IDS,
  folder: IDS,
  library: IDS,
};
const NOWHERE = { message: null, paper: null, ask: null, file: null, folder: null, library: null };

export function ChatScreen(): ReactNode {
  const { personalLibraryId } = useAccount();
  const [{ chat: chatId, message, file, folder, library }, setAddress] = useQueryStates(ADDRESS);
  const { data: chat } = useApi(getChat, chatId ? { params: { id: chatId } } : null);

  const { paper, open, close } = useSidePaper();

  // Just after a navigation, nuqs shows a cleared value once more, which would ask it twice.
  const ask = useSearchParams().get("ask")?.trim();
  const cue = useMemo(() => (ask ? { text: ask } : undefined), [ask]);
  const namesNothing = file.length + folder.length + library.length === 0;
  const choose = (id: string | null): void =>
    void setAddress({ ...NOWHERE, chat: id }, { history: "push" });

  return (
    <>
      <ScreenHeader
        rubric="Research assistant"
        title={chatId ? (chat?.name ?? "Chat") : UNNAMED_CHAT}
      >
        {chat && <ChatMenu chat={chat} onDeleted={() => choose(null)} />}
        {chat && <ShareChatButton chat={chat} />}
        {chatId && (
          <Button size="sm" onClick={() => choose(null)}>
            <SquarePen />
            New chat
          </Button>
        )}
      </ScreenHeader>

      <div className="flex min-h-0 flex-1">
        {!paper && <ChatList chatId={chatId} onChoose={choose} />}

        <PanelGroup className="min-w-0 flex-1">
          <Panel id="conversation" minSize={340}>
            <Conversation
              autoFocus
              chatId={chatId}
              messageId={message}
              initial={{
                fileIds: file,
                folderIds: folder,
                libraryIds: namesNothing ? [personalLibraryId] : library,
              }}
              cue={chatId ? undefined : cue}
              onCued={() => setAddress({ ask: null })}
              onStart={(id) => setAddress({ ...NOWHERE, chat: id })}
              onOpen={open}
            />
          </Panel>
          {paper && (
            <>
              <PanelDivider />
              <Panel id="paper" defaultSize="55%" minSize={360}>
                <Reader {...paper} onClose={close} />
              </Panel>
            </>
          )}
        </PanelGroup>
      </div>
    </>
  );
}
