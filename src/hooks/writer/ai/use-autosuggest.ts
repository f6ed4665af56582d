import type { Editor, EditorEvents } from "@tiptap/core";
import { isChangeOrigin } from "@tiptap/extension-collaboration";
import { useEffect } from "react";
import { showError } from "@/hooks/api/show-error";
import { citing } from "@/hooks/citations/citing-state";
import { useRemembered } from "@/hooks/frame/use-remembered";
import { api } from "@/lib/api/client";
import { isAppError } from "@/lib/errors/app-error";
import { suggestText } from "@/lib/writer/ai/endpoints";
import { SUGGESTION_CONTEXT } from "@/lib/writer/ai/requests";
import { GHOST_TEXT, showGhostText } from "./ghost-text";

const PAUSE_MS = 900;
/** With less of a paragraph to go on, a suggestion would only waste the quota. */
const MIN_CHARACTERS = 20;

/** Off until asked for, since it sends the draft to a model unprompted. */
export function useAutosuggestChoice(): [isOn: boolean, setOn: (isOn: boolean) => void] {
  return useRemembered("autosuggest", false);
}

/** The text before the cursor, if that stands at the end of a paragraph with nothing else on offer. */
function textToContinue(editor: Editor): string | null {
  const { doc, selection } = editor.state;
  const { parent, nodeAfter, pos } = selection.$head;

  const isAtEnd = selection.empty && parent.type.name === "paragraph" && !nodeAfter;
  const isBusy =
    GHOST_TEXT.getState(editor.state) || citing.of(editor).get().search || editor.view.composing;
  if (!editor.isFocused || !isAtEnd || isBusy || parent.textContent.trim().length < MIN_CHARACTERS)
    return null;

  return doc
    .textBetween(Math.max(0, pos - SUGGESTION_CONTEXT), pos, "\n")
    .slice(-SUGGESTION_CONTEXT);
}

/** Asks for a suggestion when the user pauses in their typing. */
export function useAutosuggest(editor: Editor, id: string): void {
  const [isOn] = useAutosuggestChoice();

  useEffect(() => {
    if (!isOn) return;

    let request: AbortController | undefined;
    let [timer, isRefused] = [0, false];

    async function ask(): Promise<void> {
      const before = textToContinue(editor);
      if (!before) return;

      try {
        request = new AbortController();
        const { text } = await api.call(suggestText, {
          params: { id },
          body: { before },
          signal: request.signal,
        });
        if (textToContinue(editor) === before) showGhostText(editor, text);
      } catch (error) {
        if (!isAppError(error) || error.code === "unreachable") return;

        // A spent quota or a missing model is said once, and not at every pause.
        isRefused = error.status !== 429 && error.status !== 500;
        showError(error, resume);
      }
    }

    function askAfterPause(): void {
      request?.abort();
      clearTimeout(timer);
      timer = window.setTimeout(ask, PAUSE_MS);
    }

    function resume(): void {
      if (editor.isDestroyed) return;

      isRefused = false;
      editor.commands.focus();
      askAfterPause();
    }

    function onUpdate({ transaction }: EditorEvents["update"]): void {
      if (!isRefused && !isChangeOrigin(transaction)) askAfterPause();
    }

    editor.on("update", onUpdate);

    return () => {
      request?.abort();
      clearTimeout(timer);
      editor.off("update", onUpdate);
    };
  }, [editor, id, isOn]);
}
