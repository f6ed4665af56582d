"use client";

import type { JSONContent } from "@tiptap/core";
import { useState, type ReactNode } from "react";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import { DocumentChoiceContext } from "@/hooks/citations/use-cite";

const SendToDocumentDialog = lazyDialog(
  async () => (await import("@/components/citations/send-to-document-dialog")).SendToDocumentDialog,
);

/** Holds the dialog that Cite opens, which must outlive the hover card or menu that the button is in. */
export function CiteProvider({ children }: { children: ReactNode }): ReactNode {
  const [content, setContent] = useState<JSONContent[] | null>(null);

  return (
    <DocumentChoiceContext value={setContent}>
      {children}
      {content && <SendToDocumentDialog content={content} onClose={() => setContent(null)} />}
    </DocumentChoiceContext>
  );
}
