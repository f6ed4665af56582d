import { Settings2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import type { ChatControls } from "@/hooks/assistant/use-chat-settings";
import { narrowsSearch } from "@/lib/assistant/chat";
import { cn } from "@/lib/class-names";
import { ConnectFilesButton } from "./connect-files-button";
import { ToolMenu } from "./tool-menu";

const SETTINGS = {
  doc_retrieval: {
    label: "Search filters",
    Dialog: lazyDialog(async () => (await import("./filters-dialog")).FiltersDialog),
  },
  google: {
    label: "Web search settings",
    Dialog: lazyDialog(async () => (await import("./web-settings-dialog")).WebSettingsDialog),
  },
  semantic_scholar: {
    label: "Scholarly search settings",
    Dialog: lazyDialog(
      async () => (await import("./scholarly-settings-dialog")).ScholarlySettingsDialog,
    ),
  },
  none: null,
};

/** `change` has shown the refusal, and a menu has no form to keep open. */
const alreadyShown = (): void => undefined;

/** The choice of tool, and beside it that tool's own settings. */
export function ToolControls(controls: ChatControls): ReactNode {
  const { settings, change } = controls;
  const [isOpen, setOpen] = useState(false);
  const own = SETTINGS[settings.tool];

  return (
    <div className="flex max-w-full min-w-0 items-center gap-0.5 @max-xl:w-full">
      <ToolMenu value={settings.tool} onChange={(tool) => change({ tool }).catch(alreadyShown)} />
      {settings.tool === "doc_retrieval" && <ConnectFilesButton {...controls} />}
      {own && (
        <IconButton
          icon={Settings2}
          label={own.label}
          className={cn(narrowsSearch(settings) && "bg-amber-wash text-amber-ink")}
          onClick={() => setOpen(true)}
        />
      )}
      {own && isOpen && <own.Dialog {...controls} onClose={() => setOpen(false)} />}
    </div>
  );
}
