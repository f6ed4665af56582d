"use client";

import { Check, X } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { scrollToPosition } from "@/hooks/writer/editor/reveal";
import { judgeSuggestions } from "@/hooks/writer/editor/suggesting";
import { handOnFocus } from "@/hooks/writer/hand-on-focus";
import { useWriter } from "@/hooks/writer/use-writer";
import { cn } from "@/lib/class-names";
import type { SuggestedChange } from "@/lib/writer/suggestions/list";
import { Signature } from "./signature";

const SHOWN_CHARACTERS = 140;

function shorten(words: string): string {
  if (!words.trim()) return "a space";
  if (words.trim() === "¶") return "a paragraph break";

  return words.length > SHOWN_CHARACTERS ? `${words.slice(0, SHOWN_CHARACTERS)}…` : words;
}

function ChangedWords({ insertion, deletion }: SuggestedChange): ReactNode {
  if (!insertion && !deletion) return null;

  return (
    <span className="block">
      {insertion && deletion ? "Replace " : insertion ? "Add " : "Remove "}
      {deletion && <del className="text-danger">{shorten(deletion)}</del>}
      {insertion && deletion && " with "}
      {insertion && (
        <ins className="font-medium text-success no-underline">{shorten(insertion)}</ins>
      )}
    </span>
  );
}

function ChangedFormat({ formats, reformatted, insertion }: SuggestedChange): ReactNode {
  if (formats.size === 0) return null;

  return (
    <span className="block">
      Format: <span className="font-medium text-success">{[...formats].join(", ")}</span>
      {!insertion && reformatted.trim() && (
        <span className="block text-ink">{shorten(reformatted)}</span>
      )}
    </span>
  );
}

export function SuggestionSummary({
  change,
  className,
}: {
  change: SuggestedChange;
  className: string;
}): ReactNode {
  const { editor } = useWriter();
  const { id, author, date, from } = change;

  return (
    <article ref={handOnFocus} className={cn("flex flex-col gap-1.5", className)}>
      <Signature name={author} at={date}>
        {editor.isEditable && (
          <>
            <IconButton
              icon={Check}
              label="Accept"
              className="text-success"
              onClick={() => judgeSuggestions(editor, "accept", [id])}
            />
            <IconButton
              icon={X}
              label="Reject"
              onClick={() => judgeSuggestions(editor, "reject", [id])}
            />
          </>
        )}
      </Signature>

      <button
        type="button"
        onClick={() => scrollToPosition(editor.view, from)}
        className="text-left wrap-anywhere text-muted"
      >
        <ChangedWords {...change} />
        <ChangedFormat {...change} />
      </button>
    </article>
  );
}
