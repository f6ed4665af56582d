import type { ReactNode } from "react";
import { Panel, PanelDivider, PanelGroup } from "@/components/ui/panels";
import { useCopiedSelection } from "@/hooks/reader/use-copied-selection";
import { DeskContext, useNewDesk, type DeskSetting } from "@/hooks/reader/use-desk";
import type { Opening } from "@/hooks/reader/use-page-source";
import { useReaderFocus } from "@/hooks/reader/use-reader-focus";
import { useReaderKeys } from "@/hooks/reader/use-reader-keys";
import type { Anchor } from "@/lib/reader/anchor";
import { printedQuote } from "@/lib/reader/raised";
import type { ReadingState } from "@/lib/reader/reading-state";
import { ContentsPanel } from "./contents/contents-panel";
import { ReaderNotices } from "./reader-notices";
import { ReadingArea } from "./reading-area";
import { SidePanel } from "./side-panel";
import { Toolbar } from "./toolbar/toolbar";

interface ReadingDeskProps {
  setting: DeskSetting;
  opening: Opening;
  last: ReadingState;
  anchor?: Anchor;
}

/** The toolbar over contents, pages and side panel. In a narrow reader that panel goes below the pages. */
export function ReadingDesk({ setting, opening, last, anchor }: ReadingDeskProps): ReactNode {
  const isHere = anchor?.attachmentId === setting.attachment.id;
  const desk = useNewDesk(setting, last, isHere ? anchor : undefined);
  const { fullScreen, panels, file } = desk;
  const [root, focus] = useReaderFocus(fullScreen);
  useReaderKeys(desk, focus);
  useCopiedSelection(desk, focus);

  const isDetached = anchor && !file.attachments.some(({ id }) => id === anchor.attachmentId);

  return (
    <DeskContext value={desk}>
      <div ref={root} className="@container flex min-h-0 flex-1 flex-col">
        <Toolbar />
        <div className="relative flex min-h-0 flex-1">
          {panels.showsContents && !opening.error && <ContentsPanel />}
          <PanelGroup orientation={fullScreen ? "horizontal" : "vertical"} className="min-w-0">
            <Panel id="reading" minSize="25%" className="flex flex-col">
              <ReaderNotices lostQuote={isDetached ? printedQuote(anchor) : desk.cited.lostQuote} />
              <ReadingArea opening={opening} />
            </Panel>
            {panels.tab && (
              <>
                <PanelDivider />
                <Panel
                  id="beside-reading"
                  defaultSize={fullScreen ? 350 : "45%"}
                  minSize={fullScreen ? 300 : 160}
                  groupResizeBehavior="preserve-pixel-size"
                >
                  <SidePanel tab={panels.tab} />
                </Panel>
              </>
            )}
          </PanelGroup>
        </div>
      </div>
    </DeskContext>
  );
}
