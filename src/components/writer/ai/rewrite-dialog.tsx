"use client";

import type { Editor } from "@tiptap/core";
import { RotateCw } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Field } from "@/components/ui/field";
import { LoadingState } from "@/components/ui/loading-state";
import { Select } from "@/components/ui/select";
import { WordChanges } from "@/components/ui/word-changes";
import { useRewrite } from "@/hooks/writer/ai/use-rewrite";
import { NAMED_AI_LANGUAGES } from "@/lib/writer/ai-languages";
import type { RewriteMode } from "@/lib/writer/ai/requests";
import type { WriterDocument } from "@/lib/writer/document";
import { nodeWords } from "@/lib/writer/node-words";

export const REWRITE_LABELS: Record<RewriteMode, string> = {
  rewrite: "Rewrite",
  shorten: "Shorten",
  expand: "Expand",
  translate: "Translate",
};

interface RewriteDialogProps {
  editor: Editor;
  document: WriterDocument;
  mode: RewriteMode;
  onClose: () => void;
}

export function RewriteDialog({ editor, document, mode, onClose }: RewriteDialogProps): ReactNode {
  const [language, setLanguage] = useState(document.aiLanguage);
  const { parts, reply, error, isWriting, retry, accept } = useRewrite(
    editor,
    document.id,
    mode,
    language,
  );

  return (
    <Dialog
      title={REWRITE_LABELS[mode]}
      description="Nothing changes until you accept. Citations and equations stay."
      onClose={onClose}
    >
      {mode === "translate" && (
        <Field label="Into" className="max-w-64">
          <Select
            value={language === "auto" ? undefined : language}
            options={NAMED_AI_LANGUAGES}
            placeholder="Choose a language"
            onChange={setLanguage}
          />
        </Field>
      )}

      {error && <Callout tone="danger">{error.message}</Callout>}

      <section
        aria-label="Proposed change"
        tabIndex={reply && 0}
        className="flex min-h-24 flex-col gap-3 overflow-y-auto rounded-nav border p-4 text-[15px] leading-relaxed"
      >
        {isWriting ? (
          <LoadingState rows={3} className="p-0" />
        ) : (
          parts.map(({ text, kept }, index) => (
            <p key={index} dir="auto">
              <WordChanges
                before={text}
                after={reply?.paragraphs[index] ?? text}
                spell={(token) =>
                  kept.has(token) ? nodeWords(kept.get(token)!, editor.state.doc) : token
                }
              />
            </p>
          ))
        )}
      </section>

      <DialogActions>
        {reply && <p className="mr-auto text-xs text-muted">Written by {reply.model}</p>}
        <Button variant="ghost" disabled={!reply && !error} onClick={retry}>
          <RotateCw />
          Try again
        </Button>
        <DialogCancel>Discard</DialogCancel>
        <Button
          disabled={!reply}
          onClick={() => {
            accept();
            onClose();
          }}
        >
          Accept
        </Button>
      </DialogActions>
    </Dialog>
  );
}
