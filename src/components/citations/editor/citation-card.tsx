"use client";

import type { Editor } from "@tiptap/core";
import { BookOpen, Pencil } from "lucide-react";
import { use, useEffect, type ReactNode } from "react";
import { FormattedText } from "@/components/citations/formatted-text";
import { WorkLabel } from "@/components/citations/work-label";
import { ExcerptCard } from "@/components/reader/excerpt-card";
import { Anchored } from "@/components/ui/anchored";
import { Button } from "@/components/ui/button";
import { Skeleton } from "@/components/ui/loading-state";
import { TextLink } from "@/components/ui/text-link";
import { AccountContext } from "@/hooks/accounts/use-account";
import { useApi } from "@/hooks/api/use-api";
import { citing, type Shown } from "@/hooks/citations/citing-state";
import { passageInput, useCitedFiles, useOpenCited } from "@/hooks/citations/use-cited-files";
import type { CitedItem } from "@/lib/citations/citation";
import { bareDoi, type CslItem } from "@/lib/citations/csl";
import { getCitedPassage } from "@/lib/citations/endpoints";
import { PRINTED, readCitation } from "@/lib/citations/nodes";
import { htmlOf } from "@/lib/citations/runs";
import { doiUrl } from "@/lib/library/identifiers";
import { linkAddress } from "@/lib/writer/link-address";

/** Time enough to move the pointer from the citation onto its card. */
const LINGER_MS = 250;

/** For a work with no file that this reader can open. */
function Elsewhere({
  reference,
  isInLibrary,
}: {
  reference: CslItem;
  isInLibrary: boolean;
}): ReactNode {
  const isSignedIn = use(AccountContext) !== null;
  const doi = bareDoi(reference);
  const address = doi ? doiUrl(doi.toWellFormed()) : reference.URL && linkAddress(reference.URL);

  return (
    <p className="text-xs text-muted empty:hidden">
      {isSignedIn &&
        (isInLibrary
          ? "This reference has no file to open. "
          : "This work is not in your libraries. ")}
      {address && (
        <TextLink href={address} target="_blank" rel="noreferrer nofollow">
          Open on the web
        </TextLink>
      )}
    </p>
  );
}

function CitedSource({ editor, item }: { editor: Editor; item: CitedItem }): ReactNode {
  const file = useCitedFiles(editor).get(item.fileId ?? "");
  const open = useOpenCited(editor);
  const passage = useApi(
    getCitedPassage,
    file?.hasAttachment ? passageInput(file.fileId, item) : null,
  );

  if (file && passage.data?.excerpt)
    return <ExcerptCard excerpt={passage.data.excerpt} onOpen={() => open(file.fileId, item)} />;

  return (
    <div className="flex flex-col gap-2">
      <WorkLabel item={item} />
      {passage.isLoading && <Skeleton className="h-10" />}
      {file?.hasAttachment ? (
        <Button
          variant="outline"
          size="sm"
          className="self-start"
          onClick={() => open(file.fileId, item)}
        >
          <BookOpen />
          Open
        </Button>
      ) : (
        item.reference && <Elsewhere reference={item.reference} isInLibrary={Boolean(file)} />
      )}
    </div>
  );
}

/** What a citation rests on, while the pointer is over it. */
export function CitationCard({
  editor,
  shown,
  canEdit,
}: {
  editor: Editor;
  shown: Shown;
  canEdit: boolean;
}): ReactNode {
  const store = citing.of(editor);
  const note = PRINTED.get(shown.node.attrs)?.note;

  useEffect(() => {
    const { dom } = editor.view;
    const close = (): void => store.set({ inspected: null });
    let timer = 0;

    function watch({ target }: PointerEvent): void {
      clearTimeout(timer);
      if (
        !shown.element.contains(target as Element) &&
        !(target as Element).closest("[data-citation-card]")
      )
        timer = window.setTimeout(close, LINGER_MS);
    }

    addEventListener("pointerover", watch);
    dom.addEventListener("keydown", close);

    return () => {
      clearTimeout(timer);
      removeEventListener("pointerover", watch);
      dom.removeEventListener("keydown", close);
    };
  }, [editor, shown, store]);

  return (
    <Anchored
      data-citation-card
      anchor={shown.element}
      label="Cited sources"
      onFocusOutside={(event) => event.preventDefault()}
      onPointerDownOutside={(event) =>
        shown.element.contains(event.target as Node) && event.preventDefault()
      }
      className="w-80 divide-y *:p-3"
      onClose={() => store.set({ inspected: null })}
    >
      {note && (
        <p className="text-compact">
          <FormattedText html={htmlOf(note)} />
        </p>
      )}
      {readCitation(shown.node.attrs).items.map((item, index) => (
        <CitedSource key={index} editor={editor} item={item} />
      ))}
      {canEdit && (
        <div className="p-1!">
          <Button
            variant="ghost"
            size="sm"
            className="w-full justify-start"
            onClick={() => store.set({ editing: shown, inspected: null })}
          >
            <Pencil />
            Edit citation
          </Button>
        </div>
      )}
    </Anchored>
  );
}
