import { MessageSquareText, Quote, Sparkles } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { useCite } from "@/hooks/citations/use-cite";
import { useDesk } from "@/hooks/reader/use-desk";
import { BesideMark } from "./beside-mark";
import { ColorRow } from "./color-row";
import { ExcerptMenu } from "./excerpt-menu";

/** The quote arrives within a blink, so its buttons do not dim while they wait for it. */
const ACTION = {
  variant: "ghost",
  size: "sm",
  className: "px-2 text-ink disabled:opacity-100",
} as const;

export function SelectionBar(): ReactNode {
  const { marking, panels, mayAnnotate } = useDesk();
  const { data: excerpt, error } = marking.selected;
  const cite = useCite();

  return (
    <BesideMark
      mark="selection"
      aria-label="Selected words"
      className="flex max-w-(--radix-popover-content-available-width) flex-wrap items-center justify-center p-1"
      // A press here must not clear the browser's selection.
      onMouseDown={(event) => event.preventDefault()}
    >
      {error ? (
        <p role="alert" className="px-2 py-1 text-compact text-danger">
          {error.message}
        </p>
      ) : (
        <>
          {mayAnnotate && (
            <>
              <div className="mr-1 border-r pr-1.5 pl-1">
                <ColorRow label="Highlight" onPick={marking.highlight} />
              </div>
              <Button {...ACTION} onClick={() => marking.highlight(marking.color, "typing")}>
                <MessageSquareText />
                Note
              </Button>
            </>
          )}
          <Button
            {...ACTION}
            disabled={!excerpt}
            onClick={marking.finishWith(() => panels.ask(excerpt!))}
          >
            <Sparkles />
            Ask
          </Button>
          <Button
            {...ACTION}
            disabled={!excerpt}
            onClick={marking.finishWith(() => cite(excerpt!))}
          >
            <Quote />
            Cite
          </Button>
          <ExcerptMenu excerpt={excerpt} />
        </>
      )}
    </BesideMark>
  );
}
