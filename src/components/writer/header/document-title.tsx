"use client";

import { useEffect, useState, type KeyboardEvent, type ReactNode } from "react";
import { SITE } from "@/config/site";
import { useLeaveWarning } from "@/hooks/frame/use-leave-warning";
import { useUpdateDocument } from "@/hooks/writer/use-document-actions";
import { useWriter } from "@/hooks/writer/use-writer";
import { allows, UNTITLED, type WriterDocument } from "@/lib/writer/document";

function useTabTitle(name: string): void {
  useEffect(() => {
    const [before, title] = [document.title, `${name} · ${SITE.name}`];
    document.title = title;

    return () => {
      if (document.title === title) document.title = before;
    };
  }, [name]);
}

function NameInput({ document: { id, name } }: { document: WriterDocument }): ReactNode {
  const { editor } = useWriter();
  const [typed, setTyped] = useState<string | null>(null);
  const update = useUpdateDocument();
  useLeaveWarning(typed !== null && typed !== name);

  function save(): void {
    if (!typed?.trim() || typed === name) return setTyped(null);

    // A name that could not be saved stays in the field, and is sent again on leaving that.
    update.mutate({ params: { id }, body: { name: typed } }, { onSuccess: () => setTyped(null) });
  }

  function onKeyDown(event: KeyboardEvent): void {
    if (event.key === "Escape") setTyped(null);
    if (event.key !== "Enter" || event.nativeEvent.isComposing) return;

    event.preventDefault();
    editor.view.focus();
  }

  return (
    <input
      aria-label="Document name"
      value={typed ?? name}
      maxLength={255}
      onChange={(event) => setTyped(event.target.value)}
      onFocus={(event) => name === UNTITLED && event.target.select()}
      onBlur={save}
      onKeyDown={onKeyDown}
      className="-ml-1.5 w-full max-w-xl truncate rounded-md px-1.5 -outline-offset-1 hover:bg-wash focus:bg-card"
    />
  );
}

export function DocumentTitle({ document }: { document: WriterDocument }): ReactNode {
  useTabTitle(document.name);

  return (
    <h1 aria-label={document.name} className="text-base leading-6 font-semibold tracking-tight">
      {allows(document, "edit") ? (
        <NameInput document={document} />
      ) : (
        <span className="block truncate">{document.name}</span>
      )}
    </h1>
  );
}
