"use client";

import { Square, Unplug } from "lucide-react";
import { memo, useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { EmptyState } from "@/components/ui/empty-state";
import { LoadingState } from "@/components/ui/loading-state";
import { Segmented } from "@/components/ui/segmented";
import { WordChanges } from "@/components/ui/word-changes";
import { useVisit } from "@/hooks/tools/use-visit";
import { useWriting, type WritingTool } from "@/hooks/tools/use-writing";
import { capitalise } from "@/lib/text/letter-case";
import { counted } from "@/lib/text/quantities";
import { paragraphsOf } from "@/lib/tools/paragraphs";
import { TONES, type Tone, type Written } from "@/lib/tools/rewriting/request";
import { REWRITE_CHARACTERS } from "@/lib/writer/ai/requests";
import { Pane, PROSE, Scrolling } from "./frame/pane";
import { ResultActions } from "./frame/result-actions";
import { TextPane } from "./frame/text-pane";
import { TOOL_ICONS } from "./tool-icons";

const MARKED = "Every word that changes is marked.";
const WORDING = {
  paraphrase: {
    action: "Paraphrase",
    name: "Paraphrase",
    placeholder: "Paste the passage to put in other words.",
    hint: MARKED,
  },
  humanize: {
    action: "Humanize",
    name: "Rewrite",
    placeholder: "Paste the passage that reads stiffly.",
    hint: MARKED,
  },
  conclusion: {
    action: "Write a conclusion",
    name: "Conclusion",
    placeholder: "Paste your essay or paper.",
    hint: "One paragraph, drawn from what you wrote.",
  },
};
const VIEWS = [
  { value: "changes", label: "Changes" },
  { value: "clean", label: "Clean" },
];

/** Memoised, since comparing long texts would otherwise hold up each keystroke. */
const Result = memo(function Result({
  result,
  original,
}: {
  result: Written;
  original?: string;
}): ReactNode {
  return (
    <>
      <Scrolling className={PROSE}>
        <p dir="auto">
          {original ? (
            <WordChanges before={paragraphsOf(original).join("\n\n")} after={result.text} />
          ) : (
            result.text
          )}
        </p>
      </Scrolling>
      {result.unchanged > 0 && (
        <Callout tone="amber" className="mx-3 mb-3">
          Left {counted(result.unchanged, "paragraph")} unchanged, because the model altered a
          number or quotation. Try again for another wording.
        </Callout>
      )}
      <p role="status" className="mt-auto px-5 py-3 text-xs text-muted">
        Written by {result.model}
      </p>
    </>
  );
});

export function ModelWriter({ tool }: { tool: WritingTool }): ReactNode {
  const { hasModel } = useVisit();
  const { draft, result, error, start, stop } = useWriting(tool);
  const [tone, setTone] = useState<Tone>(tool === "humanize" ? "plain" : "academic");
  const [view, setView] = useState("changes");

  const { action, name, placeholder, hint } = WORDING[tool];
  const isRewrite = tool !== "conclusion";
  const busy = draft !== undefined;

  function body(): ReactNode {
    if (!hasModel)
      return (
        <EmptyState
          icon={Unplug}
          title="No model is connected"
          description="This tool needs a language model, and this site has none. The grammar checker and the summaries work without one."
        />
      );
    if (busy) return draft ? <Scrolling className={PROSE}>{draft}</Scrolling> : <LoadingState />;
    if (!result)
      return (
        <EmptyState
          icon={TOOL_ICONS[tool]}
          title={`Your ${name.toLowerCase()} appears here`}
          description={hint}
        />
      );

    return (
      <Result
        result={result}
        original={isRewrite && view === "changes" ? result.original : undefined}
      />
    );
  }

  return (
    <>
      <TextPane
        placeholder={placeholder}
        limit={isRewrite ? REWRITE_CHARACTERS : undefined}
        error={error}
        action={hasModel ? { label: action, busy, run: (text) => start(text, tone) } : undefined}
      >
        {hasModel && (
          <Segmented
            label="Tone"
            value={tone}
            onChange={setTone}
            className="max-sm:w-full"
            options={TONES.map((value) => ({ value, label: capitalise(value) }))}
          />
        )}
      </TextPane>

      <Pane
        title={name}
        aside={
          busy ? (
            <Button variant="ghost" size="sm" onClick={stop}>
              <Square />
              Stop
            </Button>
          ) : (
            result &&
            isRewrite && <Segmented label="View" value={view} onChange={setView} options={VIEWS} />
          )
        }
        footer={!busy && result && <ResultActions name={name} text={result.text} />}
      >
        {body()}
      </Pane>
    </>
  );
}
