import { FileText } from "lucide-react";
import { useMemo, type MouseEvent, type ReactNode } from "react";
import { MarkActions } from "@/components/reader/annotations/mark-actions";
import { PageSkeleton } from "@/components/reader/page-skeleton";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { useApi } from "@/hooks/api/use-api";
import { useBrowserSelection } from "@/hooks/reader/use-browser-selection";
import { useDesk } from "@/hooks/reader/use-desk";
import { useTextMarks } from "@/hooks/reader/use-text-marks";
import { useTextSections } from "@/hooks/reader/use-text-sections";
import { getAttachmentText } from "@/lib/reader/endpoints";
import { withRaised } from "@/lib/reader/raised";
import type { Block, Span } from "@/lib/reader/reading";
import { offsetOfCaret } from "@/lib/reader/viewer/dom-spans";
import { sectionsOf } from "@/lib/reader/viewer/text-sections";
import { TextSection } from "./text-section";
import { TextSheet } from "./text-sheet";

interface CleanTextProps {
  text: string;
  blocks: Block[];
  raised: Span[];
  scroller: HTMLElement;
}

function CleanText({ text, blocks, raised, scroller }: CleanTextProps): ReactNode {
  const { marking } = useDesk();
  const printed = useMemo(() => withRaised(text, raised), [text, raised]);
  const sections = useMemo(() => sectionsOf(text, blocks), [text, blocks]);
  const list = useTextSections(scroller, sections);
  const marks = useTextMarks();
  useBrowserSelection(scroller);

  function onClick({ target }: MouseEvent): void {
    if ((target as Element).closest("button") || !getSelection()?.isCollapsed) return;

    const start = marking.tool === "note" ? offsetOfCaret() : null;
    const id = (target as Element).closest<HTMLElement>("[data-annotation]")?.dataset.mark;

    if (start !== null) marking.place({ type: "note", start });
    else if (id) marking.activate(id, "page");
    else marking.clear();
  }

  return (
    <>
      <TextSheet onClick={onClick} className={marking.tool === "note" ? "cursor-copy" : undefined}>
        <div className="relative" style={{ height: list.getTotalSize() }}>
          {list.getVirtualItems().map(({ index, start }) => (
            <div
              key={index}
              ref={list.measureElement}
              data-index={index}
              style={{ top: start }}
              className="absolute inset-x-0"
            >
              <TextSection text={printed} section={sections[index]} marks={marks} />
            </div>
          ))}
        </div>
      </TextSheet>
      <MarkActions />
    </>
  );
}

/** Any format as clean text. Only its words are shown, so nothing in it can run or call out. */
export function TextView({ scroller }: { scroller: HTMLElement }): ReactNode {
  const { id, indexingStatus } = useDesk().attachment;

  return (
    <Loaded query={useApi(getAttachmentText, { params: { id } })} skeleton={<PageSkeleton />}>
      {(whole) => {
        if (whole.blocks.length > 0) return <CleanText {...whole} scroller={scroller} />;
        if (indexingStatus === "indexing") return <PageSkeleton />;

        return (
          <EmptyState
            icon={FileText}
            title="No text to show"
            description="None has been read from this file. You can still download it."
          />
        );
      }}
    </Loaded>
  );
}
