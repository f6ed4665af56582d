"use client";

import { AppWindow, BookmarkPlus, Highlighter, MessagesSquare, Quote } from "lucide-react";
import type { ReactNode } from "react";
import { ScreenBody, ScreenHeader } from "@/components/frame/screen";
import { DATE_COLUMNS } from "@/components/integrations/credential-columns";
import { RevokeButton } from "@/components/integrations/revoke-button";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { PagedTable, type Column } from "@/components/ui/table";
import { useApiList } from "@/hooks/api/use-api-list";
import type { ConnectedBrowser } from "@/lib/integrations/browser";
import { listBrowsers, revokeBrowser } from "@/lib/integrations/endpoints/browsers";
import { InstallCard } from "./install-card";

const ABILITIES = [
  {
    icon: BookmarkPlus,
    title: "Save in one click",
    text: "The PDF is fetched by your own browser, so your institution's access works.",
  },
  {
    icon: Highlighter,
    title: "Keep a highlight",
    text: "Select words on the page, and find them marked in the reader.",
  },
  { icon: Quote, title: "Copy a citation", text: "In the style that you use here." },
  {
    icon: MessagesSquare,
    title: "Chat about it",
    text: "Opens the assistant with the paper connected.",
  },
];

const COLUMNS: Column<ConnectedBrowser>[] = [
  { heading: "Browser", className: "font-medium wrap-anywhere", cell: ({ name }) => name },
  ...DATE_COLUMNS,
  {
    heading: "Actions",
    holds: "buttons",
    cell: ({ id, name }) => (
      <RevokeButton
        endpoint={revokeBrowser}
        id={id}
        name={name}
        verb="Disconnect"
        consequence="It can no longer save to your libraries until you approve it again. What it saved stays."
      />
    ),
  },
];

export function ExtensionsScreen({ appUrl }: { appUrl: string }): ReactNode {
  const browsers = useApiList(listBrowsers, {}, { staleTime: 0 });

  return (
    <>
      <ScreenHeader rubric="Connect" title="Extensions" />
      <ScreenBody className="mx-0 max-w-6xl">
        <div className="grid gap-6 lg:grid-cols-[2fr_3fr]">
          <Card
            title="Ibidem in your browser"
            description="It reads a page only when you click it."
          >
            <ul className="flex flex-col gap-4">
              {ABILITIES.map(({ icon: Icon, title, text }) => (
                <li key={title} className="flex gap-3">
                  <span className="grid size-9 shrink-0 place-items-center rounded-control bg-amber-wash text-amber-ink">
                    <Icon className="size-4" />
                  </span>
                  <p className="text-compact text-muted">
                    <span className="block text-sm font-medium text-ink">{title}</span>
                    {text}
                  </p>
                </li>
              ))}
            </ul>
          </Card>
          <InstallCard appUrl={appUrl} />
        </div>

        <Card
          title="Connected browsers"
          description="They can add to your libraries. They cannot read your files, chats or documents, or delete anything."
        >
          <PagedTable
            label="Connected browsers"
            list={browsers}
            columns={COLUMNS}
            empty={
              <EmptyState
                icon={AppWindow}
                title="No browser is connected"
                description="One appears here once you approve it."
                className="py-4"
              />
            }
          />
        </Card>
      </ScreenBody>
    </>
  );
}
