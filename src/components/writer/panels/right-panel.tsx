"use client";

import type { ReactNode } from "react";
import { ReferencesPanel } from "@/components/citations/references-panel";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { SourceCheckPanel } from "@/components/writer/check/source-check-panel";
import { ReviewPanel } from "@/components/writer/review/review-panel";
import { useWriter } from "@/hooks/writer/use-writer";
import { allows } from "@/lib/writer/document";
import { RIGHT_PANELS } from "./panel-toggles";
import { SidePanel } from "./side-panel";

const AssistantPanel = lazyPanel(
  async () => (await import("@/components/assistant/assistant-panel")).AssistantPanel,
);

export function RightPanel(): ReactNode {
  const {
    editor,
    document,
    desk: { right },
    changeDesk,
  } = useWriter();
  if (!right || (right === "comments" && !allows(document, "comment"))) return null;

  return (
    <SidePanel
      side="right"
      title={RIGHT_PANELS[right].label}
      onClose={() => changeDesk({ right: null })}
    >
      {right === "comments" && <ReviewPanel />}
      {right === "assistant" && <AssistantPanel documentId={document.id} />}
      {right === "references" && <ReferencesPanel editor={editor} document={document} />}
      {right === "check" && <SourceCheckPanel />}
    </SidePanel>
  );
}
