import type { Editor } from "@tiptap/core";
import isEqual from "fast-deep-equal";
import { useEffect, useReducer, useState } from "react";
import { showError } from "@/hooks/api/show-error";
import { api } from "@/lib/api/client";
import type { Reply } from "@/lib/api/endpoint";
import { AppError } from "@/lib/errors/app-error";
import { rewriteText } from "@/lib/writer/ai/endpoints";
import { applyRewrite, readPassage, type PassagePart } from "@/lib/writer/ai/passage";
import type { RewriteMode } from "@/lib/writer/ai/requests";

interface Outcome {
  reply?: Reply<typeof rewriteText>;
  error?: AppError;
}

interface Rewrite extends Outcome {
  parts: PassagePart[];
  isWriting: boolean;
  retry: () => void;
  accept: () => void;
}

const textsOf = (parts: PassagePart[]): string[] => parts.map(({ text }) => text);

/** Asks for a new wording of the selection, and applies it when accepted. */
export function useRewrite(
  editor: Editor,
  id: string,
  mode: RewriteMode,
  language: string,
): Rewrite {
  const readSelection = (): PassagePart[] => readPassage(editor.state.doc, editor.state.selection);
  const [parts] = useState(readSelection);
  const [attempt, retry] = useReducer((count: number) => count + 1, 0);
  const [outcome, setOutcome] = useState<Outcome>({});
  const isAsked = mode !== "translate" || language !== "auto";

  // No query: one would be fetched again, and charged again, whenever the screen refreshes its data.
  useEffect(() => {
    if (!isAsked) return;

    const request = new AbortController();

    function fail(error: AppError): void {
      if (request.signal.aborted) return;

      setOutcome({ error });
      if (error.body.upgrade) showError(error, retry);
    }

    setOutcome({});
    api
      .call(rewriteText, {
        params: { id },
        body: { mode, language, paragraphs: textsOf(parts) },
        signal: request.signal,
      })
      .then((reply) => setOutcome({ reply }), fail);

    return () => request.abort();
  }, [id, mode, language, parts, isAsked, attempt]);

  // The selection follows its words through other people's edits, so it is read again.
  function accept(): void {
    const current = readSelection();
    const message = "This passage was edited in the meantime, so it was left as it is.";

    if (isEqual(textsOf(current), textsOf(parts)))
      editor.view.dispatch(applyRewrite(editor.state.tr, current, outcome.reply!.paragraphs));
    else showError(new AppError("conflict", { message }));
  }

  return {
    ...outcome,
    parts,
    isWriting: isAsked && !outcome.reply && !outcome.error,
    retry,
    accept,
  };
}
