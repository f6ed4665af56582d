"use client";

import { Maximize2, SquarePen } from "lucide-react";
import { useMemo, useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { Tooltip } from "@/components/ui/tooltip";
import { useAccount } from "@/hooks/accounts/use-account";
import { useApi } from "@/hooks/api/use-api";
import { chatLink } from "@/lib/assistant/chat";
import { listChats } from "@/lib/assistant/endpoints";
import type { Focus } from "@/lib/assistant/message";
import { BUILT_IN } from "@/lib/assistant/prompts";
import type { Excerpt } from "@/lib/reader/anchor";
import { Conversation, type Cue } from "./conversation/conversation";

const SourceDialog = lazyDialog(async () => (await import("./source-dialog")).SourceDialog);

/** Words or an area to ask about. With `explain`, the question is sent at once. */
export interface AssistantRequest {
  focus: Focus;
  explain?: boolean;
}

type Beside = { fileId: string; documentId?: never } | { documentId: string; fileId?: never };

type AssistantPanelProps = Beside & {
  /** Each new object is acted on once. */
  request?: AssistantRequest | null;
  /** Without this, a source opens in a dialog. */
  onOpen?: (excerpt: Excerpt) => void;
};

/** Outlives the panel, which would otherwise explain the same words each time that it is opened. */
const served = new WeakSet<AssistantRequest>();

function cueFor(request: AssistantRequest | null | undefined): Cue | undefined {
  if (!request || served.has(request)) return undefined;
  return { focus: request.focus, text: request.explain ? BUILT_IN.explain_annotation.message : "" };
}

/** The chat beside a file or a document. It carries on from the last one held there. */
export function AssistantPanel({
  fileId,
  documentId,
  request,
  onOpen,
}: AssistantPanelProps): ReactNode {
  const { personalLibraryId } = useAccount();

  const besideId = fileId ?? documentId;
  const latest = useApi(listChats, { query: { besideId, limit: 1 } });
  const [chosen, setChosen] = useState<{ besideId: string; chatId: string | null }>();
  const [opened, setOpened] = useState<Excerpt | null>(null);
  const cue = useMemo(() => cueFor(request), [request]);

  const last = latest.data?.items.at(0);
  const chatId = chosen?.besideId === besideId ? chosen.chatId : (last?.id ?? null);
  const choose = (id: string | null): void => setChosen({ besideId, chatId: id });

  return (
    <section aria-label="Research assistant" className="flex h-full min-h-0 flex-1 flex-col">
      {chatId && (
        <div className="flex h-10 shrink-0 items-center border-b pr-1.5 pl-3">
          <p className="flex-1 truncate text-compact text-muted">
            {last?.id === chatId && last.name}
          </p>
          <IconButton icon={SquarePen} label="New chat" onClick={() => choose(null)} />
          <Tooltip label="Open the full chat">
            <Button variant="ghost" size="icon" asChild>
              <Link href={chatLink(chatId)} aria-label="Open the full chat">
                <Maximize2 />
              </Link>
            </Button>
          </Tooltip>
        </div>
      )}
      <Loaded query={latest}>
        {() => (
          <Conversation
            chatId={chatId}
            besideId={besideId}
            initial={fileId ? { fileIds: [fileId] } : { libraryIds: [personalLibraryId] }}
            onStart={choose}
            cue={cue}
            onCued={() => request && served.add(request)}
            onOpen={onOpen ?? setOpened}
          />
        )}
      </Loaded>
      {opened && <SourceDialog excerpt={opened} onClose={() => setOpened(null)} />}
    </section>
  );
}
