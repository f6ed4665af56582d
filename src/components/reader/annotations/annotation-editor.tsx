import { Quote, Sparkles, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { useCiteAnnotation } from "@/hooks/reader/use-cite-annotation";
import { useDesk } from "@/hooks/reader/use-desk";
import type { Annotation } from "@/lib/reader/annotation";
import { ColorRow } from "./color-row";
import { CommentField } from "./comment-field";
import { ExcerptMenu } from "./excerpt-menu";

interface AnnotationEditorProps {
  annotation: Annotation;
  autoFocus?: boolean;
}

/** An open annotation's comment, colour and actions, as far as the reader's role allows. */
export function AnnotationEditor({ annotation, autoFocus }: AnnotationEditorProps): ReactNode {
  const { annotations, panels, marking } = useDesk();
  const { type, anchor, color, comment, mayEdit, mayDelete } = annotation;
  const cite = useCiteAnnotation();

  // A new highlight has neither until the server has it.
  const isComplete = type === "note" || anchor.quote !== "" || anchor.regions.length > 0;

  return (
    <>
      {mayEdit ? (
        <CommentField annotation={annotation} autoFocus={autoFocus} />
      ) : (
        comment && (
          <p
            dir="auto"
            tabIndex={0}
            className="max-h-60 overflow-y-auto text-compact wrap-anywhere whitespace-pre-wrap"
          >
            {comment}
          </p>
        )
      )}

      <div className="-mx-1 flex flex-wrap items-center">
        {mayEdit && (
          <ColorRow
            label="Colour"
            chosen={[color]}
            onPick={(next) => annotations.change(annotation, { color: next })}
          />
        )}
        <fieldset disabled={!isComplete} className="ml-auto flex *:size-7">
          {type !== "note" && (
            <IconButton
              icon={Sparkles}
              label="Ask"
              onClick={marking.finishWith(() => panels.ask(annotation))}
            />
          )}
          <IconButton
            icon={Quote}
            label="Cite"
            onClick={marking.finishWith(() => cite(annotation))}
          />
          {mayDelete && (
            <IconButton
              icon={Trash2}
              label="Delete"
              onClick={marking.finishWith(() => annotations.remove(annotation))}
            />
          )}
          <ExcerptMenu excerpt={annotation} explainable={type !== "note"} />
        </fieldset>
      </div>
    </>
  );
}
