"use client";

import type { Editor } from "@tiptap/core";
import { use, useState, type ReactNode } from "react";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Loaded } from "@/components/ui/loaded";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { Panel, PanelGroup } from "@/components/ui/panels";
import { AccountContext } from "@/hooks/accounts/use-account";
import { useApi } from "@/hooks/api/use-api";
import { useLeftPanel, type LeftPanel } from "@/hooks/writer/use-left-panel";
import { getDocument } from "@/lib/writer/endpoints";
import { DocumentsPanel } from "./documents/documents-panel";
import { MissingDocument } from "./missing-document";
import { LEFT_PANELS, PanelToggles } from "./panels/panel-toggles";
import { SettingsPanel } from "./panels/settings-panel";
import { SidePanel } from "./panels/side-panel";
import { SheetSkeleton } from "./sheet/sheet-skeleton";

const OpenDocument = lazyPanel(
  async () => (await import("./open-document")).OpenDocument,
  <SheetSkeleton />,
);
const OutlinePanel = lazyPanel(async () => (await import("./open-document")).OutlinePanel, null);

/** One document. The left panel stands outside it, so that it stays put from one document to the next. */
export function DocumentScreen({ id }: { id: string }): ReactNode {
  const isSignedIn = use(AccountContext) !== null;
  const query = useApi(getDocument, { params: { id } });
  const [left, openLeft] = useLeftPanel(isSignedIn);
  const [editor, setEditor] = useState<Editor | null>(null);

  const offered: LeftPanel[] = isSignedIn ? ["documents", "outline", "settings"] : ["outline"];
  const toggles = (
    <PanelToggles panels={LEFT_PANELS} offered={offered} open={left} onOpen={openLeft} />
  );

  if (query.error && [404, 422].includes(query.error.status)) return <MissingDocument id={id} />;

  return (
    <PanelGroup className="min-h-0 flex-1">
      {left && (
        <SidePanel side="left" title={LEFT_PANELS[left].label} onClose={() => openLeft(null)}>
          {left === "documents" && <DocumentsPanel />}
          {left === "outline" && editor && <OutlinePanel editor={editor} />}
          {left === "settings" && query.data && <SettingsPanel document={query.data} />}
        </SidePanel>
      )}

      <Panel id="document" minSize="40%" className="flex flex-col">
        <Loaded query={query} skeleton={<SheetSkeleton />}>
          {(document) => (
            <PanelBoundary key={id}>
              <OpenDocument document={document} leftToggles={toggles} onEditor={setEditor} />
            </PanelBoundary>
          )}
        </Loaded>
      </Panel>
    </PanelGroup>
  );
}
