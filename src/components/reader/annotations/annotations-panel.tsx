import { EyeOff, FileInput, Highlighter, SearchX } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { Loaded } from "@/components/ui/loaded";
import { TextLink } from "@/components/ui/text-link";
import { useCiteAnnotation } from "@/hooks/reader/use-cite-annotation";
import { useDesk } from "@/hooks/reader/use-desk";
import type { Annotation } from "@/lib/reader/annotation";
import { filterAnnotations, NO_FILTER } from "@/lib/reader/annotation-filter";
import { AnnotationFilters } from "./annotation-filters";
import { AnnotationList } from "./annotation-list";

function FilteredAnnotations({ all }: { all: Annotation[] }): ReactNode {
  const { file, display, adjust } = useDesk();
  const [filter, setFilter] = useState(NO_FILTER);
  const cite = useCiteAnnotation();
  const listed = filterAnnotations(all, filter);
  const search = new URLSearchParams({
    q: filter.words,
    kind: "annotations",
    library: file.libraryId,
  });

  return (
    <>
      <AnnotationFilters all={all} value={filter} onChange={setFilter}>
        <IconButton
          icon={FileInput}
          label="Send these to a document"
          disabled={listed.length === 0}
          onClick={() => cite(...listed)}
        />
        <IconButton
          icon={EyeOff}
          label="Mute annotations"
          aria-pressed={display.annotationsMuted}
          onClick={() => adjust({ annotationsMuted: !display.annotationsMuted })}
        />
      </AnnotationFilters>

      {listed.length > 0 ? (
        <AnnotationList annotations={listed} />
      ) : (
        <EmptyState icon={SearchX} title="No annotations match">
          <Button variant="outline" onClick={() => setFilter(NO_FILTER)}>
            Clear filters
          </Button>
        </EmptyState>
      )}

      {filter.words.trim() && (
        <p className="border-t p-2 text-center text-compact">
          <TextLink href={`/app/search?${search}`}>Search the whole library’s annotations</TextLink>
        </p>
      )}
    </>
  );
}

export function AnnotationsPanel(): ReactNode {
  const { annotations, mayAnnotate, marking } = useDesk();

  return (
    <Loaded query={annotations.list}>
      {(all) =>
        all.length > 0 ? (
          <FilteredAnnotations all={all} />
        ) : (
          <EmptyState
            icon={Highlighter}
            title="No annotations yet"
            description={
              mayAnnotate
                ? "Select words to highlight them, comment on them or cite them."
                : "What this library’s editors mark will show here. You can select words to cite them or ask about them."
            }
          >
            {mayAnnotate && (
              <Button variant="outline" onClick={() => marking.setTool("quick")}>
                Start highlighting
              </Button>
            )}
          </EmptyState>
        )
      }
    </Loaded>
  );
}
