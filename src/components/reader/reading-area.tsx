import { useEffect, type ReactNode } from "react";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Loaded } from "@/components/ui/loaded";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { useDesk } from "@/hooks/reader/use-desk";
import type { Opening } from "@/hooks/reader/use-page-source";
import { FindBar } from "./find-bar";
import { PageSkeleton } from "./page-skeleton";
import { PagedView } from "./pages/paged-view";
import { TextView } from "./text/text-view";
import { WayBack } from "./way-back";

const MarkdownView = lazyPanel(
  async () => (await import("./text/markdown-view")).MarkdownView,
  <PageSkeleton />,
);

/** The window that the chosen view scrolls in. */
export function ReadingArea({ opening }: { opening: Opening }): ReactNode {
  const { attachment, view, scroller, setScroller, focusView, find, fullScreen } = useDesk();

  useEffect(() => {
    // So that the keys scroll at once, unless something was opened while the file loaded.
    const isBusy = document.activeElement?.closest("[role=menu], [role=listbox], [role=dialog]");
    if (fullScreen && !isBusy) focusView();
  }, [fullScreen, focusView]);

  return (
    <div className="relative flex min-h-0 flex-1 flex-col after:pointer-events-none after:absolute after:inset-x-0 after:top-0 after:z-10 after:h-0.5 has-[>:focus-visible]:after:bg-ring">
      {find.openings > 0 && view !== "markdown" && <FindBar />}
      <div
        ref={setScroller}
        role="document"
        aria-label={attachment.name}
        tabIndex={0}
        className="relative flex min-h-0 flex-1 flex-col overflow-x-auto overflow-y-scroll overscroll-contain outline-none [overflow-anchor:none]"
      >
        {scroller && view === "pages" && (
          <Loaded query={opening} skeleton={<PageSkeleton />}>
            {(source) => <PagedView source={source} scroller={scroller} />}
          </Loaded>
        )}
        {scroller && view === "text" && <TextView scroller={scroller} />}
        {view === "markdown" && (
          <PanelBoundary>
            <MarkdownView />
          </PanelBoundary>
        )}
      </div>
      <WayBack />
    </div>
  );
}
