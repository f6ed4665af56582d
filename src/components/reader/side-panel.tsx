import { X } from "lucide-react";
import { useRouter } from "next/navigation";
import { useState, type ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { IconButton } from "@/components/ui/icon-button";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { Tab, TabList, TabPanel, Tabs } from "@/components/ui/tabs";
import { useDesk } from "@/hooks/reader/use-desk";
import type { SideTab } from "@/hooks/reader/use-side-panels";
import type { Excerpt } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import { AnnotationsPanel } from "./annotations/annotations-panel";

const AssistantPanel = lazyPanel(
  async () => (await import("@/components/assistant/assistant-panel")).AssistantPanel,
);

const PANEL = "flex min-h-0 flex-1 flex-col outline-none data-[state=inactive]:hidden";

export function SidePanel({ tab }: { tab: SideTab }): ReactNode {
  const { file, attachment, annotations, panels, cited } = useDesk();
  const router = useRouter();
  const count = annotations.list.data?.length ?? 0;

  // Once opened it stays mounted, so that an answer goes on streaming behind the other tab.
  const [hasAssistant, setHasAssistant] = useState(false);
  if (tab === "assistant" && !hasAssistant) setHasAssistant(true);

  function open(excerpt: Excerpt): void {
    if (excerpt.anchor.attachmentId === attachment.id) cited.open(excerpt.anchor);
    else router.push(readerLink(excerpt));
  }

  return (
    <Tabs
      value={tab}
      onValueChange={(chosen) => panels.arrange({ tab: chosen as SideTab })}
      className="relative flex h-full flex-col bg-card"
    >
      <TabList className="px-4">
        <Tab value="annotations">
          Annotations
          {count > 0 && <Badge>{count}</Badge>}
        </Tab>
        <Tab value="assistant">Assistant</Tab>
      </TabList>
      <IconButton
        icon={X}
        label="Close panel"
        className="absolute top-1 right-2"
        onClick={() => panels.arrange({ tab: null })}
      />

      <TabPanel value="annotations" tabIndex={-1} className={PANEL}>
        <AnnotationsPanel />
      </TabPanel>
      <TabPanel value="assistant" tabIndex={-1} forceMount className={PANEL}>
        {hasAssistant && (
          <PanelBoundary>
            <AssistantPanel fileId={file.id} request={panels.request} onOpen={open} />
          </PanelBoundary>
        )}
      </TabPanel>
    </Tabs>
  );
}
