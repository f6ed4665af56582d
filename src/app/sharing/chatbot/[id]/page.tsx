import type { Metadata } from "next";
import { notFound } from "next/navigation";
import { cache, type ReactNode } from "react";
import { SharedConversation } from "@/components/assistant/chats/shared-conversation";
import { Mark } from "@/components/frame/mark";
import { Badge } from "@/components/ui/badge";
import { Link } from "@/components/ui/link";
import { SITE } from "@/config/site";
import { pageContext } from "@/server/accounts/page-access";
import { findSharedChat, type SharedChat } from "@/server/assistant/shared-chat";

interface SharedChatProps {
  params: Promise<{ id: string }>;
}

const loadChat = cache(async (token: string): Promise<SharedChat> => {
  const { db } = await pageContext();
  return (await findSharedChat(db, token)) ?? notFound();
});

export async function generateMetadata({ params }: SharedChatProps): Promise<Metadata> {
  const { name } = await loadChat((await params).id);
  return { title: name, robots: { index: false, follow: false } };
}

export default async function SharedChatPage({ params }: SharedChatProps): Promise<ReactNode> {
  const { name, messages } = await loadChat((await params).id);

  return (
    <>
      <header className="flex h-14 shrink-0 items-center justify-between border-b px-6">
        <Link href="/" className="flex items-center gap-2.5 text-base font-semibold tracking-tight">
          <Mark className="size-7" />
          {SITE.name}
        </Link>
        <Badge>Read only</Badge>
      </header>

      <main className="mx-auto flex w-full max-w-3xl flex-1 flex-col gap-8 px-6 py-10">
        <div className="border-b pb-6">
          <p className="rubric">Shared chat</p>
          <h1 className="mt-1 text-title wrap-anywhere">{name}</h1>
          <p className="mt-2 text-muted">Each number opens the words that the answer rests on.</p>
        </div>
        <SharedConversation messages={messages} />
      </main>
    </>
  );
}
