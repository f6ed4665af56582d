import type { ReactNode } from "react";
import { VirtualList } from "@/components/ui/virtual-list";
import { useDesk } from "@/hooks/reader/use-desk";
import type { Annotation } from "@/lib/reader/annotation";
import { AnnotationCard } from "./annotation-card";

export function AnnotationList({ annotations }: { annotations: Annotation[] }): ReactNode {
  const { active, editor } = useDesk().marking;

  return (
    <VirtualList
      label="Annotations"
      items={annotations}
      usualPx={120}
      gapPx={8}
      activeId={editor === "list" ? null : active?.id}
      className="flex-1 px-3 pt-0.5"
    >
      {(annotation) => <AnnotationCard annotation={annotation} />}
    </VirtualList>
  );
}
